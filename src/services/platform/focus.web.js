const TAB_STOPS = ':is(button, input, textarea, [tabindex]):not([tabindex="-1"], :disabled)';

/** Moves focus into `frame`, unless a field there has it. The returned function gives it back. */
export function takeFocus(frame) {
  const before = document.activeElement;
  if (!frame.contains(before)) frame.focus({ preventScroll: true });
  return () => document.activeElement === document.body && before.focus({ preventScroll: true });
}

/** Keeps Tab inside `frame`, and answers Escape, until the returned function is called. */
export function trapKeys(frame, onEscape) {
  function onKeyDown(event) {
    if (event.key === 'Escape' && !event.repeat) onEscape();
    if (event.key !== 'Tab') return;
    const stops = [...frame.querySelectorAll(TAB_STOPS)];
    if (event.shiftKey) stops.reverse();
    if (stops.slice(0, -1).includes(document.activeElement)) return;
    event.preventDefault();
    stops[0]?.focus();
  }
  // A text field stops the event on its way up.
  document.addEventListener('keydown', onKeyDown, true);
  return () => document.removeEventListener('keydown', onKeyDown, true);
}

/** Here `takeFocus` does that, and can then give the focus back. */
export function leaveField() {}
