import { editCourt, removeCourt, shownCourts } from '../../../src/club/courtDrafts.js';
import { choicesIn, defaultForm, formOf, sameChoices, saveCourtsForm } from '../../../src/club/courtsForm.js';
import { activeSessionOf, participantIdsOf } from '../../../src/club/lookups.js';
import * as setup from '../../../src/club/setupDraft.js';
import { EMPTY_CLUB } from '../../../src/config/defaults.js';
import { linkPartners, previewChanges, previewOf } from '../../../src/engine/index.js';
import { randomFromSeed } from '../../../src/utils/random.js';
import { refusalOf } from '../../../src/utils/refusal.js';
import { makePlayer, playSession } from '../../support/clubs.js';

const players = [...'abcdefghij'].map((id) => makePlayer(id, { id }));
const early = { id: 'early', name: 'Early', playerIds: [...'abcdef'] };
const late = { id: 'late', name: 'Late', playerIds: [...'efgh'] };
const club = { ...EMPTY_CLUB, players, groups: [early, late] };
const played = playSession([...players.slice(0, 4), players[8]], {
  courts: [3, null],
  gameMinutes: 15,
  groupIds: ['early'],
  mixedTeams: true,
});
const lastTime = linkPartners(linkPartners(played, 'a', 'b'), 'c', 'd');

/** The draft after these steps, each a change's name and its arguments. */
const after = (...steps) => steps.reduce((draft, [name, ...args]) => setup[name](draft, ...args), setup.BLANK_DRAFT);
const who = (draft) => [draft.hereIds, setup.expectedIn(draft)].map((ids) => [...ids].sort().join(''));

function begin(draft) {
  const form = { ...defaultForm(draft.hereIds.size, club.settings), ...draft.edits };
  const tools = { id: 'tonight', now: Date.UTC(2027, 0, 5), random: randomFromSeed(1) };
  return activeSessionOf(setup.beginFromDraft(club, { draft, form, lastTime }, tools));
}

describe('who is here and who is expected', () => {
  test('whoever is unticked from a group or a pasted list is expected', () => {
    const draft = after(
      ['toggleGroup', early],
      ['addPasted', ['i', 'j']],
      ['togglePlayer', 'a'],
      ['togglePlayer', 'j'],
    );
    const session = begin(draft);
    expect([participantIdsOf(session), session.expectedIds, session.groupIds]).toEqual([
      [...'bcdefi'],
      ['a', 'j'],
      ['early'],
    ]);
  });

  test('"Untick all" and "Tick all" leave a guest alone', () => {
    const draft = after(['toggleGroup', late], ['togglePlayer', 'j'], ['untickAll']);
    expect(who(draft)).toEqual(['j', 'efgh']);
    expect(who(setup.tickAll(draft))).toEqual(['efghj', '']);
  });

  test('a group comes off, but for those in another group or ticked before it', () => {
    const steps = [['togglePlayer', 'a'], ...[early, late, early].map((group) => ['toggleGroup', group])];
    expect(who(after(...steps))).toEqual(['aefgh', '']);
  });

  test('four must be here, however many are expected', () => {
    expect(() => begin(after(['toggleGroup', late], ['togglePlayer', 'e']))).toThrow('at least 4');
  });
});

describe('last time', () => {
  const repeated = after(['repeatSession', lastTime, club]);

  test('repeating it ticks those who played, expects the rest of its group, and takes its choices', () => {
    expect(who(repeated)).toEqual(['abcdi', 'ef']);
    expect(begin(repeated)).toMatchObject({ courts: lastTime.courts, gameMinutes: 15, mixedTeams: true });
  });

  test('a deleted player or group is not repeated', () => {
    expect(who(after(['repeatSession', lastTime, { players: players.slice(1), groups: [] }]))).toEqual(['bcdi', '']);
  });

  test('its courts go with whatever brought them', () => {
    expect(setup.stopRepeating(repeated)).toEqual(setup.BLANK_DRAFT);
    expect(setup.toggleGroup(repeated, early)).toEqual(setup.BLANK_DRAFT);
    expect(after(['toggleGroup', early], ['takeChoices', lastTime], ['toggleGroup', early])).toEqual(setup.BLANK_DRAFT);
  });

  test('fixed partners are linked only if chosen and both here, in a first round that is not marked as changed', () => {
    const partnersIn = (session) => session.participants.map(({ partnerId }) => partnerId ?? '-').join('');
    const draft = after(['toggleGroup', early], ['toggleLink', ['a', 'b']], ['togglePlayer', 'f']);
    expect(partnersIn(begin(draft))).toBe('ba---');
    expect(previewChanges(begin(draft))).toEqual([]);
    expect(previewOf(begin(draft)).games).toHaveLength(1);

    const withoutB = setup.togglePlayer(draft, 'b');
    expect(setup.linksOffered(withoutB, lastTime)).toEqual([['c', 'd']]);
    expect(partnersIn(begin(withoutB))).toBe('----');
  });
});

describe('the courts form', () => {
  const form = defaultForm(12, club.settings);
  const edited = (courtId, changes) => ({ ...form, ...editCourt(form, courtId, changes) });
  const namesIn = (draft) => shownCourts(draft).map(({ name }) => name);
  const errorsIn = (draft) => refusalOf(() => choicesIn(draft)).fields;

  test('14 courts are refused, and a smaller count forgets no name', () => {
    const named = edited('court-3', { name: 'Annexe' });
    expect(errorsIn({ ...named, courtCount: '14' })).toEqual({ courtCount: 'A session has 1 to 12 courts' });
    const one = { ...named, courtCount: '1' };
    const four = { ...one, ...editCourt(one, 'court-1', { name: 'Centre' }), courtCount: '4' };
    expect(namesIn(four)).toEqual(['Centre', 'Court 2', 'Annexe', 'Court 4']);
  });

  test('an added court takes a free name and a free id', () => {
    const renamed = edited('court-3', { name: 'Court 4' });
    const courts = shownCourts({ ...renamed, ...removeCourt(renamed, 'court-1'), courtCount: '3' });
    expect(courts.map(({ id, name }) => `${id} ${name}`)).toEqual([
      'court-2 Court 2',
      'court-3 Court 4',
      'court-5 Court 5',
    ]);
  });

  test('each bad field has its own error', () => {
    expect(errorsIn({ ...edited('court-2', { name: 'court  1', minRating: '9' }), gameMinutes: '90' })).toEqual({
      'name of court-2': 'Another court has this name',
      'minRating of court-2': 'A rating is a number from 1.0 to 8.0',
      gameMinutes: 'A game lasts 1 to 60 whole minutes',
    });
  });

  test('a court is shared only while it has a minimum', () => {
    expect(choicesIn(edited('court-1', { shared: true, minRating: '4' })).courts[0].shared).toBe(true);
    expect(sameChoices(edited('court-1', { shared: true }), form)).toBe(true);
  });

  test('saving a session’s form as it is changes nothing', () => {
    const playing = { ...club, sessions: [played] };
    expect(saveCourtsForm(playing, formOf(played, 'new'))).toBe(playing);
  });
});
