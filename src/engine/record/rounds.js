// Finding one's way around a session's rounds.
import { memoize } from '../../utils/memoize.js';
import { formatOf } from './formats/index.js';

export const playersIn = (game) => [...game.teamA, ...game.teamB];

export const playingIn = (round) => round.games.flatMap(playersIn);

export const presentIn = (round) => [...playingIn(round), ...round.sitOutIds];

/** Those present, and anyone who came off for a substitute. */
export const namedIn = memoize((round) => [
  ...presentIn(round),
  ...round.games.flatMap(({ subs = [] }) => subs.map(({ outId }) => outId)),
]);

export const gameOf = (round, playerId) => round?.games.find((game) => playersIn(game).includes(playerId));

/** A round counts from its own Confirm; a preview never counts. */
export const countedRounds = (session) => session.rounds.filter((round) => round.status !== 'preview');

/** The set of those who have been in a counted round. */
export const namedInRounds = memoize((session) => new Set(countedRounds(session).flatMap(namedIn)));

export const previewOf = (session) => session.rounds.find((round) => round.status === 'preview');

export const currentOf = (session) => session.rounds.find((round) => round.status === 'current');

export const nextRoundNumber = (session) => countedRounds(session).length + 1;

export const replaceRound = (session, round, changes) => ({
  ...session,
  rounds: session.rounds.map((other) => (other === round ? { ...round, ...changes } : other)),
});

/** Passes the games of these { round, game } through `change`. Whatever it leaves alone stays the same object. */
export function changeGames(session, matches, change) {
  const rounds = [...session.rounds];
  for (const { round, game } of matches) {
    const changed = change(game);
    if (changed === game) continue;
    const place = session.rounds.indexOf(round);
    rounds[place] = { ...round, games: rounds[place].games.map((other) => (other === game ? changed : other)) };
  }
  return rounds.some((round, place) => round !== session.rounds[place]) ? { ...session, rounds } : session;
}

/** For changes of players, links or courts. It may have been read out, so it is kept for the next draw to mend. */
export function dropPreview(session) {
  const droppedPreview = previewOf(session);
  return droppedPreview ? { ...session, rounds: countedRounds(session), droppedPreview } : session;
}

/** Drops the preview, and has the next draw make afresh those of its games that are `concerned`. */
export function redrawPreview(session, concerned, marks) {
  const dropped = dropPreview(session);
  const { games = [], redrawCourtIds = [] } = dropped.droppedPreview ?? {};
  const courtIds = games.filter(concerned).map(({ courtId }) => courtId);
  if (!courtIds.length) return session;
  const droppedPreview = { ...dropped.droppedPreview, ...marks, redrawCourtIds: [...redrawCourtIds, ...courtIds] };
  return { ...dropped, droppedPreview };
}

/** Leaves the next round's preview owed, with nothing to mend, unless there is one. */
export const requestPreview = (session) =>
  previewOf(session) || session.droppedPreview
    ? session
    : { ...session, droppedPreview: { index: nextRoundNumber(session), status: 'preview', games: [], sitOutIds: [] } };

/** With no preview, open or dropped. */
export const withoutPreview = ({ droppedPreview: _dropped, ...session }) => ({
  ...session,
  rounds: countedRounds(session),
});

export const withPreview = (session, round) => ({
  ...withoutPreview(session),
  rounds: [...countedRounds(session), round],
});

const opened = memoize((court) => ({ ...court, minRating: null, opened: true }));
const onTop = memoize((court) => ({ ...court, top: true }));

/** The court as it stood for this game, whatever has been changed since. An opened court has no minimum, and a ladder's first is `top`. */
export function courtOf(session, round, game) {
  const isIt = ({ id }) => id === game.courtId;
  const court = round.courts?.find(isIt) ?? session.courts.find(isIt);
  if (court && formatOf(session).ranksCourts && round.games[0].courtId === court.id) return onTop(court);
  return court && (game.opened || round.openCourtIds?.includes(court.id)) ? opened(court) : court;
}

/** A round's courts: those with a game as they stood for it, and the others as they are now. Removed ones come last. */
export function courtsIn(session, round) {
  const courts = new Map(
    session.courts.map((court) => [court.id, round.openCourtIds?.includes(court.id) ? opened(court) : court]),
  );
  for (const game of round.games) courts.set(game.courtId, courtOf(session, round, game));
  return [...courts.values()];
}

export const inCourtOrder = (games, courts) => courts.flatMap(({ id }) => games.filter((game) => game.courtId === id));

export const newGame = (courtId, [a, b, c, d]) => ({
  courtId,
  teamA: [a, b],
  teamB: [c, d],
  scoreA: null,
  scoreB: null,
  timerStartedAt: null,
  elapsedMs: 0,
});

/** The games with each player passed through `rename`. An untouched game stays the same object. */
export const reseat = (games, rename) =>
  games.map((game) =>
    playersIn(game).every((id) => rename(id) === id)
      ? game
      : { ...game, teamA: game.teamA.map(rename), teamB: game.teamB.map(rename) },
  );

const pairKey = (pair) => JSON.stringify([...pair].sort());
const matchups = (games) => games.map((game) => pairKey([pairKey(game.teamA), pairKey(game.teamB)])).sort();

/** The same teams against the same teams, on whichever court or side. */
export const sameMatchups = (games, others) => matchups(games).join() === matchups(others).join();
