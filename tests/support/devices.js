// Two organisers' phones, without a store: each keeps a club as the app's store does, and can join the other's backup.
import { recordChanges } from '../../src/club/joining/changeLog.js';
import { joinClubs } from '../../src/club/joining/join.js';
import { activeSessionOf } from '../../src/club/lookups.js';
import { savePlayer } from '../../src/club/players.js';
import { beginSession, changeSession } from '../../src/club/sessions.js';
import { EMPTY_CLUB } from '../../src/config/defaults.js';
import * as engine from '../../src/engine/index.js';
import { toIso } from '../../src/utils/instants.js';
import { runAtOnce } from '../../src/utils/jobs.js';
import { randomFromSeed } from '../../src/utils/random.js';
import { idFrom, makeCourts } from './clubs.js';

/** What the devices share: a clock that moves on whenever it is read, chance, and ids. */
export function newWorld(seed = 1) {
  let time = Date.parse('2027-01-05T18:00:00Z');
  const random = randomFromSeed(seed);
  return { random, now: () => (time += 60_000), newId: () => idFrom(random) };
}

function archived(session) {
  const data = JSON.stringify(session);
  return { id: session.id, startedAt: session.startedAt, data, open: () => JSON.parse(data) };
}

export class Device {
  constructor(world, club = EMPTY_CLUB) {
    Object.assign(this, { world, club });
  }

  apply(change, options) {
    const now = this.world.now();
    const changed = change(this.club, now);
    const isTouched = activeSessionOf(changed) !== activeSessionOf(this.club);
    const stamped = isTouched ? changeSession(changed, (one) => ({ ...one, changedAt: toIso(now) })) : changed;
    this.club = recordChanges(this.club, stamped, now, options);
  }

  player = (name) => this.club.players.find((player) => player.name === name);
  names = () => this.club.players.map(({ name }) => name).sort();
  running = () => activeSessionOf(this.club);

  /** Adds the player of this name, or changes them. */
  save(name, texts = {}) {
    const id = this.player(name)?.id ?? this.world.newId();
    this.apply((club, now) => savePlayer(club, id, { name, ...texts }, toIso(now)));
    return id;
  }

  play = (change) =>
    this.apply((club, now) =>
      changeSession(club, (session, lookups) => change(session, { ...lookups, now, random: this.world.random })),
    );

  begin(choices) {
    const { players, groups } = this.club;
    const setup = { id: this.world.newId(), courts: makeCourts(2), scoring: true, gameMinutes: 12, ...choices };
    const [playerIds, groupIds] = [players, groups].map((records) => records.map(({ id }) => id));
    this.apply((club, now) =>
      beginSession(club, { ...setup, playerIds, groupIds, startedAt: toIso(now) }, this.world.random),
    );
    this.nextRound();
    return setup.id;
  }

  nextRound = () => this.play((session, tools) => engine.confirmRound(engine.previewRound(session, tools), tools));

  end = () => this.play((session, { now }) => engine.endSession(session, { endedAt: toIso(now) }));

  /** Sets one side's score in the first game of a round. */
  score(id, roundIndex, score, side = 'A') {
    function set(session) {
      const { courtId } = session.rounds[roundIndex - 1].games[0];
      return engine.setScore(session, { roundIndex, courtId, side, score });
    }
    this.apply((club) => ({ ...club, sessions: club.sessions.map((one) => (one.id === id ? set(one) : one)) }));
  }

  deleteSession(id) {
    this.apply((club) => ({ ...club, sessions: club.sessions.filter((one) => one.id !== id) }), { deletedIds: [id] });
  }

  /** As in the app, all but the latest sessions are archived. */
  backUp() {
    const { sessions, ...club } = JSON.parse(JSON.stringify(this.club));
    return { club: { ...club, sessions: sessions.slice(-2) }, archive: sessions.slice(0, -2).map(archived) };
  }

  preview(backup, choices) {
    const { club, archive, ...rest } = runAtOnce(
      joinClubs(this.backUp(), backup, { ...choices, now: this.world.now() }),
    );
    const older = archive.map(({ open, rewritten }) => rewritten?.() ?? open());
    return { ...rest, club: { ...club, sessions: [...older, ...club.sessions] } };
  }

  /** Returns the notes. */
  restore(backup, choices) {
    const { club, notes } = this.preview(backup, choices);
    this.club = club;
    return notes;
  }
}
