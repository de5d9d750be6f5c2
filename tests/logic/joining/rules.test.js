// Each rule of a join, by example. properties.test.js shows that they hold together.
import fc from 'fast-check';
import { deleteGroup, saveGroup } from '../../../src/club/groups.js';
import { recordChanges } from '../../../src/club/joining/changeLog.js';
import { rewriteIds } from '../../../src/club/joining/sessionIds.js';
import { deletePlayer } from '../../../src/club/players.js';
import { reopenSession } from '../../../src/club/reopening.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { MAX_COLLECTION_BYTES } from '../../../src/config/limits.js';
import * as engine from '../../../src/engine/index.js';
import { MINUTE_MS } from '../../../src/utils/instants.js';
import { makePlayer } from '../../support/clubs.js';
import { attempt, COMMANDS, setups, step } from '../../support/commands.js';
import { Desk } from '../../support/desk.js';
import { Device, newWorld } from '../../support/devices.js';

const NAMES = ['Ada', 'Bo', 'Cy', 'Dev', 'Elif', 'Finn', 'Gus', 'Hana', 'Ivo', 'Jade'];
let world, a, b;

beforeEach(() => {
  world = newWorld();
  a = new Device(world);
  for (const name of NAMES) a.save(name, { phone: '555 0100' });
  b = new Device(world, a.club);
});

const share = () => b.restore(a.backUp());
/** The joined club, which must be the same either way round in what `look` gives. */
function joined(look) {
  const [here, there] = [a.preview(b.backUp()), b.preview(a.backUp())].map(({ club }) => look(new Device(world, club)));
  expect(there).toEqual(here);
  return here;
}
const noteOn = (title, choices) =>
  a.preview(b.backUp(), choices).notes.find(({ id, name }) => [id, name].includes(title));
const setGroup = (device, names, name = 'Regulars') =>
  device.apply((club) => saveGroup(club, { id: 'g', name, playerIds: names.map((one) => device.player(one).id) }));
const setFields = (device, name, fields) =>
  device.apply((club) => ({
    ...club,
    players: club.players.map((one) => (one.name === name ? { ...one, ...fields } : one)),
  }));
const firstScores = ({ rounds }) => rounds.map(({ games }) => games[0].scoreA);

