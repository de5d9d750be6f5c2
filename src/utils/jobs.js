// Work that takes seconds. A job is a generator, which yields its progress from 0 to 1 and returns its result.
const SLICE_MS = 30;
// Each report costs the job a render and a paint.
const REPORT_MS = 100;

/** The job of calling `work` for each item. It returns the results. */
export function* mapJob(items, work) {
  const results = [];
  for (const item of items) yield results.push(work(item)) / items.length;
  return results;
}

/** Reports one step's progress as the stretch of the whole job between `from` and `to`. */
export const stretch = (onProgress, from, to) => (done) => onProgress?.(from + done * (to - from));

/** The same for a step that is a job itself. */
export function* stretched(job, from, to) {
  for (;;) {
    const { done, value } = job.next();
    if (done) return value;
    yield from + value * (to - from);
  }
}

export function runAtOnce(job) {
  for (;;) {
    const { done, value } = job.next();
    if (done) return value;
  }
}

/** Resolves to the result, and lets the screen paint and answer taps between slices. `job.return()` stops the work. */
export async function runInSlices(job, onProgress) {
  let [slicedAt, reportedAt] = [Date.now(), 0];
  for (;;) {
    const { done, value } = job.next();
    if (done) return value;
    if (Date.now() - slicedAt < SLICE_MS) continue;
    if (Date.now() - reportedAt >= REPORT_MS) {
      reportedAt = Date.now();
      onProgress?.(value);
    }
    await new Promise((resolve) => setTimeout(resolve));
    slicedAt = Date.now();
  }
}
