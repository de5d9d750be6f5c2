// Two devices make random changes, and swap backups in any order, old ones included.
import fc from 'fast-check';
import { deleteGroup, saveGroup } from '../../../src/club/groups.js';
import { gamesByKey } from '../../../src/club/joining/sessionCopies.js';
import { rewriteIds } from '../../../src/club/joining/sessionIds.js';
import { deletePlayer } from '../../../src/club/players.js';
import { reopenSession } from '../../../src/club/reopening.js';
import * as engine from '../../../src/engine/index.js';
import { nameKey } from '../../../src/roster/index.js';
import { refusalOf } from '../../../src/utils/refusal.js';
import { Device, newWorld } from '../../support/devices.js';

const NAMES = ['Ada', 'Bo', 'Cy', 'Dev', 'Elif', 'Finn', 'Gus', 'Hana', 'Ivo', 'Jade', 'ADA', 'bo'];
const GROUPS = ['Tuesday', 'Thursday', 'tuesday'];
const at = (list, n) => list[n % list.length];

const withPlayer = (act) => (device, n, m) => device.club.players.length && act(device, at(device.club.players, n), m);
const withSession = (act) => (device, n, m) =>
  device.club.sessions.length && act(device, at(device.club.sessions, n), m);

const CHANGES = {
  add: (device, n) => device.save(at(NAMES, n)),
  rename: withPlayer((device, { name }, m) => device.save(name, { name: at(NAMES, m) })),
  rate: withPlayer((device, { name }, m) => device.save(name, { rating: at(['', '3.5', '4'], m) })),
  phone: withPlayer((device, { name }, m) => device.save(name, { phone: at(['', '555 0101', '555 0102'], m) })),
  keepApart: withPlayer((device, { name }, m) =>
    device.save(name, { apartIds: m % 3 ? [at(device.club.players, m).id] : [] }),
  ),
  deletePlayer: withPlayer((device, { id }) => device.apply((club) => deletePlayer(club, id))),
  saveGroup(device, n, m) {
    const { players, groups } = device.club;
    const playerIds = players.filter((_, place) => (m >> place) & 1).map(({ id }) => id);
    const id = groups[n % 3]?.id ?? device.world.newId();
    device.apply((club) => saveGroup(club, { id, name: at(GROUPS, m), playerIds }));
  },
  deleteGroup: (device, n) => device.apply((club) => deleteGroup(club, at(club.groups, n)?.id)),
  play: (device, n) => (device.running() ? device.nextRound() : device.begin({ rolling: n % 4 === 0 })),
  end: (device) => device.end(),
  reopen: withSession((device, session) => device.apply((club, now) => reopenSession(club, session, [], now))),
  score: withSession((device, { id, rounds }, m) =>
    device.score(id, 1 + (m % rounds.length), at([null, 4, 11], m >> 2)),
  ),
  deleteSession: withSession((device, { id, status }) => status === 'ended' && device.deleteSession(id)),
};

const sessionsIn = ({ club, archive }) => [...archive.map(({ open }) => open()), ...club.sessions];
const byId = (records) => [...records].sort((a, b) => a.id.localeCompare(b.id));
const scoresOf = (session) => [...gamesByKey(session)].map(([key, game]) => [key, game.scoreA, game.scoreB]);

/** All that must be the same either way round, which is everything but the settings and which session runs. */
function contentsOf({ players, groups, sessions }) {
  const isOpen = (session) => session.status === 'active' || session.filed;
  return [byId(players), byId(groups), byId(sessions).map((one) => (isOpen(one) ? [one.id, scoresOf(one)] : one))];
}

/** The organiser settles each clash, and makes no other choice. */
function settledChoices(device, backup) {
  const names = {};
  for (;;) {
    const clash = device.preview(backup, { names }).notes.find(({ clashes }) => clashes);
    if (!clash) return { names };
    names[clash.id] = `${clash.name} ${device.world.newId()}`;
  }
}

