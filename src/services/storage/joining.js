// Between packed sessions and the pure join, which knows nothing of how they are packed.
import { endedIn, entryOf } from '../../club/history.js';
import { MAX_VALUE_BYTES } from '../../config/limits.js';
import { without } from '../../utils/collections.js';
import { mapJob, runInSlices } from '../../utils/jobs.js';
import { exceedsBytes, jsonOf } from '../../utils/json.js';
import { inflate, pack, unpack } from './archive.js';

/** A session with an `entry` was checked as its backup was read. Checking it again would double the time. */
function open({ packed, entry }) {
  try {
    return entry ? JSON.parse(inflate(packed)) : unpack(packed);
  } catch {
    return undefined;
  }
}

/** A club and its { packed, entry } sessions, such as a backup's, as one side of `joinClubs`. */
export const sideOf = ({ club, archive }) => ({
  club,
  archive: archive.map((item) => {
    const { summary, data } = item.packed;
    return { id: summary.id, startedAt: summary.startedAt, data, open: () => open(item), item };
  }),
});

const itemOf = (session) => ({ packed: pack(session), entry: entryOf(session) });

/** Resolves to what `joinClubs` returned, in the shape of a backup. */
export async function packJoin({ club, archive }, onProgress) {
  function packAfresh({ item, rewritten }) {
    const session = rewritten?.();
    return session ? itemOf(session) : item;
  }
  const items = await runInSlices(mapJob(archive, packAfresh), onProgress);
  // Two clubs' recent sessions may not fit in one value beside a very large running one.
  const surplus = exceedsBytes(jsonOf(club.sessions), MAX_VALUE_BYTES) ? endedIn(club.sessions) : [];
  return { club: { ...club, sessions: without(club.sessions, surplus) }, archive: [...items, ...surplus.map(itemOf)] };
}
