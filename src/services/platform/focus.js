// A phone keeps focus on the screen in front by itself, and gives it back when that closes.
export function takeFocus() {}

export function trapKeys() {}

/** Props for an input whose value is replaced, not added to, by what is typed. */
export const SELECT_ON_FOCUS = { selectTextOnFocus: true };
