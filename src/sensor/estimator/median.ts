import type { Vector } from '@/sensor/sample';

/** A shade under a second, so that rounding never lets a 51st sample in at 50 Hz. */
const WINDOW_SECONDS = 0.999;
const AXES = ['x', 'y', 'z'] as const;

/** Where `value` is, or belongs, in an ascending list. */
function placeOf(sorted: readonly number[], value: number) {
  let [low, high] = [0, sorted.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((sorted[middle] ?? Infinity) < value) low = middle + 1;
    else high = middle;
  }
  return low;
}

const middleOf = (sorted: readonly number[]) =>
  ((sorted[(sorted.length - 1) >> 1] ?? 0) + (sorted[sorted.length >> 1] ?? 0)) / 2;

/** Each axis's median over the last second. The lists stay sorted, since Hermes sorts slowly. */
export function createMedian() {
  const window: { time: number; vector: Vector }[] = [];
  const sorted: Record<keyof Vector, number[]> = { x: [], y: [], z: [] };

  return (time: number, vector: Vector): Vector => {
    while (window[0] && time - window[0].time > WINDOW_SECONDS) {
      const old = window[0].vector;
      for (const axis of AXES) sorted[axis].splice(placeOf(sorted[axis], old[axis]), 1);
      window.shift();
    }
    window.push({ time, vector });
    for (const axis of AXES)
      sorted[axis].splice(placeOf(sorted[axis], vector[axis]), 0, vector[axis]);
    return { x: middleOf(sorted.x), y: middleOf(sorted.y), z: middleOf(sorted.z) };
  };
}