function expectNothingLost(side, before, { club, notes }, deletedIds) {
  const idOf = (id) => club.changeLog.merged[id] ?? id;
  const noteOf = (id) => notes.find((note) => note.id === idOf(id))[side];
  const survivors = new Map([...club.players, ...club.groups, ...club.sessions].map((one) => [one.id, one]));
  for (const { id } of [...before.club.players, ...before.club.groups, ...sessionsIn(before)]) {
    if (survivors.has(idOf(id))) continue;
    expect([noteOf(id).deleted, [...deletedIds].map(idOf).includes(idOf(id))]).toEqual([true, true]);
  }
  for (const player of before.club.players.filter(({ id }) => survivors.has(idOf(id)))) {
    const isLost = (field) => player[field] !== null && survivors.get(idOf(player.id))[field] !== player[field];
    const { isRenamed } = notes.find(({ id }) => id === idOf(player.id));
    const fields = ['rating', 'phone', ...(isRenamed ? [] : ['name'])];
    expect(noteOf(player.id).lost).toEqual(expect.arrayContaining(fields.filter(isLost)));
  }
  for (const session of sessionsIn(before).filter(({ id }) => survivors.has(id))) {
    const [games, kept] = [rewriteIds(session, idOf), survivors.get(session.id)].map(gamesByKey);
    expect([...games.keys()].filter((key) => !kept.has(key))).toHaveLength(noteOf(session.id).lostGames ?? 0);
    const isRescored = ([key, { scoreA }]) => scoreA !== null && kept.has(key) && kept.get(key).scoreA !== scoreA;
    expect((noteOf(session.id).lost ?? []).includes('scores')).toBe([...games].some(isRescored));
  }
}

function expectSound({ players, groups, sessions, changeLog }) {
  const isUnique = (values) => new Set(values).size === values.length;
  const ids = players.map(({ id }) => id);
  expect({
    once: isUnique([...players, ...groups, ...sessions].map(({ id }) => changeLog.merged[id] ?? id)),
    names: [players, groups].every((records) => isUnique(records.map(({ name }) => nameKey(name)))),
    members: groups.every(({ playerIds }) => isUnique(playerIds) && playerIds.every((id) => ids.includes(id))),
    apart: players.every(({ id, apartIds = [] }) =>
      apartIds.every((other) => players[ids.indexOf(other)].apartIds.includes(id)),
    ),
    running: sessions.filter(({ status }) => status === 'active').length <= 1,
    sessions: sessions.every((one) => engine.isCoherent(one) && isUnique(one.participants.map((p) => p.playerId))),
  }).toEqual({ once: true, names: true, members: true, apart: true, running: true, sessions: true });
}

function restoreAndCheck(device, backup, deletedIds) {
  const [before, choices] = [device.backUp(), settledChoices(device, backup)];
  const notes = device.restore(backup, choices);
  expectSound(device.club);
  expectNothingLost('ours', before, { club: device.club, notes }, deletedIds);
  expectNothingLost('theirs', backup, { club: device.club, notes }, deletedIds);

  const { sessions, ...rest } = device.club;
  const again = device.preview(backup).club;
  expect({ ...again, sessions: byId(again.sessions) }).toEqual({ ...rest, sessions: byId(sessions) });
}

function twoDevices(world, typedApart) {
  const first = new Device(world);
  for (const name of NAMES.slice(0, 8)) first.save(name);
  const second = new Device(world, typedApart ? undefined : first.club);
  if (typedApart) for (const name of NAMES.slice(1, 9)) second.save(name);
  return [first, second];
}

const step = fc.record({
  who: fc.nat(1),
  what: fc.constantFrom(...Object.keys(CHANGES), 'play', 'play', 'score', 'backUp', 'restore', 'restore'),
  n: fc.nat(255),
  m: fc.nat(255),
});

test.each([
  ['one club', false],
  ['the same names typed apart', true],
])('two devices that start from %s lose nothing unnamed, and agree after a swap', (_, typedApart) => {
  const property = fc.property(fc.array(step, { maxLength: 45, size: 'max' }), (steps) => {
    const devices = twoDevices(newWorld(), typedApart);
    const files = devices.map((device) => [device.backUp()]);
    const deletedIds = new Set();
    for (const { who, what, n, m } of steps) {
      const [device, other] = [devices[who], devices[1 - who]];
      if (what === 'backUp') files[who].push(device.backUp());
      else if (what === 'restore') restoreAndCheck(device, n % 2 ? other.backUp() : at(files[1 - who], m), deletedIds);
      else refusalOf(() => CHANGES[what](device, n, m));
      if (what.startsWith('delete')) Object.keys(device.club.changeLog.deleted).forEach((id) => deletedIds.add(id));
    }

    const [a, b] = devices;
    expect(contentsOf(a.preview(b.backUp()).club)).toEqual(contentsOf(b.preview(a.backUp()).club));
    restoreAndCheck(a, b.backUp(), deletedIds);
    restoreAndCheck(b, a.backUp(), deletedIds);
    expect(contentsOf(b.club)).toEqual(contentsOf(a.club));
  });
  fc.assert(property, { seed: Number(process.env.SEED ?? 2027), numRuns: Number(process.env.RUNS ?? 25) });
});
