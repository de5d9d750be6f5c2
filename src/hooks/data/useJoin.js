import { useEffect, useState } from 'react';
import { holdsClub } from '../../club/backups';
import { joinClubs } from '../../club/joining/join';
import { useClubState } from '../../context/ClubContext';
import { sideOf } from '../../services/storage/joining';
import { runInSlices, stretch } from '../../utils/jobs';

const READING_SHARE = 0.3;

/**
 * What joining the backup would give, with the organiser's choices: { joined, isEmpty, progress, failed }.
 * `progress` is null once `joined` is up to date, and until then that is the last result.
 */
export function useJoin(backup, keptIds, names) {
  const storage = useClubState((state) => state.storage);
  const club = useClubState((state) => state.club);
  const [device, setDevice] = useState({});
  const [result, setResult] = useState({});
  const [progress, setProgress] = useState(0);

  useEffect(() => {
    storage.sideOf(club, stretch(setProgress, 0, READING_SHARE)).then(
      (side) => setDevice({ club, side }),
      () => setResult({ failed: true }),
    );
  }, [storage, club]);

  useEffect(() => {
    if (!device.side) return undefined;
    const job = joinClubs(device.side, sideOf(backup), { keptIds, names, now: Date.now() });
    runInSlices(job, stretch(setProgress, READING_SHARE, 1)).then(
      (joined) => joined && setResult({ joined, device, keptIds, names }),
      () => setResult({ failed: true }),
    );
    return () => void job.return();
  }, [device, backup, keptIds, names]);

  const { joined, failed } = result;
  const isCurrent = result.device?.club === club && result.keptIds === keptIds && result.names === names;
  return { joined, failed, isEmpty: joined && !holdsClub(device.side), progress: isCurrent ? null : progress };
}
