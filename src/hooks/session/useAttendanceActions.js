import { useMemo } from 'react';
import { ATTENDANCE_SENTENCES } from '../../club/attendanceWording';
import {
  addPlayer,
  linkPartners,
  markLeft,
  pausePlayer,
  removePlayer,
  resumePlayer,
  stopExpecting,
  unlinkPartners,
} from '../../engine';
import { useSessionChange } from './useSession';

const COMMANDS = {
  arrive: addPlayer,
  resume: resumePlayer,
  pause: pausePlayer,
  leave: markLeft,
  remove: removePlayer,
  stopExpecting,
  link: (session, id, _tools, partnerId) => linkPartners(session, id, partnerId),
  unlink: unlinkPartners,
};

/** Each action takes (id, partnerId) and returns whether it was allowed. It says what it did, and offers Undo.
 * `onChanged` is told the id and the action's name. */
export function useAttendanceActions(onChanged) {
  const change = useSessionChange();
  return useMemo(() => {
    const actionOf = (name) => (id, partnerId) => {
      const allowed = change(
        (session, tools) => COMMANDS[name](session, id, tools, partnerId),
        (session, tools) => ATTENDANCE_SENTENCES[name](session, tools, id, partnerId),
      );
      if (allowed) onChanged?.(id, name);
      return allowed;
    };
    return Object.fromEntries(Object.keys(COMMANDS).map((name) => [name, actionOf(name)]));
  }, [change, onChanged]);
}
