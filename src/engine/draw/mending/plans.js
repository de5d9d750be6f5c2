// Which courts a mend leaves alone. A plan is { kept, queue, courts, benched }: the courts that stay as they are, each as
// { court, game, units }, and what remains to be drawn. A court that stays empty has no game.
import { shuffle } from '../../../utils/random.js';
import { highestFirst, minRatingOf } from '../../record/courts.js';
import { capacityOf, qualifies } from '../queue/capacity.js';
import { chooseBench, compareBenches } from '../queue/queue.js';
import { headCount, idsOf } from '../queue/units.js';

/** The courts whose game, or lack of one, breaks no rule by itself. */
export function soundCourts(queue, courts, old, unsoundIds) {
  return courts.flatMap((court) => {
    const game = old.games.find(({ courtId }) => courtId === court.id);
    if (!game) return { court, units: [] };
    const isOnOneTeam = (unit) => [game.teamA, game.teamB].some((team) => unit.ids.every((id) => team.includes(id)));
    const units = queue.filter((unit) => isOnOneTeam(unit) && qualifies(unit, court));
    return headCount(units) === 4 && !unsoundIds.includes(court.id) ? { court, game, units } : [];
  });
}

const minimumsOf = (courts) => highestFirst(courts).map(minRatingOf).join();

/**
 * Returns a function from the courts to keep to their plan. It gives null if keeping them would cost a game, make the
 * bench less fair, or leave a restricted court empty that those playing could fill.
 */
export function plannerFor(queue, allCourts) {
  const ideal = chooseBench(queue, allCourts);
  return (kept) => {
    const seated = kept.flatMap(({ units }) => units);
    const rest = queue.filter((unit) => !seated.includes(unit));
    const courts = allCourts.filter((court) => !kept.some((one) => one.court === court));
    const { playing, benched, courts: filled } = chooseBench(rest, courts);
    const used = [...kept.filter(({ game }) => game).map(({ court }) => court), ...filled];
    const isAllowed =
      headCount(benched) === headCount(ideal.benched) &&
      !compareBenches(benched, ideal.benched, (unit) => unit.claim) &&
      minimumsOf(used) === minimumsOf(capacityOf([...seated, ...playing], allCourts).filledCourts());
    return isAllowed ? { kept, queue: rest, courts, benched } : null;
  };
}

/** The plans that change no more courts than they must, the organiser's swapped ones last of all. */
export function smallestPlans(queue, courts, { old, unsoundIds, random }) {
  const planKeeping = plannerFor(queue, courts);
  const sound = soundCourts(queue, courts, old, unsoundIds);
  const untouched = planKeeping(sound);
  if (untouched) return [untouched];

  // Keep one court after another for as long as that is allowed, those with the best reason to stay first.
  const ideal = chooseBench(queue, courts);
  const isSwapped = ({ units }) => idsOf(units).some((id) => old.swappedIds?.includes(id));
  const losses = ({ units }) => headCount(units.filter((unit) => ideal.benched.includes(unit)));
  const isWanted = ({ court }) => ideal.courts.includes(court);
  const inUse = shuffle(sound, random).filter(({ game }) => game);
  inUse.sort((a, b) => isSwapped(b) - isSwapped(a) || losses(a) - losses(b));
  const empty = sound.filter(({ game }) => !game).sort((a, b) => isWanted(a) - isWanted(b));
  const first = [...inUse, ...empty].reduce((plan, one) => planKeeping([...plan.kept, one]) ?? plan, planKeeping([]));

  // Where one game has to give way, another might do as well.
  const given = inUse.filter((one) => !first.kept.includes(one));
  if (given.length !== 1) return [first];
  const inPlaceOf = (one) => planKeeping([...first.kept.filter((other) => other !== one), ...given]) ?? [];
  const plans = [first, ...first.kept.filter(({ game }) => game).flatMap(inPlaceOf)];
  const compare = (a, b) =>
    b.kept.filter(isSwapped).length - a.kept.filter(isSwapped).length ||
    compareBenches(a.benched, b.benched, (unit) => unit.onCourt);
  return plans.sort(compare).filter((plan) => compare(plan, plans[0]) === 0);
}
