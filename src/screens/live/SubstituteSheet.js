import { useState } from 'react';
import { List } from '../../components/layout/List';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { ListCard } from '../../components/ui/ListCard';
import { Choice } from '../../components/ui/Pills';
import { SwitchRow } from '../../components/ui/SwitchRow';
import { Txt } from '../../components/ui/Txt';
import {
  gamesInPlay,
  matchOf,
  participantOf,
  pausePlayer,
  playersIn,
  substitute,
  substitutesFor,
  subTakesScore,
} from '../../engine';
import { useDrawTools } from '../../hooks/club/useLookups';
import { useSessionChange } from '../../hooks/session/useSession';
import { useAsk } from '../../hooks/ui/useAsk';

function detailOf({ qualifies, resting, linked }, isFirst) {
  if (!qualifies) return 'Below this court’s minimum';
  if (resting) return 'Asked to rest';
  if (linked) return 'Has a fixed partner';
  return isFirst ? 'Next due' : 'Waiting';
}

function Candidate({ candidate, name, isFirst, onPress }) {
  const title = candidate.qualifies ? 'Bring on' : 'Open court and bring on';
  const variant = isFirst && candidate.qualifies ? 'primary' : 'ghost';
  return (
    <ListCard title={name} detail={detailOf(candidate, isFirst)}>
      <Button small submits variant={variant} title={title} label={`${title} ${name}`} onPress={onPress} />
    </ListCard>
  );
}

/** Replaces someone who is on court. It opens for a `courtId`, or for the `outId` who comes off. */
export const SubstituteSheet = withSession(function Substitute({ session, navigation, route: { params } }) {
  const drawTools = useDrawTools();
  const { nameOf } = drawTools;
  const change = useSessionChange();
  const ask = useAsk();
  const [courtId] = useState(() => params.courtId ?? matchOf(session, params.outId).court.id);
  const [outId, setOutId] = useState(params.outId);
  const [pause, setPause] = useState(true);
  const { game, court } = gamesInPlay(session).find((match) => match.court.id === courtId);
  const candidates = substitutesFor(session, outId, drawTools);
  const canPause = participantOf(session, outId)?.state === 'active';
  const outName = nameOf(outId);
  const finish = (command, said) => change(command, said) && navigation.goBack();

  function bringOn({ playerId, qualifies }) {
    const takeOverScore = subTakesScore(session, outId);
    const options = { openCourt: !qualifies, pause, takeOverScore };
    const question = takeOverScore && {
      icon: 'scores',
      title: `${court.name} has a score`,
      text: `It will count for ${nameOf(playerId)}, and no longer for ${outName}.`,
      confirm: 'Bring on',
    };
    const said = `${nameOf(playerId)} plays in place of ${outName}${pause && canPause ? ', who is paused' : ''}`;
    ask(question, () => finish((active, tools) => substitute(active, outId, playerId, { ...tools, ...options }), said));
  }

  const header = (
    <>
      <Txt kind="heading" level={2}>
        Who comes off?
      </Txt>
      <Choice
        label="Who comes off?"
        options={playersIn(game).map((id) => [id, nameOf(id)])}
        value={outId}
        onChange={setOutId}
      />
      {canPause && candidates.length > 0 && (
        <SwitchRow
          label={`Pause ${outName}`}
          detail="They stay out of later games until you resume them."
          value={pause}
          onChange={setPause}
        />
      )}
    </>
  );
  const pauseOnly = () => finish((active, tools) => pausePlayer(active, outId, tools), `${outName} is paused`);
  const nobody = outId && !candidates.length && (
    <Banner
      text="Nobody is waiting to come on. Add or resume a player first."
      action={canPause && { title: `Pause ${outName}`, icon: 'pause', onPress: pauseOnly }}
    />
  );
  const renderItem = ({ item, index }) => (
    <Candidate candidate={item} name={nameOf(item.playerId)} isFirst={index === 0} onPress={() => bringOn(item)} />
  );

  return (
    <Sheet title="Substitute">
      <List
        header={header}
        footer={nobody}
        data={candidates}
        keyExtractor={({ playerId }) => playerId}
        renderItem={renderItem}
      />
    </Sheet>
  );
});
