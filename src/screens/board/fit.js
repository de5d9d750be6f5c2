// Lays the Board out: the largest type at which everything is in view, on as few pages as legible type allows.
// Widths in `ems` are multiples of the type's size. A section has `items`, and is of one `kind`:
//   'courts'  a grid of cards, with room for its `names` and a heading of `headEms`, with buttons if it `hasButtons`
//   'run'     items of their own `ems`, one after another like words, under any `heading`
//   'index'   columns of `names`, each with a place of `placeEms` after it
import { chunksOf } from '../../utils/collections.js';
import { sumOf } from '../../utils/numbers.js';

/** In pixels. */
export const GAP = 8;
export const INNER_GAP = 4;
export const BORDER = 1;
const THUMB = 44;
const LARGEST_TYPE = 96;

/** As multiples of the type's size. `small` is the size of headings and places, and `versus` that of "VS". */
export const EM = { line: 1.25, padding: 0.3, small: 0.72, versus: 0.45, between: 0.8, versusWidth: 1.1 };

/** The widths of a court's buttons, as multiples of their own type's size. */
export const BUTTON_EMS = { finish: 5.6, openLastGame: 3.4, start: 4.6, startAnyway: 4.6 };
// That size, as a share of the type's size and at least of its least size.
const BUTTON_TYPE = { ofSize: 0.48, ofLeast: 0.875 };

// A few long names are set smaller, so that they do not make everyone's small: to this share of the type's size, and
// of its least size.
const SQUEEZE = { ofSize: 0.55, ofLeast: 0.75 };
const USUAL_NAMES = 0.75;
const MOST_STRETCH = 1.5;

/** Sums up the widths of some names for a section's `names`. */
export function spreadOf(widths, usualShare = USUAL_NAMES) {
  const sorted = [0, ...widths].sort((a, b) => a - b);
  return { usual: sorted[Math.ceil(usualShare * widths.length)], widest: sorted.at(-1) };
}

const nameWidth = ({ usual, widest }, size, { leastSize }) =>
  Math.max(usual * size, widest * SQUEEZE.ofSize * size, widest * SQUEEZE.ofLeast * leastSize);

/** What a card's border and padding take from its width, and from its height. */
export const frameOf = (size) => 2 * (BORDER + EM.padding * size);

/** No more columns than are needed for that many rows, so that twelve courts are 4 × 3 and not 5, 5 and 2. */
const evenColumns = (count, most) => Math.ceil(count / Math.ceil(count / Math.max(1, most)));

/** Items in as many columns of cards as fit, each with `inside` pixels of width or more within its frame. */
function inColumns(items, inside, { width }, size) {
  const most = Math.floor((width + GAP) / (inside + frameOf(size) + GAP));
  const columns = evenColumns(items.length, most);
  return { rows: chunksOf(items, columns), cardWidth: (width + GAP) / columns - GAP, cramped: !most };
}

