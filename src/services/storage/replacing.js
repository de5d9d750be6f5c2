// Replacing the whole store, all or nothing, though no two writes are atomic together.
// The new values are staged beside the old. One write, of the plan, commits them; then they are moved into place,
// by the next start if need be.
import { stretch } from '../../utils/jobs.js';
import { succeeds } from '../../utils/promises.js';
import { isStagedKey, ownKeysIn, PLAN_KEY, ROOM_KEY, stagedKey } from './keys.js';
import { removeValues, writeValue } from './values.js';

const UNCOMMITTED = 'false';
const BATCH_CHARACTERS = 200_000;

/** The pairs in order, in batches that are either small or one value alone. */
function batchesOf(pairs) {
  const batches = [];
  let room = 0;
  for (const pair of pairs) {
    if (pair[1].length > room || !batches.length) {
      batches.push([]);
      room = BATCH_CHARACTERS;
    }
    batches.at(-1).push(pair);
    room -= pair[1].length;
  }
  return batches;
}

/** A batch is in the store twice while it is moved, so this much room is held until then. */
function largestText(batches) {
  const texts = batches.map((batch) => batch.map(([, text]) => text).join(''));
  const sizes = texts.map((text) => new TextEncoder().encode(text).length);
  return texts[sizes.indexOf(Math.max(...sizes))];
}

async function stage(store, { pairs, keep }, onProgress) {
  const batches = batchesOf(pairs);
  await store.setItem(PLAN_KEY, UNCOMMITTED);
  await writeValue(store, ROOM_KEY, largestText(batches));
  for (const [place, batch] of batches.entries()) {
    await store.multiSet(batch.map(([key, text]) => [stagedKey(key), text]));
    onProgress((place + 1) / batches.length);
  }
  // Where a browser has no locks, a tab that starts meanwhile takes all this for leftovers.
  const present = new Set(await ownKeysIn(store));
  if (!pairs.every(([key]) => present.has(stagedKey(key)))) throw new Error('A staged value has gone');
  const plan = { batches: batches.map((batch) => batch.map(([key]) => key)), keep };
  await writeValue(store, PLAN_KEY, JSON.stringify(plan));
}

/** A key of the plan holds its new value once its staged twin has gone, so this can be run again from any point. */
async function moveIntoPlace(store, { batches, keep }, onProgress) {
  const present = new Set(await ownKeysIn(store));
  const isWaiting = (key) => present.has(stagedKey(key));
  const wanted = new Set([PLAN_KEY, ...keep, ...batches.flat().map((key) => (isWaiting(key) ? stagedKey(key) : key))]);
  const unwanted = [...present].filter((key) => !wanted.has(key));
  await removeValues(store, unwanted, stretch(onProgress, 0, 0.2));

  const waiting = batches.map((keys) => keys.filter(isWaiting)).filter((keys) => keys.length);
  for (const [place, keys] of waiting.entries()) {
    const staged = await store.multiGet(keys.map(stagedKey));
    await store.multiSet(staged.map(([, text], at) => [keys[at], text]));
    await store.multiRemove(keys.map(stagedKey));
    stretch(onProgress, 0.2, 1)((place + 1) / waiting.length);
  }
  await store.removeItem(PLAN_KEY);
}

async function discard(store) {
  const staged = (await ownKeysIn(store)).filter((key) => isStagedKey(key) && key !== PLAN_KEY);
  await removeValues(store, [...staged, PLAN_KEY]);
}

/**
 * Finishes a replacement that was committed, or clears away one that was not. Resolves to whether it finished one.
 * If it rejects, the store may be between two clubs and must not be opened.
 */
export async function settleReplacement(store, onProgress) {
  const plan = JSON.parse(await store.getItem(PLAN_KEY));
  if (plan) await moveIntoPlace(store, plan, onProgress);
  else if (plan !== null) await succeeds(discard(store));
  return Boolean(plan);
}

/** Leaves only these [key, text] `pairs` and the keys to `keep`. Resolves and rejects as `settleReplacement` does. */
export async function replaceStore(store, contents, onProgress) {
  // A write may land and still report a failure, so only the stored plan says whether this was committed.
  await succeeds(stage(store, contents, stretch(onProgress, 0, 0.4)));
  return settleReplacement(store, stretch(onProgress, 0.4, 1));
}
