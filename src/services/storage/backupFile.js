// A backup: one JSON text with the whole club. docs/storage.md describes it, and every release must open it.
import * as v from 'valibot';
import { entryOf } from '../../club/history.js';
import { MAX_VALUE_BYTES } from '../../config/limits.js';
import { mapJob, runInSlices } from '../../utils/jobs.js';
import { exceedsBytes, jsonOf } from '../../utils/json.js';
import { Refusal } from '../../utils/refusal.js';
import { inflate, TooLarge } from './archive.js';
import { checksumOf } from './checksum.js';
import { backupShape, sessionShape, tryDecode } from './format.js';

const FORMAT = 'pickleball-session-organiser backup';
const BACKUP_VERSION = 1;
const OPENING = `{"format":"${FORMAT}"`;
const ENDING = /"checksum":\s*\d+\s*}\s*$/;

export const MAX_BACKUP_BYTES = 20_000_000;
// Sound sessions never count towards this, so that a history of any size can be restored.
const MAX_UNUSABLE_CHARACTERS = 250_000_000;

export const BACKUP_FAULTS = {
  foreign: 'This file is not a backup from this app. A list of players goes in through Import CSV.',
  cutShort: 'This backup is cut short. Send or download it again.',
  damaged: 'This backup is damaged. Try another copy, or an earlier backup.',
  newer: 'This backup is from a newer version of the app. Update the app to open it.',
  tooLarge: 'This file is larger than 20 MB, which no backup is.',
  unpacksTooLarge:
    'Unpacked, this backup is too large: over 1.95 MB for one session or list, or 250 MB that is neither.',
};
const refusal = (fault) => new Refusal(BACKUP_FAULTS[fault]);

const hasTwins = (items, idOf = ({ id }) => id) => new Set(items.map(idOf)).size < items.length;

const hasTwinsWithin = ({ courts, participants }) => hasTwins(courts) || hasTwins(participants, (one) => one.playerId);

/** Why content of the right shape cannot be restored, if it cannot. With two of one id, deleting one deletes both. */
function faultIn({ club, archive }) {
  const { players, groups, sessions } = club;
  if (Object.values(club).some((value) => exceedsBytes(jsonOf(value), MAX_VALUE_BYTES))) return 'unpacksTooLarge';
  const lists = [players, groups, [...sessions, ...archive.map(({ summary }) => summary)]];
  return lists.some((list) => hasTwins(list)) || sessions.some(hasTwinsWithin) ? 'damaged' : undefined;
}

/** The file for this { madeAt, club, archive }, whatever it holds. */
export function encodeBackup(content) {
  const json = JSON.stringify(content);
  return `${OPENING},"version":${BACKUP_VERSION},"content":${json},"checksum":${checksumOf(json)}}\n`;
}

/** As `encodeBackup`, but a backup that could not be restored is refused. */
export function writeBackup(content) {
  if (faultIn(content)) {
    throw new Refusal('No backup was made: a player, group or session is stored twice, or is too large to restore.');
  }
  const text = encodeBackup(content);
  if (exceedsBytes(text, MAX_BACKUP_BYTES)) {
    throw new Refusal('A backup holds up to 20 MB. Delete your oldest sessions in History first.');
  }
  return text;
}

/** Why a text that is not JSON cannot be opened. */
function faultOf(text) {
  if (OPENING.startsWith(text)) return 'cutShort';
  if (!text.slice(0, 100).includes(FORMAT)) return 'foreign';
  return ENDING.test(text.slice(-100)) ? 'damaged' : 'cutShort';
}

function contentOf(text) {
  const file = tryDecode(v.unknown(), text);
  if (file === undefined) throw refusal(faultOf(text));
  if (file?.format !== FORMAT) throw refusal('foreign');
  if (file.version > BACKUP_VERSION) throw refusal('newer');
  const read = v.safeParse(backupShape, file.content, { abortEarly: true });
  if (!read.success || checksumOf(JSON.stringify(file.content)) !== file.checksum) throw refusal('damaged');
  return read.output;
}

/** The packed session's JSON, or '' if its data is damaged. */
function inflateWithinLimit(packed) {
  try {
    return inflate(packed);
  } catch (error) {
    if (error instanceof TooLarge) throw refusal('unpacksTooLarge');
    return '';
  }
}

/**
 * Checks all of a backup, and resolves to { madeAt, club, archive, unreadable }, or rejects with a Refusal.
 * `archive` has a { packed, entry } for each older session. `unreadable` counts those that were damaged
 * before the backup was made: one of them must not cost the club everything else.
 */
export async function readBackup(text, onProgress) {
  const { madeAt, club, archive: older } = contentOf(text);
  const fault = faultIn({ club, archive: older });
  if (fault) throw refusal(fault);

  const archive = [];
  let room = MAX_UNUSABLE_CHARACTERS;
  function open(packed) {
    const json = inflateWithinLimit(packed);
    const session = tryDecode(sessionShape, json);
    if (session && hasTwinsWithin(session)) throw refusal('damaged');
    if (session?.id === packed.summary.id) archive.push({ packed, entry: entryOf(session) });
    else if ((room -= json.length) < 0) throw refusal('unpacksTooLarge');
  }
  await runInSlices(mapJob(older, open), onProgress);
  return { madeAt, club, archive, unreadable: older.length - archive.length };
}
