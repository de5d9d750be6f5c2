import { useEffect, useMemo, useState } from 'react';
import { afterPaint } from '../../services/platform/afterPaint';
import { runAtOnce, runInSlices } from '../../utils/jobs';

/**
 * Returns { result, progress } for the job that `start` makes, and starts it again whenever `start` changes.
 * A short job is done at once. While a long one runs there is a `progress`, and the result is the last one's.
 */
export function useSteps(start, isLong) {
  const atOnce = useMemo(() => (isLong ? null : { result: runAtOnce(start()) }), [start, isLong]);
  const [latest, setLatest] = useState({});

  useEffect(() => {
    if (!isLong) return undefined;
    const steps = start();
    let wanted = true;
    const report = (news) => wanted && setLatest((before) => ({ ...before, ...news, start }));
    const work = () =>
      runInSlices(steps, (progress) => report({ progress })).then(
        (result) => report({ result, progress: undefined }),
        (error) => report({ error }),
      );
    afterPaint(work);
    return () => {
      wanted = false;
      steps.return();
    };
  }, [start, isLong]);

  if (latest.error) throw latest.error;
  return atOnce ?? { result: latest.result, progress: latest.start === start ? latest.progress : 0 };
}
