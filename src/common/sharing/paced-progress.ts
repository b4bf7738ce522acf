import type { Progress } from '@/lib/progress';

/** How long work may run before touches and drawing get a turn. */
const SLICE_MS = 30;

/** Reports each whole percent, pauses the work between slices, and stops it on the signal. */
export function pacedProgress(signal: AbortSignal, show: (percent: number) => void): Progress {
  let shown = -1;
  let sliceEnd = 0;

  return async (fraction) => {
    if (performance.now() >= sliceEnd) {
      await new Promise((resume) => setTimeout(resume, 0));
      sliceEnd = performance.now() + SLICE_MS;
    }
    if (signal.aborted) throw new Error('Canceled');

    const percent = Math.min(100, Math.ceil(fraction * 100));
    if (percent !== shown) show(percent);
    shown = percent;
  };
}
