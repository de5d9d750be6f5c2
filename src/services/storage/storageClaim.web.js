// Two tabs would write over each other, so only one has the app at a time.
const LOCK = 'pickleball-session-organiser';

// IndexedDB tells other tabs nothing. A channel never hears its own messages.
const otherTabs = new BroadcastChannel(LOCK);

export const announceWrite = () => otherTabs.postMessage(null);

/** A lock lasts as long as the tab, unless another steals it, which rejects the request that got it. */
function requestLock(options, listeners) {
  function standDown() {
    listeners.onElsewhere();
    requestLock({}, listeners);
  }
  const hold = (lock) => (lock ? new Promise(() => listeners.onClaimed()) : standDown());
  navigator.locks.request(LOCK, options, hold).catch(standDown);
}

/** Calls `onClaimed` whenever this tab gets the app, and `onElsewhere` whenever another has it. */
export function claimStorage(listeners) {
  if (navigator.locks) return requestLock({ ifAvailable: true }, listeners);
  // Over plain HTTP there are no locks. A tab stands down as soon as another one writes to either store.
  otherTabs.addEventListener('message', listeners.onElsewhere);
  window.addEventListener('storage', listeners.onElsewhere);
  return listeners.onClaimed();
}

/** Takes the app from the tab that has it. An installed app cannot get at the tab that installed it, to close that. */
export function takeStorage(listeners) {
  if (navigator.locks) return requestLock({ steal: true }, listeners);
  announceWrite();
  return listeners.onClaimed();
}
