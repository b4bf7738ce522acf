import { inBatches, type Progress, stageOf, unwatched } from '@/lib/progress';

import {
  type Mesh,
  type Triangle,
  triangleAt,
  usedVerticesOf,
  withoutTriangles,
} from '../mesh/mesh';
import { trianglesNear } from '../mesh/search';
import { triangulate } from '../mesh/triangulate';
import { boundsOf, edgesOf, encloses, partWay, type Place, type Spot, turnOf } from '../place';
import { probe } from '../probe';
import type { Surface } from '../surface';
import { addPrism, type CutAndFill, noVolumes, regionsOf } from './earthwork';
import { elevationOn, planeOfTriangle } from './plane';

const SEARCHES_PER_STEP = 200;

/** The part of a convex ring that is left of a line. */
function keepLeft(ring: Place[], from: Place, to: Place) {
  const kept: Place[] = [];
  ring.forEach((place, index) => {
    const next = ring[(index + 1) % ring.length]!;
    const here = turnOf(from, to, place);
    const there = turnOf(from, to, next);
    if (here >= 0) kept.push(place);
    if (here * there < 0) kept.push(partWay(place, next, here / (here - there)));
  });
  return kept;
}

/** Exact: both surfaces are planes wherever a triangle of one overlaps a triangle of the other. */
async function volumesBetween(before: Mesh, after: Mesh, progress: Progress) {
  const total = { ...noVolumes(), area: 0 };
  function addOverlap(old: Triangle, now: Triangle) {
    const { a, b, c } = now;
    const ring = keepLeft(keepLeft(keepLeft([old.a, old.b, old.c], a, b), b, c), c, a);
    if (ring.length < 3) return;
    const [was, is] = [planeOfTriangle(old), planeOfTriangle(now)];
    const cuts = ring.map((place) => elevationOn(was, place) - elevationOn(is, place));
    for (let index = 2; index < ring.length; index++) {
      const area = turnOf(ring[0]!, ring[index - 1]!, ring[index]!) / 2;
      total.area += area;
      addPrism(total, area, cuts[0]!, cuts[index - 1]!, cuts[index]!);
    }
  }

  // Going through the finer mesh keeps each step short.
  const [fine, coarse] =
    before.triangles.length > after.triangles.length ? [before, after] : [after, before];
  await inBatches(fine.triangles.length / 3, SEARCHES_PER_STEP, progress, (from, to) => {
    for (let index = from; index < to; index++) {
      const one = triangleAt(fine, 3 * index);
      for (const other of trianglesNear(coarse, boundsOf([one.a, one.b, one.c]))) {
        if (fine === before) addOverlap(one, other);
        else addOverlap(other, one);
      }
    }
  });
  return total;
}

/** A mesh of the ground that both visits cover, whose elevations are how far it was lowered. */
async function loweringOf(before: Surface, after: Surface, progress: Progress) {
  const places = [before, after].flatMap(({ mesh }) => {
    const used = usedVerticesOf(mesh);
    return mesh.vertices.filter((_, vertex) => used[vertex]);
  });
  const spots: Spot[] = [];
  await inBatches(places.length, SEARCHES_PER_STEP, stageOf(progress, 0, 0.8), (from, to) => {
    for (const place of places.slice(from, to)) {
      const [was, is] = [probe(before, place), probe(after, place)];
      if (was && is)
        spots.push({ x: place.x, y: place.y, elevation: was.elevation - is.elevation });
    }
  });

  const mesh = await triangulate(spots, stageOf(progress, 0.8, 0.9));
  const boundaries = [edgesOf(before.boundary), edgesOf(after.boundary)];
  const outside: number[] = [];
  await inBatches(
    mesh.triangles.length / 3,
    5 * SEARCHES_PER_STEP,
    stageOf(progress, 0.9, 1),
    (from, to) => {
      for (let index = from; index < to; index++) {
        const { a, b, c } = triangleAt(mesh, 3 * index);
        const middle = partWay(partWay(a, b, 1 / 2), c, 1 / 3);
        if (!boundaries.every((edges) => encloses(edges, middle))) outside.push(3 * index);
      }
    },
  );
  return withoutTriangles(mesh, outside);
}

/**
 * What was taken away (cut) and brought in (fill) between two visits, over the `area` that both
 * cover. Null if they share none. Ground that moved less than `tolerance` is in neither region.
 */
export async function changeBetween(
  before: Surface,
  after: Surface,
  tolerance = 0,
  progress = unwatched,
): Promise<(CutAndFill & { area: number }) | null> {
  const volumes = await volumesBetween(before.mesh, after.mesh, stageOf(progress, 0, 0.6));
  if (volumes.area < 1e-9 * before.area) return null;
  const mesh = await loweringOf(before, after, stageOf(progress, 0.6, 0.95));
  const cuts = mesh.vertices.map(({ elevation }) => elevation);
  return { ...volumes, ...(await regionsOf(mesh, cuts, tolerance, stageOf(progress, 0.95, 1))) };
}
