import { paced, type Progress } from '@/lib/progress';

/** Reports each whole percent, pauses the work between slices, and stops it on the signal. */
export function pacedProgress(
  signal: AbortSignal,
  show: (percent: number) => void,
  pause = paced(0),
): Progress {
  let shown = -1;

  return async (fraction) => {
    await pause(fraction);
    if (signal.aborted) throw new Error('Canceled');

    const percent = Math.min(100, Math.ceil(fraction * 100));
    if (percent !== shown) show(percent);
    shown = percent;
  };
}
