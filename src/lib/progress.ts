/**
 * Long work calls this between short steps, with the fraction done, and waits for it. That is when
 * the screen gets its turn, and when a canceled job is stopped by a rejection.
 */
export type Progress = (fraction: number) => Promise<void>;

export const unwatched: Progress = () => Promise.resolve();

/** How long work may run before touches and drawing get a turn. */
const SLICE_MS = 30;

/** Pauses work between slices, and reports nothing. Work that fits in the first never waits. */
export function paced(firstSliceMs = SLICE_MS): Progress {
  let sliceEnd = performance.now() + firstSliceMs;
  return async () => {
    if (performance.now() < sliceEnd) return;
    await new Promise((resume) => setTimeout(resume, 0));
    sliceEnd = performance.now() + SLICE_MS;
  };
}

/** For one stage of a job, which fills the bar between `from` and `to`. */
export const stageOf =
  (progress: Progress, from: number, to: number): Progress =>
  (fraction) =>
    progress(from + fraction * (to - from));

export async function mapInSteps<Item, Result>(
  items: readonly Item[],
  progress: Progress,
  step: (item: Item, progress: Progress, index: number) => Result | Promise<Result>,
) {
  const results: Result[] = [];
  for (const [index, item] of items.entries()) {
    const own = stageOf(progress, index / items.length, (index + 1) / items.length);
    results.push(await step(item, own, index));
    await own(1);
  }
  return results;
}

/** Works through the indices below `count`, `size` of them in each step. */
export async function inBatches(
  count: number,
  size: number,
  progress: Progress,
  step: (from: number, to: number) => void,
) {
  for (let from = 0; from < count; from += size) {
    const to = Math.min(count, from + size);
    step(from, to);
    await progress(to / count);
  }
}
