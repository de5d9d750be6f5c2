// The fonts that react-native-web gives all text. Small type is set a little wider, so it is the safe size to measure.
const SIZE = 16;
const FONT = `700 ${SIZE}px -apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, Helvetica, Arial, sans-serif`;
// Letters snap to whole pixels differently at each size.
const MARGIN = 1.06;

let pen;

export function emsOf(text) {
  pen ??= Object.assign(document.createElement('canvas').getContext('2d'), { font: FONT });
  return (MARGIN * pen.measureText(text).width) / SIZE;
}

export const toPixels = (rems) => parseFloat(rems) * parseFloat(getComputedStyle(document.documentElement).fontSize);
