import { useNavigation } from '@react-navigation/native';
import { BackUp } from '../../components/backup/BackUp';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { LongList } from '../../components/layout/LongList';
import { Screen } from '../../components/layout/Screen';
import { ListHeading } from '../../components/players/ListHeading';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { ListCard } from '../../components/ui/ListCard';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { useClubState } from '../../context/ClubContext';
import { NOT_RESTORED, useRestore } from '../../hooks/data/useRestore';
import { useAsk } from '../../hooks/ui/useAsk';
import { formatDay, formatTime } from '../../utils/dates';
import { countOf, formatNumber } from '../../utils/words';
import { Changes } from './Changes';
import { useQuestions } from './useQuestions';
import { clashText, replaceQuestion } from './wording';

function BackupHeader({ backup: { madeAt, club, archive, unreadable } }) {
  const blocked = useClubState((state) => state.blocked);
  const counts = {
    Players: club.players.length,
    Groups: club.groups.length,
    Sessions: club.sessions.length + archive.length,
  };
  return (
    <>
      <HeaderCard
        eyebrow={`Backup made at ${formatTime(madeAt)}`}
        title={formatDay(madeAt)}
        level={2}
        figures={Object.entries(counts).map(([label, count]) => [label, formatNumber(count)])}
      />
      {unreadable > 0 && (
        <Banner
          tone="warning"
          text={`${countOf(unreadable, 'further session')} in this backup could not be read, and will be left out.`}
        />
      )}
      {blocked && <Banner text="The data that could not be opened is kept aside, and can be saved from Settings." />}
    </>
  );
}

/** What must be settled before the join can be stored. */
function Obstacle({ refusal, clash, names }) {
  const navigation = useNavigation();
  if (refusal) return <Banner tone="warning" role="alert" text={`The two clubs do not fit together. ${refusal}`} />;
  const { id, kind, name } = clash;
  const action = { title: 'Rename', onPress: () => navigation.navigate('NamesakeDialog', { id, kind, name, names }) };
  return <Banner tone="warning" role="alert" text={clashText(clash)} action={action} />;
}

const renderRow = ({ item: { key: _key, heading, action, ...row } }) =>
  heading ? <ListHeading text={heading} action={action} /> : <ListCard {...row} />;

/** What joining a sound backup would do, the button that does it, and the second choice. */
export function RestorePreview({ backup, join: { joined, isEmpty, progress: joining }, choices, ...shell }) {
  const ask = useAsk();
  const { progress, failed, join, replace } = useRestore();
  const { notes, refusal } = joined;
  const rows = useQuestions(notes, choices);
  const clash = notes.find(({ clashes }) => clashes);
  const isBusy = progress !== null || joining !== null;

  const header = (
    <>
      <BackupHeader backup={backup} />
      <Changes notes={notes} />
    </>
  );
  const secondChoice = !isEmpty && (
    <Card title="Or keep only the backup">
      <Button
        variant="danger"
        title="Replace everything"
        disabled={isBusy}
        onPress={() => ask(replaceQuestion(notes), () => replace(backup))}
      />
      <BackUp title="Back up this device first" />
    </Card>
  );
  const footer = (
    <>
      {(refusal || clash) && <Obstacle refusal={refusal} clash={clash} names={choices.names} />}
      {failed && <Banner tone="danger" role="alert" text={NOT_RESTORED} />}
      <ProgressBar label={progress === null ? 'Comparing' : 'Restoring'} progress={progress ?? joining} />
      <Button
        icon="restore"
        title="Restore"
        disabled={isBusy || Boolean(refusal || clash)}
        onPress={() => join(joined)}
      />
    </>
  );

  return (
    <Screen {...shell} footer={footer}>
      <LongList
        header={header}
        footer={secondChoice}
        data={rows}
        keyExtractor={({ key }) => key}
        getItemType={({ heading }) => (heading ? 'heading' : 'row')}
        renderItem={renderRow}
      />
    </Screen>
  );
}
