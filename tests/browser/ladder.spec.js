import { playingTime } from '../../src/engine/index.js';
import { makePlayers } from '../support/clubs.js';
import { expect, test } from './organiser.js';

const players = makePlayers(19).map((player, place) => ({ ...player, rating: (50 - place) / 10 }));
const latecomer = players[9];
const ratingOf = (name) => players.find((player) => player.name === name).rating;

/** The ladder on paper: each player's height, lowest at the top. A court is ten, and the ones are the order within it. */
class Paper {
  heights = new Map();

  /** `winner` is 0 or 1, or null for no result. */
  note({ teams }, court, winner) {
    teams.forEach((team, side) => {
      const [up, down] = [court ? 10 * (court - 1) + 3 : 0, court < 3 ? 10 * (court + 1) + 1 : 34];
      for (const name of team) this.heights.set(name, winner === null ? 10 * court + 2 : side === winner ? up : down);
    });
  }

  /** Whoever has played fills the courts by height, around those who start where their rating puts them. */
  check(games) {
    const courts = games.map(({ teams }) => teams.flat());
    const byRating = courts.flat().sort((a, b) => ratingOf(b) - ratingOf(a));
    const heights = byRating.flatMap((name) => this.heights.get(name) ?? []).sort((a, b) => a - b);
    const expected = byRating.map((name) => (this.heights.has(name) ? heights.shift() : name));
    courts.forEach((names, court) =>
      expect(names.map((name) => this.heights.get(name) ?? name).sort()).toEqual(
        expected.slice(4 * court, 4 * court + 4).sort(),
      ),
    );
  }
}

test('18 on a ladder of 4 courts for six rounds, with a latecomer, a missing score and a corrected one', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 1400 });
  const playerIds = players.filter((player) => player !== latecomer).map(({ id }) => id);
  await app.open({ players, groups: [{ id: 'club', name: 'Ladder', playerIds }] });
  await app.tap('Start session');
  await app.tap('Ladder (18)');
  await app.tap('Continue');
  await app.choose(/^Winners move up/);
  await app.tap('Continue');
  await expect(app.group('Court 1')).toContainText('Top court');

  const paper = new Paper();
  async function win(game, court, side) {
    await app.tap(`${game.teams[side].join(' and ')} won`);
    await app.answer('6');
    paper.note(game, court, side);
  }

  for (let round = 1; round <= 6; round += 1) {
    await expect(app.heading(`Round ${round} preview`)).toBeVisible();
    paper.check(await app.games());
    await app.tap('Confirm');
    await expect(app.heading(`Round ${round}`)).toBeVisible();
    const games = await app.games();
    for (const [court, game] of games.entries()) {
      if (round === 2 && court === 1) paper.note(game, court, null);
      else await win(game, court, (round + court) % 2);
    }
    if (round === 3) {
      await app.tap('Players');
      await app.search(latecomer.name);
      await app.answer(`Check in ${latecomer.name}`);
      await app.answer('Close');
    }
    if (round === 6) break;

    await app.tap('Next round');
    if (round === 1) await expect(app.seat(/, (moves )?up/)).toBeVisible();
    if (round === 2) {
      await app.sees('Court 2 has no result, so its four keep their place.');
      await expect(app.button('Score Court 2')).toBeVisible();
    }
    if (round === 4) {
      await app.tap('Back');
      await win(games[0], 0, 1);
      await page.reload();
      await app.tap('Next round');
    }
  }

  const [session] = await app.stored('sessions');
  expect(playingTime(session).map(({ off }) => off)).toEqual(Array(19).fill(null));
  await app.endSession();
  await app.sees(/^By the court earned .* Last winners on the top court: /);
  await expect(app.group(/place 1, earned Court 1,/).first()).toBeVisible();
});
