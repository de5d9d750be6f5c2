// Safari shares a file only just after a tap, and making the file can take longer. The app then asks for another.
let ask;

/** `asker(onTap, onClose)` shows a Save button, and calls the first during the tap and the second when it has gone. */
export function askForTapsWith(asker) {
  ask = asker;
}

/** Resolves to what `act` does in a new tap, or to undefined if the organiser declines. */
export function onSecondTap(act) {
  return new Promise((resolve) => ask(() => resolve(act()), resolve));
}
