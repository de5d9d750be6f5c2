// Every key that the app stores. docs/storage.md describes their values.
import { EMPTY_CLUB } from '../../config/defaults.js';

export const VERSION_KEY = 'formatVersion';
// In the order they are written. The roster goes first, because start-up repairs the others to agree with it.
export const COLLECTIONS = Object.keys(EMPTY_CLUB);

export const DRAFT_KEY = 'setupDraft';

// The one key that an erase leaves; see migration.js.
export const MOVED_KEY = 'movedFromLocalStorage';

export const spareKey = (collection) => `${collection}.spare`;

export const keptKey = (key, now) => `${key}.kept.${now}`;
export const isKeptKey = (key) => /\.kept\.\d+$/.test(key);

const ARCHIVE_PREFIX = 'sessions.archive.';
export const archiveKey = (sessionId) => ARCHIVE_PREFIX + sessionId;
export const isArchiveKey = (key) => key.startsWith(ARCHIVE_PREFIX) && !isKeptKey(key);
export const sessionIdOf = (key) => key.slice(ARCHIVE_PREFIX.length);

const INDEX_PREFIX = 'sessions.index.';
export const indexKey = (page) => INDEX_PREFIX + page;
export const isIndexKey = (key) => key.startsWith(INDEX_PREFIX);

// These exist only while the whole store is being replaced or moved.
export const stagedKey = (key) => `${VERSION_KEY}.staged.${key}`;
export const PLAN_KEY = stagedKey('plan');
export const ROOM_KEY = stagedKey('room');
export const MOVING_KEY = stagedKey('moving');
export const isStagedKey = (key) => key.startsWith(stagedKey(''));

// A browser's `localStorage` is shared with whatever else is served from the same origin.
const OWN_KEY = new RegExp(
  `^(${[VERSION_KEY, DRAFT_KEY, ...COLLECTIONS].join('|')})($|\\.(archive|index|kept|staged)\\.|\\.spare)`,
);

export const ownKeysIn = async (store) => (await store.getAllKeys()).filter((key) => OWN_KEY.test(key));