describe('details', () => {
  test('the later change wins field by field, and a blank only if it was cleared', () => {
    a.save('Ada', { rating: '3.5', notes: 'Left-handed' });
    b.save('Ada', { rating: '4', phone: '' });
    a.save('Ada', { email: 'ada@example.com' });
    const expected = { rating: 4, notes: 'Left-handed', phone: null, email: 'ada@example.com' };
    expect(joined((club) => club.player('Ada'))).toMatchObject(expected);
    expect(noteOn('Ada')).toMatchObject({ ours: { lost: ['rating', 'phone'] }, theirs: { lost: [] } });
  });

  test('a change beats the one it replaced, though its clock is behind', () => {
    a.save('Ada', { rating: '3.5' });
    share();
    b.world = { ...world, now: () => 1000 };
    b.save('Ada', { rating: '4' });
    expect(joined((club) => club.player('Ada').rating)).toBe(4);
  });

  test('with no times of change, as from an earlier release, the later player wins, and no blank does', () => {
    const clubWith = (fields) => new Device(world, { ...EMPTY_CLUB, players: [makePlayer('Ada', fields)] });
    [a, b] = [
      clubWith({ rating: 4, phone: '555 0100' }),
      clubWith({ rating: 3, updatedAt: '2026-06-01T12:00:00.000Z' }),
    ];
    expect(joined((club) => club.player('Ada'))).toMatchObject({ rating: 3, phone: '555 0100' });
  });

  test('an accepted suggestion goes with the rating that it set', () => {
    setFields(a, 'Bo', { rating: 2.5 });
    for (const name of ['Ada', 'Bo']) setFields(b, name, { rating: 3.6, learnt: { rating: 3.6, typed: null } });
    setFields(a, 'Ada', { rating: 2.5 });
    expect(joined((club) => ['Ada', 'Bo'].map((name) => club.player(name).learnt?.rating))).toEqual([undefined, 3.6]);
  });

  test('members, other names and Keep apart are united, less those removed, and Keep apart is never named', () => {
    setGroup(a, ['Ada', 'Bo']);
    setFields(a, 'Cy', { aliases: ['C'] });
    a.save('Ada', { apartIds: [a.player('Bo').id] });
    share();
    setGroup(a, ['Bo', 'Cy']);
    setGroup(b, ['Ada', 'Bo', 'Dev']);
    setFields(a, 'Cy', { aliases: ['Cyril'] });
    setFields(b, 'Cy', { aliases: ['C', 'Si'] });
    b.save('Ada', { apartIds: [b.player('Dev').id] });
    const idsOf = (...names) => names.map((name) => a.player(name).id).sort();
    expect(joined(({ club }) => club.groups[0].playerIds)).toEqual(idsOf('Bo', 'Cy', 'Dev'));
    expect(joined((club) => club.player('Cy').aliases)).toEqual(['Cyril', 'Si']);
    expect(joined((club) => ['Ada', 'Bo', 'Dev'].map((name) => club.player(name).apartIds))).toEqual([
      idsOf('Dev'),
      undefined,
      idsOf('Ada'),
    ]);
    expect(noteOn('Ada').ours).toEqual({ changed: [], lost: [] });
  });

  test('another name is forgotten when a newcomer could go by it too', () => {
    setFields(a, 'Cy', { aliases: ['Dave', 'C'] });
    b.save('Dave Evans');
    expect(joined((club) => club.player('Cy').aliases)).toEqual(['C']);
  });

  test('the settings are the device’s, unless it holds no club', () => {
    b.club = { ...b.club, settings: { ...b.club.settings, defaultRating: 5 } };
    const ratingOn = (device) => device.preview(b.backUp()).club.settings.defaultRating;
    expect([a, new Device(world)].map(ratingOn)).toEqual([3, 5]);
  });
});

describe('who is who', () => {
  test('one name is one player under the earlier id, and stays so after a rename', () => {
    const [earlier, later] = [b.save('Sam'), a.save('SAM', { rating: '4' })];
    const file = a.backUp();
    a.restore(b.backUp());
    a.save('SAM', { name: 'Samuel' });
    a.restore(file);
    expect(a.player('Samuel')).toMatchObject({ id: earlier, rating: 4 });
    expect([a.names().length, a.club.changeLog.merged]).toEqual([NAMES.length + 1, { [later]: earlier }]);
  });

  test('the organiser can say that they are two, and the other device follows', () => {
    for (const device of [a, b]) device.save('Sam');
    a.restore(b.backUp(), { names: { [noteOn('Sam').namesakeId]: 'Sam B' } });
    expect(joined((club) => club.names().slice(-2))).toEqual(['Sam', 'Sam B']);
  });

  test('a device that holds both overrules the one that took them for one, for good', () => {
    for (const device of [a, b]) device.save('Sam');
    const file = b.backUp();
    share();
    a.restore(file, { names: { [file.club.players.at(-1).id]: 'Sam B' } });
    a.restore(b.backUp());
    a.apply((club) => deletePlayer(club, a.player('Sam').id));
    expect(joined((club) => club.names().slice(-2))).toEqual(['Jade', 'Sam B']);
  });

  test('two different members with one name must be settled first', () => {
    a.save('Sam');
    const id = b.save('Bo', { name: 'Sam' });
    expect(noteOn(id).clashes).toBe(true);
    expect(a.preview(b.backUp(), { names: { [id]: 'Sam B' } }).notes.some(({ clashes }) => clashes)).toBe(false);
  });

  test('a roster that would pass its limit is refused', () => {
    const rosterOf = (mark) => Array.from({ length: 2600 }, (_, n) => makePlayer(`${mark}${n}`));
    [a, b] = ['a', 'b'].map((mark) => new Device(world, { ...EMPTY_CLUB, players: rosterOf(mark) }));
    expect(a.preview(b.backUp()).refusal).toMatch(/at most 5,000 players/);
  });
});

