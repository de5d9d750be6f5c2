import { useEffect, useState } from 'react';
import { afterPaint } from '../../services/platform/afterPaint';
import { BACKUP_FAULTS, readBackup } from '../../services/storage/backupFile';
import { Refusal } from '../../utils/refusal';

/** Checks a picked file. Returns { progress } while it does, and then { backup } or { refusal }. */
export function useCheckedBackup({ text, refusal }) {
  const [state, setState] = useState({});

  useEffect(() => {
    if (text === undefined) return undefined;
    let wanted = true;
    const show = (result) => wanted && setState({ text, ...result });
    new Promise(afterPaint)
      .then(() => readBackup(text, (progress) => show({ progress })))
      .then(
        (backup) => show({ backup }),
        (error) => show({ refusal: error instanceof Refusal ? error.message : BACKUP_FAULTS.damaged }),
      );
    return () => {
      wanted = false;
    };
  }, [text]);

  if (refusal) return { refusal };
  return state.text === text ? state : { progress: 0 };
}
