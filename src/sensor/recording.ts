import type { Sample, Vector } from './sample';

export const COLUMNS = ['t', 'gx', 'gy', 'gz', 'ax', 'ay', 'az', 'rx', 'ry', 'rz'];

const cellsOf = (vector: Vector | null) =>
  vector ? [vector.x, vector.y, vector.z].map((value) => value.toFixed(6)) : ['', '', ''];

/** Time starts at zero, since the sensors' own clock tells how long the phone has been on. */
export function formatRecording(samples: readonly Sample[]): string {
  const start = samples[0]?.time ?? 0;
  const rows = samples.map(({ time, gravity, acceleration, rotation }) => [
    (time - start).toFixed(4),
    ...[gravity, acceleration, rotation].flatMap(cellsOf),
  ]);
  return [COLUMNS, ...rows].map((row) => `${row.join()}\n`).join('');
}
