// The browser's Back. The page has one history entry for each step back that the app can take, and the address never
// changes, so a reload works on any static server. Chromium skips all of a page's entries once it adds one in answer to
// Back, so entries are added only after a tap.
const depthNow = () => window.history.state?.depth ?? 0;

let isTapped = false;
let isTravelling = false;

function travel(steps) {
  isTravelling = true;
  window.history.go(steps);
}

/** Makes Back call `goBack`, and leave the app only when `stepsBack()` is 0. `onMove` subscribes to changes of that. */
export function listenForBack({ goBack, stepsBack, onMove }) {
  let known = depthNow();

  function match() {
    if (isTravelling) return;
    const wanted = stepsBack();
    if (wanted < depthNow()) travel(wanted - depthNow());
    while (isTapped && depthNow() < wanted) window.history.pushState({ depth: depthNow() + 1 }, '');
    known = depthNow();
  }

  function onTap() {
    isTapped = true;
    // A question that Back itself opened has no entry yet.
    setTimeout(match);
  }

  function onPop() {
    const left = isTravelling ? 0 : known - depthNow();
    if (left > 0) {
      [isTapped, isTravelling] = [false, true];
      goBack();
    }
    isTravelling = false;
    // A form that asks before it closes is still open, and gets back the entry that it had.
    const owed = Math.min(left, stepsBack() - depthNow());
    if (owed > 0) travel(owed);
    else match();
  }

  match();
  const stopListening = onMove(match);
  document.addEventListener('click', onTap, true);
  window.addEventListener('popstate', onPop);
  return () => {
    stopListening();
    document.removeEventListener('click', onTap, true);
    window.removeEventListener('popstate', onPop);
  };
}
