// An unfinished set-up. It is no part of the club: nothing waits for it, and losing it is no failure.
import { succeeds } from '../../utils/promises.js';
import { DRAFT_KEY } from './keys.js';
import { writeValue } from './values.js';

/** `read` resolves to the value or to null, and writing null removes it. Neither ever rejects. */
export const createSetupDraft = (store, inTurn) => ({
  read: () => inTurn(async () => JSON.parse(await store.getItem(DRAFT_KEY))).catch(() => null),
  write: (value) =>
    succeeds(inTurn(() => (value ? writeValue(store, DRAFT_KEY, JSON.stringify(value)) : store.removeItem(DRAFT_KEY)))),
});
