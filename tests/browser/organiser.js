// Drives the web build as an organiser does: through visible text and roles.
import { test as base, expect } from '@playwright/test';
import { storedClub } from '../support/clubs.js';
import { readStored, writeStore } from './store.js';

export { expect };

const EDGE = 8;
const farEnd = (from, length) => (from < length / 2 ? length - EDGE : EDGE);

/** Runs in the page. */
function boxInView(control) {
  control.scrollIntoViewIfNeeded();
  return control.getBoundingClientRect().toJSON();
}

export class Organiser {
  lastTap = { x: 0, y: 0 };

  constructor(page, url = '/') {
    this.page = page;
    this.url = url;
  }

  /** Opens the app on these keys and values. They are written from a page that is not the app. */
  async openStored(entries) {
    await this.page.goto(`${this.url}manifest.json`);
    await writeStore(this.page, entries);
    await this.page.goto(this.url);
  }

  async open(club) {
    await this.openStored(club ? storedClub(club) : {});
    await expect(this.page.getByRole('tab', { name: 'Session' })).toBeVisible();
  }

  /** The sheet or dialog in front. */
  get dialog() {
    return this.page.getByRole('dialog').last();
  }

  button = (name, within = this.page) => within.getByRole('button', { name, exact: typeof name === 'string' });
  field = (name) => this.page.getByRole('textbox', { name, exact: true });
  text = (text) => this.page.getByText(text, { exact: typeof text === 'string' }).filter({ visible: true });
  heading = (name) => this.page.getByRole('heading', { name, exact: typeof name === 'string' });
  group = (name) => this.page.getByRole('group', { name, exact: typeof name === 'string' });
  checkbox = (name) => this.page.getByRole('checkbox', { name, exact: typeof name === 'string' });
  /** A player in the preview, and not a folded notice that names them. */
  seat = (name) => this.page.getByRole('button', { name }).and(this.page.locator(':not([aria-expanded])')).first();
  select = (name) => this.press(this.seat(name));

  /** Touches the corner of the control that is furthest from the last tap, so that two quick taps are never a double. */
  async press(control) {
    const { x, y, width, height } = await control.evaluate(boxInView);
    const position = { x: farEnd(this.lastTap.x - x, width), y: farEnd(this.lastTap.y - y, height) };
    this.lastTap = { x: x + position.x, y: y + position.y };
    await control.click({ position });
  }

  tap = (name) => this.press(this.button(name));
  /** Taps something that the live screen keeps under its menu. */
  more = (name) => this.tap('More').then(() => this.answer(name));
  tick = (name) => this.press(this.checkbox(name));
  choose = (name) => this.press(this.page.getByRole('radio', { name, exact: typeof name === 'string' }));
  flip = (name) => this.press(this.page.getByRole('switch', { name }));
  /** Taps a button of the sheet or dialog in front. */
  answer = (name) => this.press(this.button(name, this.dialog));
  tab = (name) => this.press(this.page.getByRole('tab', { name }));
  search = (text) => this.page.getByRole('searchbox').last().fill(text);
  sees = (text) => expect(this.text(text).first()).toBeVisible();
  stored = (key) => readStored(this.page, key);

  /** Counts the taps that the page really receives during `act`. */
  async countTaps(act) {
    const counter = await this.page.evaluateHandle(() => {
      const count = { taps: 0 };
      document.addEventListener('pointerdown', () => (count.taps += 1), true);
      return count;
    });
    await act();
    return (await counter.jsonValue()).taps;
  }

  async nextRound() {
    await this.tap('Next round');
    await this.tap('Confirm');
  }

  /** The games on screen, read from each court's heading: [{ court, teams: [[name, name], [name, name]] }]. */
  async games() {
    const headings = this.heading(/ against /);
    await expect(headings.first()).toBeVisible();
    const sentences = await headings.evaluateAll((all) => all.map((one) => one.ariaLabel));
    return sentences.map((sentence) => {
      const [, court, a, b, c, d] = sentence.match(/^(.+?): (.+) and (.+) against (.+) and (.+?)(, \d+ to \d+)?$/);
      return {
        court,
        teams: [
          [a, b],
          [c, d],
        ],
      };
    });
  }

  async playing() {
    return (await this.games()).flatMap(({ teams }) => teams.flat());
  }

  /** The names under "Sitting out", on the live screen or in the preview. */
  async bench() {
    const [text = ''] = await this.group('Sitting out').allInnerTexts();
    return text.split('\n').filter((line) => /^\p{Lu}/u.test(line) && !/^Sitting out$| is theirs for /.test(line));
  }

  async importFile(content, name = 'players.csv') {
    const [chooser] = await Promise.all([this.page.waitForEvent('filechooser'), this.tap('Import CSV')]);
    await chooser.setFiles({ name, mimeType: 'text/csv', buffer: Buffer.from(content) });
  }

  async endSession() {
    await this.tap('End session');
    await this.answer('End session');
  }
}

// Half a second after the last one, a tap is no longer the second half of a double.
const HUMAN_PACE_MS = 500;

/** Taps as a person does, in the middle of each control, where the guard against a double tap is not avoided. */
export class UnhurriedOrganiser extends Organiser {
  async press(control) {
    await control.tap();
    await this.page.waitForTimeout(HUMAN_PACE_MS);
  }
}

/** Every test fails on a console error, an uncaught exception, or a request that leaves the page's origin. */
export const test = base.extend({
  app: async ({ page, context, baseURL }, runTest) => {
    const faults = [];
    context.on('console', (message) => message.type() === 'error' && faults.push(message.text()));
    context.on('weberror', (error) => faults.push(error.error().stack));
    context.on('request', (request) => {
      const url = new URL(request.url());
      const isLocal = ['data:', 'blob:'].includes(url.protocol) || url.origin === new URL(page.url(), baseURL).origin;
      if (!isLocal && !request.isNavigationRequest()) faults.push(`Request to ${url}`);
      if (request.isNavigationRequest() && url.hostname !== '127.0.0.1') faults.push(`Navigation to ${url}`);
    });
    await runTest(new Organiser(page));
    expect(faults).toEqual([]);
  },
});
