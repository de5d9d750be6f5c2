import fc from 'fast-check';
import { lineUpOf } from '../../../src/club/lineUp.js';
import { withControls } from '../../../src/screens/board/courtControls.js';
import { GAP } from '../../../src/screens/board/fit.js';
import { boardFor, VIEWS } from '../../../src/screens/board/sections.js';
import { shortNames } from '../../../src/screens/board/shortNames.js';
import { emsOf } from '../../../src/services/platform/textMeasure.js';
import { awkwardPlayers } from '../../support/boards.js';
import { after, idsUpTo } from '../../support/evening.js';

describe('short names', () => {
  test.each([
    ['Ada Quill|Bo Tran', 'Ada|Bo'],
    ['Sam Reed|Sam Tran|Samantha Ross', 'Sam R.|Sam T.|Samantha'],
    ['Sam Reed|Sam Reyes|Sam Rossi', 'Sam Reed|Sam Rey.|Sam Ro.'],
    ['Sam|Sam Reed', 'Sam|Sam R.'],
    ['Sam R|Sam R.|Sam Reyes', 'Sam R|Sam R.|Sam Re.'],
    ['Sam Smith|Sam Smithson', 'Sam Smith|Sam Smiths.'],
    ['Al Montgomery Senior|Al Montgomery Junior', 'Al M. S.|Al M. J.'],
    ['José Vale|jose Tran', 'José V.|jose T.'],
    ['José Vale|Jose Vale', 'José Vale|Jose Vale'],
    ['J. Smith|Dr Ann Patel|Reed, Sam|😀 Sunny Day', 'J. Smith|Dr Ann|Reed, Sam|😀 Sunny'],
    ['Sam 👨‍👩‍👧|Sam 👍🏽', 'Sam 👨‍👩‍👧|Sam 👍🏽'],
    ['Venkatanarasimharajuvaripeta Rao', 'Venkatanarasimha…'],
  ])('%s become %s', (names, short) => {
    expect(shortNames(names.split('|')).join('|')).toBe(short);
  });

  test('stay different, however alike', () => {
    const word = fc.constantFrom('Sam', 'sám', 'S', 'S.', 'Sa.', 'Samuel', 'Samuels', 'ßa', 'Ssam', 'a'.repeat(20));
    const name = fc.array(word, { minLength: 1, maxLength: 3 }).map((words) => words.join(' '));
    const staysDifferent = (names) => new Set(shortNames(names)).size === names.length;
    fc.assert(fc.property(fc.uniqueArray(name, { maxLength: 20 }), staysDifferent), { seed: 1, numRuns: 500 });
  });
});

test.each([
  [8, 'No game'],
  [10, 'For singles'],
  [11, 'For two against one'],
])('with %i players, the third court reads “%s”', (players, state) => {
  const { session, tools } = after(1, { players, courts: 3 });
  expect(withControls(lineUpOf(session, tools), session, tools).find(({ game }) => !game).state).toBe(state);
});

describe('the fit', () => {
  const PHONE = { width: 374, height: 728, leastSize: 16 };
  const TABLETS = [
    [804, 1096],
    [1164, 736],
    [752, 940],
    [1008, 684],
    [1350, 556],
  ].map(([width, height]) => ({ width, height, leastSize: 18 }));

  function boardOf(players, courts, names = awkwardPlayers(players).map(({ name }) => name)) {
    const { session, tools } = after(1, { players, courts });
    const byId = (texts) => (id) => texts[id.slice(1) - 1];
    const naming = { nameOf: byId(names), shortNameOf: byId(shortNames(names)), emsOf };
    return (view, box, hasOwnClocks) => boardFor(lineUpOf(session, tools), view, box, { ...naming, hasOwnClocks });
  }
  const namesOn = ({ pages }) =>
    pages
      .flat()
      .filter(({ title }) => title !== 'Clocks')
      .flatMap(({ rows }) => rows.flat().flatMap((item) => item.teams?.flat() ?? item));

  test.each(Object.keys(VIEWS))('%s has one page for 26 on a phone, and for 60 on a tablet', (view) => {
    const [club, crowd] = [boardOf(26, 4), boardOf(60, 12)];
    for (const hasOwnClocks of [false, true]) {
      expect(club(view, PHONE, hasOwnClocks).pages).toHaveLength(1);
      for (const box of TABLETS) expect(crowd(view, box, hasOwnClocks).pages).toHaveLength(1);
    }
  });

  test('the type is as large as fits: one pixel more takes another page, or is too wide', () => {
    const board = boardOf(26, 4);
    for (const box of [PHONE, ...TABLETS]) {
      const { pages } = board('By court', { ...box, leastSize: board('By court', box).size + 1 });
      expect(pages.length > 1 || pages[0].some(({ cramped }) => cramped)).toBe(true);
    }
  });

  test('a heading beside a button does not keep the names on six courts small', () => {
    const { session, tools } = after(1, { players: 26, courts: 6 });
    const lineUp = lineUpOf(session, tools);
    const courts = lineUp.courts.map((court) => ({ ...court, name: 'Hall 1', buttons: ['finish'] }));
    const naming = { nameOf: () => 'Hana Sato', shortNameOf: () => 'Hana', emsOf };
    const { size, pages } = boardFor({ ...lineUp, courts }, 'By court', { ...PHONE, height: 676 }, naming);
    expect(pages).toHaveLength(1);
    expect(size).toBeGreaterThanOrEqual(22);
    expect(pages[0][0].headSize).toBeGreaterThan(11);
  });

  test('names are whole when shortening them gains nothing', () => {
    const board = boardOf(4, 1, ['Ada Quill', 'Bo Tran', 'Cy Vale', 'Dev Rao']);
    const firstOn = (box) => namesOn(board('A–Z', box))[0].text;
    expect([firstOn(TABLETS[1]), firstOn(PHONE)]).toEqual(['Ada Quill', 'Ada']);
  });

  test('on any screen, everyone is on exactly one page and no page overflows', () => {
    const boards = [5, 26, 61, 200].map((players) => ({
      players,
      board: boardOf(players, Math.min(12, players >> 2)),
    }));
    const boxes = fc.record({
      width: fc.integer({ min: 300, max: 2000 }),
      height: fc.integer({ min: 220, max: 1400 }),
      leastSize: fc.integer({ min: 14, max: 36 }),
    });
    function holds({ players, board }, view, box, hasOwnClocks) {
      const { size, pages } = board(view, box, hasOwnClocks);
      const shownIds = namesOn({ pages }).map(({ id }) => id);
      expect(shownIds.sort()).toEqual(idsUpTo(players).sort());
      expect(size).toBeGreaterThanOrEqual(box.leastSize);
      for (const page of pages) {
        expect(page.reduce((sum, { height }) => sum + height + GAP, -GAP)).toBeLessThan(box.height + 0.01);
        for (const { kind, rows, cardWidth, rowHeight, extra, height } of page) {
          const cards = kind === 'run' ? 1 : rows[0].length;
          expect(cards * (cardWidth + GAP) - GAP).toBeLessThan(box.width + 0.01);
          expect(rows.length * rowHeight + extra).toBeLessThan(height + 0.01);
        }
      }
    }
    const cases = [fc.constantFrom(...boards), fc.constantFrom(...Object.keys(VIEWS)), boxes, fc.boolean()];
    fc.assert(fc.property(...cases, holds), { seed: 1, numRuns: 100 });
  });
});
