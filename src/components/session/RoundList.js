import { finishedGames, formatOf } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { formatTime } from '../../utils/dates';
import { formatList } from '../../utils/words';
import { Stack } from '../ui/Stack';
import { Txt } from '../ui/Txt';
import { CourtList } from './CourtList';
import { GameCard } from './GameCard';

const HEADING = { paddingTop: 6 };

function RoundHeading({ round }) {
  const { nameOf } = useLookups();
  return (
    <Stack gap="none" fill style={HEADING}>
      <Txt kind="heading" level={2}>{`Round ${round.index}`}</Txt>
      {round.sitOutIds.length > 0 && (
        <Txt kind="small" tone="muted">{`Sat out: ${formatList(round.sitOutIds.map(nameOf), Infinity)}`}</Txt>
      )}
    </Stack>
  );
}

/** The games that are over, with scores that `onScore` corrects. While the session runs, the latest come first. */
export function RoundList({ session, header, onScore, onWin }) {
  const { courtByCourt } = formatOf(session);
  const matches = finishedGames(session);
  if (session.status === 'ended') matches.sort((a, b) => a.round.index - b.round.index);

  const cardOf = ({ round, game, court }) => (
    <GameCard
      key={`${round.index} ${court.id}`}
      game={game}
      court={court}
      roundIndex={round.index}
      {...(session.scoring && { onScore, onWin })}
    >
      {courtByCourt && (
        <Txt kind="small" tone="muted">
          {formatTime(round.startedAt)}
        </Txt>
      )}
    </GameCard>
  );
  const underHeading = (round) => [
    [<RoundHeading key={round.index} round={round} />],
    matches.filter((match) => match.round === round).map(cardOf),
  ];
  const sections = courtByCourt
    ? [matches.map(cardOf)]
    : [...new Set(matches.map(({ round }) => round))].flatMap(underHeading);

  return <CourtList header={header} sections={sections} />;
}