describe('what was deleted', () => {
  const remove = (device, name) => device.apply((club) => deletePlayer(club, device.player(name).id));

  test('leaves its id and the time, and nothing else', () => {
    const id = a.save('Ada', { rating: '4', apartIds: [a.player('Bo').id] });
    setGroup(a, ['Ada']);
    a.begin({ remarks: { [id]: 'Ada’s knee is bad' } });
    a.play((one) => engine.withoutPreview(engine.undoConfirm(one, { past: null })));
    remove(a, 'Ada');
    const { deleted, ...rest } = a.club.changeLog;
    expect(deleted).toEqual({ [id]: expect.any(Number) });
    expect(JSON.stringify({ ...a.club, changeLog: rest })).not.toContain(id);
  });

  test('stays deleted unless it was changed later or is ticked, and then has its place in its group', () => {
    setGroup(a, ['Ada', 'Bo', 'Cy']);
    share();
    b.save('Ada', { rating: '4' });
    for (const name of ['Ada', 'Bo', 'Cy']) remove(a, name);
    b.save('Bo', { rating: '4' });
    a.restore(b.backUp(), { keptIds: [noteOn('Cy').keptId] });
    expect(joined((club) => club.names().slice(0, 3))).toEqual(['Bo', 'Cy', 'Dev']);
    expect(joined(({ club }) => club.groups[0].playerIds.length)).toBe(2);
  });

  test('comes back everywhere once that is undone', () => {
    setGroup(a, ['Ada']);
    const { groups } = a.club;
    a.apply((club) => deleteGroup(club, 'g'));
    share();
    a.apply((club) => ({ ...club, groups }));
    expect(joined(({ club }) => club.groups)).toEqual(groups);
  });

  test('is forgotten, oldest first, rather than outgrow a stored value', () => {
    const deleted = Object.fromEntries(Array.from({ length: 40_000 }, (_, n) => [`${n}`.padStart(44, 'x'), n + 1]));
    const club = { ...EMPTY_CLUB, changeLog: { ...EMPTY_CLUB.changeLog, deleted } };
    const { changeLog } = recordChanges(club, club, world.now(), { deletedIds: ['latest'] });
    expect(JSON.stringify(changeLog).length).toBeLessThan(MAX_COLLECTION_BYTES);
    expect(Object.keys(changeLog.deleted)).toContain('latest');
  });
});

