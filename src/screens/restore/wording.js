// The notes of a join, in a few lines however large the clubs. "Ours" is this device, and "theirs" the backup.
import { newestFirst } from '../../club/history';
import { FIELD_LABELS } from '../../roster';
import { formatDay } from '../../utils/dates';
import { sumOf } from '../../utils/numbers';
import { countOf, formatList, lineOf } from '../../utils/words';

const KINDS = ['player', 'group', 'session'];
const MOST_NAMED = 4;
const PARTS = { playerIds: 'members', aliases: 'other names', reopened: 'running again' };

// A comma inside a date would be taken for the list's own.
export const titleOf = ({ name, startedAt }) => name ?? formatDay(startedAt).replaceAll(',', '');

const titleHere = (note) => note.nameHere ?? titleOf(note);

const partName = (part) => PARTS[part] ?? FIELD_LABELS[part]?.toLowerCase() ?? part;

const withParts = (note, parts) => `${titleOf(note)} (${parts.join(', ')})`;

const describeChange = (note) =>
  withParts(
    note,
    note.ours.changed.map((part) => (part === 'name' ? `was ${note.nameHere}` : partName(part))),
  );

const describeOverruled = (note) => withParts(note, note.theirs.lost.map(partName));

/** For each kind among the notes, its count and the first few by name. */
function byKind(notes, describe = titleOf) {
  return KINDS.flatMap((kind) => {
    const own = notes.filter((note) => note.kind === kind).sort(newestFirst);
    // Only those that are shown are put into words, since a thousand dates take a while.
    const names = own.map((note, place) => place < MOST_NAMED && describe(note));
    return own.length ? { count: countOf(own.length, kind), names: formatList(names, MOST_NAMED) } : [];
  });
}

const linesOf = (notes, describe) => byKind(notes, describe).map(({ count, names }) => `${count}: ${names}`);

const inBrackets = (notes) => byKind(notes, titleHere).map(({ count, names }) => `${count} (${names})`);

function lostGames(notes, side, whose) {
  const sessions = notes.filter((note) => note[side].lostGames > 0);
  const games = sumOf(sessions, (note) => note[side].lostGames);
  return byKind(sessions).map(({ names }) => `${countOf(games, 'game')} that only ${whose} has, of ${names}`);
}

function droppedLines(notes) {
  const deletedFrom = (side) => notes.filter((note) => note[side].deleted);
  const overruled = notes.filter(({ theirs }) => theirs.lost?.length);
  return [
    ...linesOf(deletedFrom('ours')).map((line) => `Deleted on the other device, ${line}`),
    ...linesOf(deletedFrom('theirs')).map((line) => `Deleted on this device, ${line}`),
    ...lostGames(notes, 'ours', 'this device'),
    ...lostGames(notes, 'theirs', 'the backup'),
    ...linesOf(overruled, describeOverruled).map((line) => `The backup’s older details of ${line}`),
  ];
}

/** [title, lines] for each part of the preview that has any. */
export function changesOf(notes) {
  const changed = notes.filter(({ ours }) => ours.changed?.length);
  const parts = {
    Added: linesOf(notes.filter(({ ours }) => ours.added)),
    Changed: linesOf(changed, describeChange),
    Dropped: droppedLines(notes),
  };
  return Object.entries(parts).filter(([, lines]) => lines.length);
}

/** What becomes of the backup's running session, if that needs saying. */
export function runningText(notes) {
  const filed = notes.find(({ isFiled }) => isFiled);
  if (filed) return `This device’s session runs on. The backup’s, of ${titleOf(filed)}, goes to History.`;
  const taken = notes.find(({ runs, ours }) => runs && ours.added);
  return taken && `The session of ${titleOf(taken)} is still running, and goes on here.`;
}

/** Fields that two namesakes have filled in differently are the one hint that they are two. */
export function namesakeText({ kind, isRenamed, ours, theirs }) {
  if (isRenamed) return `Renamed, as a different ${kind}`;
  const conflicts = [...new Set([...ours.lost, ...theirs.lost])].map(partName);
  return lineOf([conflicts.length > 0 && `Different ${formatList(conflicts)}`, `Tick if these are two ${kind}s`]);
}

export const clashText = ({ kind, name }) => `Two different ${kind}s would be called ${name}. Rename one to go on.`;

/** The question before the backup replaces everything. */
export function replaceQuestion(notes) {
  const onlyHere = inBrackets(notes.filter(({ ours, theirs }) => theirs.added || ours.deleted));
  const changed = inBrackets(notes.filter(({ ours, theirs }) => theirs.changed?.length || ours.lostGames));
  const losses = [...onlyHere, ...changed.map((some) => `changes to ${some}`)];
  return {
    danger: true,
    icon: 'restore',
    title: 'Replace everything?',
    text: losses.length
      ? `Only this device holds ${formatList(losses)}. All that is lost for good, with this device’s settings.`
      : 'This device’s players, groups, sessions and settings become the backup’s.',
    confirm: 'Replace',
  };
}