// Each breaks a section into `rows` of `rowHeight`, to which each page of them adds `extra` height.
const INTO_ROWS = {
  courts({ items, names, headEms, hasButtons }, box, size, abreast) {
    const name = nameWidth(names, size, box);
    const buttonSize = Math.max(BUTTON_TYPE.ofSize * size, BUTTON_TYPE.ofLeast * box.leastSize);
    // A changeover's two buttons take the room of the clock as well.
    const buttonsWidth = hasButtons ? BUTTON_EMS.finish * buttonSize + INNER_GAP : 0;
    // Beside buttons the heading gives way, or on a narrow card it would keep every name small.
    const leastHead = hasButtons ? Math.max(box.leastSize, SQUEEZE.ofSize * size) : size;
    const headWidth = headEms * leastHead + buttonsWidth;
    const headHeight = Math.max(EM.small * EM.line * size, hasButtons ? Math.max(THUMB, 2 * buttonSize) : 0);
    const team = Math.max(THUMB, 2 * EM.line * size);
    const [teamsWidth, teamsHeight] = abreast
      ? [2 * name + EM.versusWidth * size, team]
      : [name, 2 * team + EM.versus * EM.line * size];
    const rowHeight = headHeight + INNER_GAP + teamsHeight + frameOf(size) + GAP;
    const grid = inColumns(items, Math.max(teamsWidth, headWidth), box, size);
    const headRoom = (grid.cardWidth - frameOf(size) - buttonsWidth) / headEms;
    const headSize = EM.small * Math.max(leastHead, Math.min(size, headRoom));
    return { ...grid, rowHeight, extra: -GAP, abreast, headHeight, headSize, buttonSize };
  },
  run({ items, heading }, { width }, size) {
    const room = (width - frameOf(size)) / size;
    const rows = [];
    let left = -Infinity;
    for (const item of items) {
      if (item.ems > left) {
        rows.push([]);
        left = room;
      }
      rows.at(-1).push(item);
      left -= item.ems + EM.between;
    }
    const extra = frameOf(size) + (heading ? EM.small * EM.line * size : 0);
    const cramped = items.some(({ ems }) => ems * SQUEEZE.ofSize > room);
    return { rows, cardWidth: width, rowHeight: EM.line * size, extra, cramped };
  },
  index: ({ items, names, placeEms }, box, size) => ({
    ...inColumns(items, nameWidth(names, size, box) + (EM.padding + placeEms) * size, box, size),
    rowHeight: EM.line * size,
    extra: frameOf(size),
  }),
};

/** Fills one page after another, with each court's teams `abreast` or one above the other. */
function layOut(sections, box, size, abreast) {
  const { height } = box;
  const pages = [[]];
  let left = height;
  for (const section of sections.filter(({ items }) => items.length)) {
    const grid = INTO_ROWS[section.kind](section, box, size, abreast);
    const rowsIn = (room) => Math.floor((room - grid.extra) / grid.rowHeight);
    while (grid.rows.length) {
      if (rowsIn(left) < 1 && pages.at(-1).length) {
        pages.push([]);
        left = height;
      }
      const rows = grid.rows.splice(0, Math.max(1, rowsIn(left)));
      const needed = rows.length * grid.rowHeight + grid.extra;
      pages.at(-1).push({ ...section, ...grid, rows, height: needed, cramped: grid.cramped || needed > height });
      left -= needed + GAP;
    }
  }
  return { size, pages };
}

const isCramped = ({ pages }) => pages.flat().some(({ cramped }) => cramped);

function largestLayout(sections, box, abreast) {
  let best = layOut(sections, box, box.leastSize, abreast);
  for (let tooLarge = LARGEST_TYPE + 1; tooLarge - best.size > 1;) {
    const tried = layOut(sections, box, Math.floor((best.size + tooLarge) / 2), abreast);
    if (tried.pages.length <= best.pages.length && !isCramped(tried)) best = tried;
    else tooLarge = tried.size;
  }
  return best;
}

/** Shares a page's spare height among its blocks. */
function stretched(page, height) {
  const used = sumOf(page, (block) => block.height);
  const stretch = Math.min(MOST_STRETCH, (height - GAP * (page.length - 1)) / used);
  return page.map((block) => ({ ...block, height: block.height * stretch }));
}

/**
 * Fits the sections into `box`, which is { width, height, leastSize } in pixels. Gives the type's `size` and the `pages`.
 * A page is a list of blocks: a section with that page's `rows` of items, its `cardWidth` and its `height`.
 */
export function fitBoard(sections, box) {
  const [{ size, pages }] = [true, false]
    .map((abreast) => largestLayout(sections, box, abreast))
    .sort((a, b) => isCramped(a) - isCramped(b) || a.pages.length - b.pages.length || b.size - a.size);
  return { size, pages: pages.map((page) => stretched(page, box.height)) };
}
