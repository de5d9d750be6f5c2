// Two tabs would write over each other, so only one has the app at a time.
const LOCK = 'pickleball-session-organiser';

// IndexedDB tells other tabs nothing. A channel never hears its own messages.
const otherTabs = new BroadcastChannel(LOCK);

export const announceWrite = () => otherTabs.postMessage(null);

/** Calls `onElsewhere` if another tab has the app, and resolves when this one has it. The lock lasts as long as the tab. */
export function claimStorage(onElsewhere) {
  if (!navigator.locks) {
    // Over plain HTTP there are no locks. A tab stands down as soon as another one writes to either store.
    otherTabs.addEventListener('message', onElsewhere);
    window.addEventListener('storage', onElsewhere);
    return Promise.resolve();
  }
  return new Promise((claimed) => {
    const hold = () => new Promise(() => claimed());
    navigator.locks.request(LOCK, { ifAvailable: true }, (lock) => {
      if (lock) return hold();
      onElsewhere();
      navigator.locks.request(LOCK, hold);
    });
  });
}
