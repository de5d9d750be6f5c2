const AFTER_PAINT_MS = 100;

/**
 * Makes the browser's Back call `goBack`, and leave the app only when that returns false.
 * One spare history entry catches it. The address never changes, so a reload works on any static server.
 */
export function listenForBack(goBack) {
  const addSpare = () => window.history.state?.spare || window.history.pushState({ spare: true }, '');
  // Browsers skip an entry that was added without a tap.
  const onTap = () => window.history.state?.spare || setTimeout(addSpare, AFTER_PAINT_MS);
  function onBack({ state }) {
    if (state?.spare) return;
    if (goBack()) addSpare();
    else window.history.back();
  }
  document.addEventListener('click', onTap, true);
  window.addEventListener('popstate', onBack);
  return () => {
    document.removeEventListener('click', onTap, true);
    window.removeEventListener('popstate', onBack);
  };
}
