import { roundsInView } from '../../../src/components/stats/roundsInView.js';
import { BY_NAME, orderAfter, sortRows } from '../../../src/components/stats/rows.js';
import { fairnessSentence } from '../../../src/components/stats/wording.js';
import { MAX_ROUNDS } from '../../../src/config/limits.js';
import { formatSigned } from '../../../src/utils/words.js';

test('a column sorts highest first, then lowest first, with equal figures by name', () => {
  const rows = Object.entries({ Dev: 2, Bo: 10, Cy: 0, Ada: 2 }).map(([name, wins]) => ({ name, wins }));
  const after = (...taps) => sortRows(rows, taps.reduce(orderAfter, BY_NAME)).map(({ name }) => name);
  expect(after('wins')).toEqual(['Bo', 'Ada', 'Dev', 'Cy']);
  expect(after('wins', 'wins')).toEqual(['Cy', 'Ada', 'Dev', 'Bo']);
  expect(after('name')).toEqual(['Dev', 'Cy', 'Bo', 'Ada']);
  expect(after('wins', 'name')).toEqual(['Ada', 'Bo', 'Cy', 'Dev']);
});

test('the banner names those who are short and those who are ahead', () => {
  const said = (sides) => fairnessSentence(Object.entries(sides).map(([name, off]) => ({ name, off })));
  expect(said({ Ada: null })).toBe('Everyone is within one game');
  expect(said({ Ada: 'ahead', Bo: 'behind', Cy: null, Dev: 'behind' })).toBe(
    'Bo and Dev are a game or more short. Ada is a game or more ahead',
  );
});

test('a point difference has a sign, unless it rounds to nothing', () => {
  expect([2.5, -1 / 3, 0, -0.04].map(formatSigned)).toEqual(['+2.5', '−0.3', '0.0', '0.0']);
});

describe('the rounds in view', () => {
  test('are all of a usual evening on a phone, and the latest of a longer one', () => {
    expect(roundsInView(14, 358, 0)).toMatchObject({ from: 0, to: 14, stacked: false });
    expect(roundsInView(30, 358, 0)).toMatchObject({ from: 16, to: 30 });
  });

  test.each([144, 179, 288, 358, 720])('fit a line of %i points, and turning back reaches every round', (room) => {
    for (let count = 1; count <= MAX_ROUNDS; count += 1) {
      const seen = new Set();
      for (let pagesBack = 0; !seen.has(0); pagesBack += 1) {
        const { from, to, pitch, stacked } = roundsInView(count, room, pagesBack);
        expect((to - from) * pitch).toBeLessThan(room - (stacked ? 0 : 130) + 0.01);
        for (let round = from; round < to; round += 1) seen.add(round);
      }
      expect(seen.size).toBe(count);
    }
  });
});
