// Keeps the store's `estimates` in step with history and the typed ratings. The fit runs in slices, so no tap waits.
import { fitOptionsOf } from '../club/ratings';
import { estimateRatings } from '../engine';
import { afterPaint } from '../services/platform/afterPaint';
import { runInSlices } from '../utils/jobs';

/** Most changes to the roster, such as accepting a suggestion, leave a finished fit as it is. */
function stillHolds(fit, { history, club }) {
  if (fit.entries !== history.sessions || fit.defaultRating !== club.settings.defaultRating) return false;
  if (fit.players === club.players) return true;
  const { typedRatingOf } = fitOptionsOf(club);
  return Boolean(fit.estimates?.every(({ playerId, typed }) => typed === typedRatingOf(playerId)));
}

/** Returns the function that stops it. While a new fit runs, the last one's estimates stay. */
export function keepRatingsFitted(store) {
  let latest = {};

  function refit({ history, club }) {
    latest.job?.return();
    const options = fitOptionsOf(club);
    const job = estimateRatings(history.sessions, options);
    const fit = (latest = { job, entries: history.sessions, defaultRating: options.defaultRating });
    afterPaint(async () => {
      fit.estimates = await runInSlices(job);
      if (fit === latest) store.setState({ estimates: fit.estimates });
    });
  }

  function follow(state) {
    if (!state.history.ready) return;
    if (!stillHolds(latest, state)) refit(state);
    latest.players = state.club.players;
  }

  follow(store.getState());
  const unsubscribe = store.subscribe(follow);
  return () => {
    unsubscribe();
    latest.job?.return();
    latest = {};
    store.setState({ estimates: null });
  };
}
