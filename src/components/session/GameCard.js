import { memo } from 'react';
import { playersIn, winnerOf } from '../../engine';
import { useNamesOf } from '../../hooks/club/useLookups';
import { useLatest } from '../../hooks/ui/useLatest';
import { CourtFrame } from './CourtFrame';
import { TeamRow } from './TeamRow';
import { gameSentence } from './wording';

/**
 * A game that counts. With `onScore` its scores can be typed, and with `onWin` tapped in.
 * `linkedA` and `linkedB` mark fixed partners.
 */
export const GameCard = memo(function GameCard(props) {
  const { game, roundIndex, court, linkedA, linkedB, onScore, onWin, after, children } = props;
  const nameOf = useNamesOf(playersIn(game));
  const where = { roundIndex, courtId: court.id };
  const typed = useLatest((side, score) => onScore({ ...where, side, score }, court));
  const tapped = useLatest((winner) => onWin({ ...where, winner }));

  const team = (side, linked) => (
    <TeamRow
      side={side}
      first={nameOf(game[`team${side}`][0])}
      second={nameOf(game[`team${side}`][1])}
      linked={linked}
      score={game[`score${side}`]}
      won={winnerOf(game) === side}
      onScore={onScore && typed}
      onWin={onWin && tapped}
    />
  );

  return (
    <CourtFrame
      court={court}
      sentence={gameSentence(court.name, game, nameOf)}
      teamA={team('A', linkedA)}
      teamB={team('B', linkedB)}
      after={after}
    >
      {children}
    </CourtFrame>
  );
});
