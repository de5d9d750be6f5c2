// What mending has changed in a preview, for the organiser to read out.
import { formatOf } from '../../record/formats/index.js';
import { gamesHeldOver } from '../../record/matches.js';
import { courtOf, playersIn, presentIn, previewOf, sameMatchups } from '../../record/rounds.js';

function changeOn(court, before, after) {
  const [was, is] = [before, after].map((game) => (game ? playersIn(game) : []));
  const inIds = is.filter((id) => !was.includes(id));
  const outIds = was.filter((id) => !is.includes(id));
  const change = (kind) => ({ kind, court, inIds, outIds });
  if (!before) return after ? change('added') : [];
  if (!after) return change('removed');
  if (inIds.length) return change('players');
  return sameMatchups([before], [after]) ? [] : change('teams');
}

function changesBetween(lineUp, games, session) {
  const isGone = (court) => !session.courts.some(({ id }) => id === court.id);
  return [...session.courts, ...lineUp.map(({ court }) => court).filter(isGone)].flatMap((court) =>
    changeOn(
      court,
      lineUp.find((game) => game.court.id === court.id),
      games.find((game) => game.courtId === court.id),
    ),
  );
}

/** Each game with its court's name, which outlives the court. */
export const withCourtNames = (session, round) =>
  round.games.flatMap((game) => {
    const court = courtOf(session, round, game);
    return court ? { court: { id: court.id, name: court.name }, teamA: game.teamA, teamB: game.teamB } : [];
  });

/**
 * What a mended round remembers of the `old` one:
 * - the `swappedIds` that still stand;
 * - the games that its resting players were `restedFrom`, so that they can have their places back;
 * - the line-up that it was `mendedFrom`. That is the one before the first of several changes, since the organiser may
 *   have seen none between. It is `discreet` if naming who moved could give away why.
 */
export function marksAfterMending(session, old, round) {
  const willing = presentIn(round).filter((id) => !round.restIds?.includes(id));
  const stands = (id) => willing.includes(id) && old.sitOutIds.includes(id) === round.sitOutIds.includes(id);
  const swappedIds = old.swappedIds?.filter(stands) ?? [];
  const shown = withCourtNames(session, old);
  const hasRester = (game) => playersIn(game).some((id) => round.restIds?.includes(id));
  const restedFrom = [...(old.restedFrom ?? []), ...shown].filter(hasRester);
  const busyIds = gamesHeldOver(session).map(({ court }) => court.id);
  const mendedFrom = (old.mendedFrom ?? shown).filter(({ court }) => !busyIds.includes(court.id));
  const hasChanged = mendedFrom.length > 0 && changesBetween(mendedFrom, round.games, session).length > 0;
  return {
    ...(swappedIds.length > 0 && { swappedIds }),
    ...(restedFrom.length > 0 && { restedFrom }),
    ...(hasChanged && { mendedFrom }),
    ...(hasChanged && old.discreet && { discreet: true }),
  };
}

/**
 * Each court that differs from the preview as it was drawn or last swapped: { kind, court, inIds, outIds }. The kind is
 * other 'players', other 'teams' of the same four, a game 'added' or 'removed', or just 'changed', with no ids.
 */
export function previewChanges(session) {
  const { mendedFrom, games, discreet } = previewOf(session) ?? {};
  const changes = mendedFrom ? changesBetween(mendedFrom, games, session) : [];
  // Where each court goes on by itself, every one that finishes adds a game, which is no news.
  const news = changes.filter(({ kind }) => kind !== 'added' || !formatOf(session).courtByCourt);
  return discreet ? news.map(({ court }) => ({ kind: 'changed', court, inIds: [], outIds: [] })) : news;
}
