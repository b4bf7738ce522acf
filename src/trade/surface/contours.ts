import { inBatches, unwatched } from '@/lib/progress';
import { roundTo } from '@/trade/numbers';

import { tracerOf } from './mesh/trace';
import { distanceBetween, ON_LINE, type Place, SAME_ELEVATION } from './place';
import type { Surface } from './surface';

const MOST_CONTOURS = 20;
const CONTOURS_PER_STEP = 4;

export interface Contour {
  elevation: number;
  /** Every fifth, to draw heavier. */
  isIndex: boolean;
  /** Lower ground is to the left. A closed line ends at the place where it began. */
  lines: Place[][];
}

/** The least of 1, 2 or 5 times a power of ten that is no less than a size. */
export function roundStepFrom(size: number) {
  const least = size - SAME_ELEVATION;
  const power = 10 ** Math.floor(Math.log10(least));
  return roundTo(power * ([1, 2, 5].find((step) => step * power >= least) ?? 10), 9);
}

/** The finest round step that gives at most 20 contours. */
export const contourInterval = (
  { lowest, highest }: Pick<Surface, 'lowest' | 'highest'>,
  finest = 0.001,
) => roundStepFrom(Math.max((highest - lowest) / MOST_CONTOURS, finest));

/** From low to high. Flat ground has none. */
export async function contoursOf(
  { mesh, lowest, highest }: Surface,
  interval: number,
  progress = unwatched,
) {
  const { vertices, triangles } = mesh;
  const first = Math.floor((lowest + SAME_ELEVATION) / interval) + 1;
  const count = Math.max(0, Math.ceil((highest - SAME_ELEVATION) / interval) - first);

  // Counted in intervals from the first contour, so that each contour is a whole number.
  const values = new Float64Array(vertices.length);
  const nextAbove = new Int32Array(vertices.length);
  const datum = first * interval - SAME_ELEVATION;
  for (let vertex = vertices.length - 1; vertex >= 0; vertex--) {
    const value = (values[vertex] = (vertices[vertex]!.elevation - datum) / interval);
    nextAbove[vertex] = value < 0 ? 0 : value < count ? (value | 0) + 1 : count;
  }

  // One pass finds the edges of every contour.
  const rising = Array.from({ length: count }, (): number[] => []);
  for (let edge = triangles.length - 3; edge >= 0; edge -= 3) {
    const a = nextAbove[triangles[edge]!]!;
    const b = nextAbove[triangles[edge + 1]!]!;
    const c = nextAbove[triangles[edge + 2]!]!;
    for (let index = a; index < b; index++) rising[index]!.push(edge);
    for (let index = b; index < c; index++) rising[index]!.push(edge + 1);
    for (let index = c; index < a; index++) rising[index]!.push(edge + 2);
  }

  const tracer = tracerOf(mesh, values);
  const contours: Contour[] = [];
  await inBatches(count, CONTOURS_PER_STEP, progress, (from, to) => {
    for (let index = from; index < to; index++) {
      // A peak that just touches a contour makes a line of no length.
      const lines = tracer
        .lines(index, rising[index]!)
        .filter((line) => line.some((place) => distanceBetween(line[0]!, place) > ON_LINE));
      const elevation = roundTo((first + index) * interval, 9);
      if (lines.length > 0) contours.push({ elevation, isIndex: (first + index) % 5 === 0, lines });
    }
  });
  return contours;
}
