import { inBatches, type Progress, stageOf, unwatched } from '@/lib/progress';

import type { Mesh } from '../mesh/mesh';
import { regionBelow } from '../mesh/trace';
import { type Place, SAME_ELEVATION, turnOf } from '../place';
import type { Surface } from '../surface';
import { elevationOn, type Plane } from './plane';

/** In the area's unit, cubed or squared, as the ground lies: with no swell or compaction. */
export interface Volumes {
  cut: number;
  fill: number;
  cutArea: number;
  fillArea: number;
  deepestCut: number;
  deepestFill: number;
}

export interface CutAndFill extends Volumes {
  /** Rings, to fill as one path. */
  cutRegion: Place[][];
  fillRegion: Place[][];
}

export const noVolumes = (): Volumes => ({
  cut: 0,
  fill: 0,
  cutArea: 0,
  fillArea: 0,
  deepestCut: 0,
  deepestFill: 0,
});

/**
 * Adds one triangle, whose corners need cuts of a, b and c (negative for fill). Where they differ
 * in sign, the corner that is alone has a pyramid to itself, and the other side has the rest.
 */
export function addPrism(total: Volumes, area: number, a: number, b: number, c: number) {
  const most = Math.max(a, b, c);
  const least = Math.min(a, b, c);
  const net = (area * (a + b + c)) / 3;
  const isCut = most > SAME_ELEVATION;
  const isFilled = least < -SAME_ELEVATION;
  if (isCut && most > total.deepestCut) total.deepestCut = most;
  if (isFilled && -least > total.deepestFill) total.deepestFill = -least;

  if (isCut && isFilled) {
    const middle = a + b + c - most - least;
    const alone = middle < 0 ? most : least;
    const tipArea = (area * alone * alone) / ((most - least) * Math.abs(alone - middle));
    const tip = (tipArea * alone) / 3;
    const cut = middle < 0 ? tip : net - tip;
    const cutArea = middle < 0 ? tipArea : area - tipArea;
    total.cut += cut;
    total.fill += cut - net;
    total.cutArea += cutArea;
    total.fillArea += area - cutArea;
  } else if (isCut) {
    total.cut += net;
    total.cutArea += area;
  } else if (isFilled) {
    total.fill -= net;
    total.fillArea += area;
  }
}

const TRIANGLES_PER_STEP = 10_000;

const cutsTo = (plane: Plane, { vertices }: Mesh) =>
  vertices.map((spot) => spot.elevation - elevationOn(plane, spot));

async function volumesOf({ vertices, triangles }: Mesh, cuts: number[], progress: Progress) {
  const total = noVolumes();
  await inBatches(triangles.length / 3, TRIANGLES_PER_STEP, progress, (from, to) => {
    for (let edge = 3 * from; edge < 3 * to; edge += 3) {
      const a = triangles[edge]!;
      const b = triangles[edge + 1]!;
      const c = triangles[edge + 2]!;
      addPrism(
        total,
        turnOf(vertices[a]!, vertices[b]!, vertices[c]!) / 2,
        cuts[a]!,
        cuts[b]!,
        cuts[c]!,
      );
    }
  });
  return total;
}

/** Where the cut, given at each vertex, or the fill is deeper than `tolerance`. */
export async function regionsOf(mesh: Mesh, cuts: number[], tolerance: number, progress: Progress) {
  const limit = -tolerance - SAME_ELEVATION;
  const fillRegion = regionBelow(mesh, cuts, limit);
  await progress(0.5);
  const cutRegion = regionBelow(
    mesh,
    cuts.map((cut) => -cut),
    limit,
  );
  await progress(1);
  return { cutRegion, fillRegion };
}

/** What it takes to bring the ground to a plane. Ground within `tolerance` is in neither region. */
export async function cutAndFillOf(
  { mesh }: Surface,
  plane: Plane,
  tolerance = 0,
  progress = unwatched,
): Promise<CutAndFill> {
  const cuts = cutsTo(plane, mesh);
  return {
    ...(await volumesOf(mesh, cuts, stageOf(progress, 0, 0.5))),
    ...(await regionsOf(mesh, cuts, tolerance, stageOf(progress, 0.5, 1))),
  };
}

/** The plane, lifted or lowered until its cut equals its fill. */
export async function balancedPlane(
  { mesh, area }: Surface,
  plane: Plane,
  progress = unwatched,
): Promise<Plane> {
  const { cut, fill } = await volumesOf(mesh, cutsTo(plane, mesh), progress);
  return { ...plane, elevation: plane.elevation + (cut - fill) / area };
}
