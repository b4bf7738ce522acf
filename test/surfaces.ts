import { contoursOf } from '@/trade/surface/contours';
import type { Place, Spot } from '@/trade/surface/place';
import { buildSurface, type Survey } from '@/trade/surface/surface';
import { type Grid, nodesOf } from '@/trade/surface/survey/grid';

import { seededRandom } from './stand-ins/seeded-random';

export async function surfaceOf(survey: Survey) {
  const { surface, problem } = await buildSurface(survey);
  if (problem) throw new Error(problem);
  return surface;
}

/** Rows of elevations, each from the left edge; null for a skipped node. */
export function gridSurvey(spacing: number, rows: (number | null)[][]) {
  const columns = Math.max(...rows.map((row) => row.length));
  return {
    grid: { width: (columns - 1) * spacing, length: (rows.length - 1) * spacing, spacing },
    points: rows.flatMap((elevations, row) =>
      elevations.flatMap((elevation, column) =>
        elevation === null ? [] : [{ x: column * spacing, y: row * spacing, elevation }],
      ),
    ),
  };
}

export const surveyOf = (grid: Grid, elevationAt: (place: Place) => number) => ({
  grid,
  points: nodesOf(grid).map(({ x, y }) => ({ x, y, elevation: elevationAt({ x, y }) })),
});

/** Points scattered over 100 by 100 of rolling ground, with hollows and rough levels. */
export function rollingGround(count: number, seed = 1): Spot[] {
  const { uniform, normal } = seededRandom(seed);
  return Array.from({ length: count }, () => {
    const [x, y] = [100 * uniform(), 100 * uniform()];
    return { x, y, elevation: 50 + x / 50 + Math.sin(x / 9) * Math.cos(y / 13) + 0.005 * normal() };
  });
}

const dipAt = ({ x, y }: Place) => -0.012 * Math.exp(-((x - 1.8) ** 2 + (y - 1.2) ** 2) / 0.72);

/** 7 by 5 nodes, 0.6 m apart, on a slab that falls 0.3% and has a dip of 12 mm at its middle. */
export const dippedSlab = {
  grid: { width: 3.6, length: 2.4, spacing: 0.6 },
  elevationAt: (place: Place) => dipAt(place) - 0.003 * place.y,
  gradientAt: (place: Place) => ({
    xPercent: (-200 * (place.x - 1.8) * dipAt(place)) / 0.72,
    yPercent: (-200 * (place.y - 1.2) * dipAt(place)) / 0.72 - 0.3,
  }),
};

/** A mound in a state's grid, with text that would break a careless file. */
export async function moundToExport() {
  const points = [
    [0, 0, 100],
    [40, 0, 100],
    [40, 30, 100],
    [0, 30, 100.5],
    [20, 15, 102.25],
  ].map(([x = 0, y = 0, elevation = 0], index) => ({
    x: 2_385_000.125 + x,
    y: 243_000.5 + y,
    elevation,
    name: `${index + 1}`,
    description: index === 4 ? 'Peña\n0\nEOF ^J {\\P} %%d' : '',
  }));
  const surface = await surfaceOf({ points });
  return {
    name: 'Lot "12" <A&B>\u0007',
    points,
    surface,
    contours: await contoursOf(surface, 1),
    coordinates: { unit: 'usft', origin: null } as const,
    madeAt: Date.UTC(2027, 0, 9, 14, 30),
  };
}
