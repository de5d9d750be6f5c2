import { useState } from 'react';
import { useToast } from '../../context/ToastContext';
import { Refusal } from '../../utils/refusal';

/**
 * Returns [progress, run] for work that takes a while. `run(job)` calls job(onProgress), and `progress` is null
 * unless it is running. A Refusal is shown as it is, and any other error as `failure`.
 */
export function useJob(failure) {
  const toast = useToast();
  const [progress, setProgress] = useState(null);

  async function run(job) {
    setProgress(0);
    try {
      await job(setProgress);
    } catch (error) {
      toast(error instanceof Refusal ? error.message : failure, { tone: 'danger' });
    }
    setProgress(null);
  }

  return [progress, run];
}