describe('a session', () => {
  let id;
  const session = ({ club }) => club.sessions.find((one) => one.id === id);
  beforeEach(() => {
    id = a.begin();
    a.nextRound();
    share();
  });

  test('the copy with more games wins, and the scores of both join one by one', () => {
    b.score(id, 1, 4);
    a.score(id, 1, 5);
    a.score(id, 2, 6);
    b.score(id, 2, 7);
    b.score(id, 2, null);
    b.nextRound();
    expect(joined((club) => firstScores(session(club)))).toEqual([5, null, null]);
  });

  test('games that only the shorter copy has are named as dropped, and a substitute makes no other game', () => {
    const { games, sitOutIds } = b.running().rounds[1];
    b.play((one, tools) => engine.substitute(one, games[0].teamA[0], sitOutIds[0], tools));
    expect(b.running().rounds[1].games[0].teamA[0]).toBe(sitOutIds[0]);
    a.nextRound();
    b.nextRound();
    b.nextRound();
    expect(noteOn(id)).toMatchObject({ ours: { lostGames: 2 }, theirs: { lost: [] } });
  });

  test('an Undo is the later change, though it brings back an earlier state', () => {
    const before = a.club;
    a.play((one) => engine.pausePlayer(one, a.player('Ada').id));
    share();
    a.club = recordChanges(a.club, before, world.now());
    expect(joined((club) => engine.attendanceOf(session(club)).pausedIds)).toEqual([]);
  });

  test('a score corrected just after a handover wins, though that phone’s clock is minutes behind', () => {
    a.score(id, 2, 4);
    share();
    b.world = { ...world, now: () => world.now() - 10 * MINUTE_MS };
    b.play((one, { now }) => engine.takeOutClockJump(one, now));
    b.score(id, 2, 7);
    expect(joined((club) => firstScores(session(club)))).toEqual([null, 7]);
  });

  test('an arrival that only the shorter copy has is named', () => {
    const late = a.save('Kofi');
    a.play((one) => engine.addPlayer(one, late));
    b.nextRound();
    expect(noteOn(id).ours).toMatchObject({ changed: ['games', 'players'], lost: ['players'] });
  });

  test('a later tap on the phone that handed over does not undo End session, but Reopen does', () => {
    b.end();
    a.score(id, 2, 11);
    expect(joined(session)).toMatchObject({ status: 'ended' });
    a.restore(b.backUp());
    a.apply((club, now) => reopenSession(club, session(a), [], now));
    expect(joined((club) => [session(club).status, firstScores(session(club))])).toEqual(['active', [null, 11]]);
  });

  test('of two that run, the device’s runs on and the other is filed, which never ends it', () => {
    const other = new Device(world, { ...EMPTY_CLUB, players: a.club.players });
    const own = other.begin();
    a.nextRound();
    other.restore(a.backUp());
    expect([other.running().id, session(other).status]).toEqual([own, 'ended']);
    b.restore(other.backUp());
    expect([b.running().id, b.running().rounds.length]).toEqual([id, 3]);
    expect(b.running()).not.toHaveProperty('filed');
  });

  test('an open preview is mended if the join changes a rating, and otherwise stays', () => {
    a.play(engine.previewRound);
    const previewAfterJoin = () => engine.previewOf(session(a.preview(b.backUp())));
    expect(previewAfterJoin()).toEqual(engine.previewOf(a.running()));
    b.save('Ada', { rating: '5' });
    expect(previewAfterJoin()).toBeUndefined();
  });
});

describe('rewriting ids', () => {
  test.each(Object.keys(engine.FORMATS))('reaches every field that the commands give a session in %s', (format) => {
    const idOf = (id) => `new-${id}`;
    const asText = (one) => JSON.parse(JSON.stringify(one).replace(/(?<=")[pg]\d+(?=")/g, idOf));
    const fromSetUp = { groupIds: ['g1'], groupNames: { g1: 'Regulars' }, remarks: { p1: 'Late' } };
    const names = Object.keys(COMMANDS).filter((name) => name !== 'arrive');
    const evenings = fc.tuple(setups(format), fc.array(step([...names, 'start', 'finish']), { minLength: 40 }));
    for (const [setup, steps] of fc.sample(evenings, { seed: 2027, numRuns: 8 })) {
      const desk = new Desk(setup);
      for (const [name, ...numbers] of steps) {
        attempt(COMMANDS[name], desk, ...numbers);
        const session = { ...desk.session, ...fromSetUp };
        expect(rewriteIds(session, idOf)).toEqual(asText(session));
        expect(rewriteIds(session, (id) => id)).toBe(session);
      }
    }
  });

  test('leaves text alone, and gives nobody an id that is taken in that session', () => {
    a.begin();
    const [first, second, third] = a.club.players.map(({ id }) => id);
    const session = { ...a.running(), remarks: { [third]: third } };
    const rewritten = rewriteIds(session, (id) => ({ [second]: first, [third]: 'new' })[id] ?? id);
    expect(rewritten.participants.slice(0, 3).map(({ playerId }) => playerId)).toEqual([first, second, 'new']);
    expect(rewritten.remarks).toEqual({ new: third });
  });
});
