// Until a page has been tapped, a browser may refuse it sound, vibration and the wake lock.
const listeners = new Set();
let tapped = false;

// By its click a tap has found its target, so the page is free to move.
document.addEventListener('click', hear, true);

function hear({ isTrusted }) {
  // On an iPhone, expo-haptics makes clicks of its own.
  if (tapped || !isTrusted) return;
  tapped = true;
  listeners.forEach((listener) => listener());
}

export const awaitsFirstTap = () => !tapped;

/** Calls the listener during the first tap, unless the returned function is called first. */
export function onFirstTap(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}
