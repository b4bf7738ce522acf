import { inBatches, mapInSteps, type Progress, stageOf } from '@/lib/progress';

import {
  areaOfRing,
  boundsOf,
  diagonalOf,
  distanceBetween,
  distanceToEdges,
  type Edge,
  edgesOf,
  nearestEdge,
  ON_LINE,
  partWay,
  type Place,
  shareAlong,
  type Spot,
  spotPartWay,
} from '../place';
import { borderOf, endsOf, type Mesh, nextOf, NONE, triangleOf, withoutTriangles } from './mesh';
import { sectionOf, trianglesNear } from './search';
import { forceEdges, triangulate } from './triangulate';

const EDGES_PER_STEP = 20_000;

/** This near a corner, spots that are not quite in line could make its two edges cross. */
const CORNER = 10 * ON_LINE;
const TOUCHING = ON_LINE / 100;

/**
 * The ground along one edge of a boundary, less its far end. Off the mesh, the ground is taken to
 * be as high as the nearest part of the mesh's border.
 */
async function drape(mesh: Mesh, border: Edge<Spot>[], { from, to }: Edge, progress: Progress) {
  const length = distanceBetween(from, to);
  const spots: (Spot & { station: number })[] = sectionOf(mesh, from, to);
  const enters = (spots[0]?.station ?? Infinity) - ON_LINE;
  const leaves = (spots.at(-1)?.station ?? Infinity) + ON_LINE;

  // The edge follows the part of the border that runs its way, within 60 degrees.
  const stationOf = (place: Place) => shareAlong(from, to, place) * length;
  const feet = border
    .filter(
      (edge) => stationOf(edge.to) - stationOf(edge.from) > distanceBetween(edge.from, edge.to) / 2,
    )
    .flatMap((edge) => [stationOf(edge.from), stationOf(edge.to)])
    .filter((station) => station > ON_LINE && station < length);
  const beyond = [0, ...new Set(feet)].filter((station) => station < enters || station > leaves);
  await inBatches(
    beyond.length,
    Math.ceil(EDGES_PER_STEP / border.length),
    progress,
    (first, end) => {
      for (const station of beyond.slice(first, end)) {
        const place = partWay(from, to, station / length);
        const { edge, share } = nearestEdge(border, place)!;
        spots.push({ ...spotPartWay(edge.from, edge.to, share), ...place, station });
      }
    },
  );
  return spots
    .sort((a, b) => a.station - b.station)
    .filter(({ station }, index) => index === 0 || (station > CORNER && station < length - CORNER))
    .map(({ x, y, elevation }): Spot => ({ x, y, elevation }));
}

/**
 * Each spot becomes a vertex, unless there already is one where it lies. An edge cannot be forced
 * through a vertex, so any that lie between two spots join the ring too.
 */
function addRing(mesh: Mesh, spots: Spot[]) {
  const vertices = [...mesh.vertices];
  const numbers = new Map<Spot, number>();
  for (let vertex = vertices.length - 1; vertex >= 0; vertex--) {
    numbers.set(vertices[vertex]!, vertex);
  }
  const ring: number[] = [];
  for (const edge of edgesOf(spots)) {
    const gapTo = (vertex: number) => distanceBetween(vertices[vertex]!, edge.from);
    const near = trianglesNear(mesh, boundsOf([edge.from, edge.to], ON_LINE));
    const met = [...new Set(near.flatMap(({ a, b, c }) => [a, b, c]))]
      .filter((spot) => distanceToEdges([edge], spot) < TOUCHING)
      .map((spot) => numbers.get(spot)!)
      .sort((a, b) => gapTo(a) - gapTo(b));
    const same = [...met, ...ring.slice(0, 1), ...ring.slice(-1)].find(
      (vertex) => gapTo(vertex) < TOUCHING,
    );
    ring.push(same ?? vertices.push(edge.from) - 1, ...met);
  }
  const pairs = ring.map((vertex, index): [number, number] => [
    vertex,
    ring[(index + 1) % ring.length]!,
  ]);
  return { vertices, pairs: pairs.filter(([from, to]) => from !== to) };
}

/** The triangles that can be reached from the border without crossing the ring. */
function outsideOf(mesh: Mesh, ring: [number, number][]) {
  const { vertices, triangles, twins } = mesh;
  const fence = new Set(ring.map(([from, to]) => to * vertices.length + from));
  const outside = new Set(borderOf(mesh).map(triangleOf));
  for (const triangle of outside) {
    for (let edge = triangle; edge < triangle + 3; edge++) {
      const isFenced = fence.has(triangles[edge]! * vertices.length + triangles[nextOf(edge)]!);
      if (!isFenced && twins[edge] !== NONE) outside.add(triangleOf(twins[edge]!));
    }
  }
  return [...outside];
}

/** Cuts a convex mesh to a boundary, or extends it to one. */
export async function clip(whole: Mesh, boundary: readonly Place[], progress: Progress) {
  const border = borderOf(whole).map((edge) => endsOf(whole, edge));
  const corners = areaOfRing(boundary) > 0 ? boundary : [...boundary].reverse();
  const draped = await mapInSteps(edgesOf(corners), stageOf(progress, 0, 0.3), (edge, own) =>
    drape(whole, border, edge, own),
  );
  const { vertices, pairs } = addRing(whole, draped.flat());

  // Four far corners keep the ring off the hull, where its straight runs would make slivers.
  const { minX, minY, maxX, maxY } = boundsOf(vertices, diagonalOf(boundsOf(vertices)) / 10);
  for (const x of [minX, maxX]) for (const y of [minY, maxY]) vertices.push({ x, y, elevation: 0 });
  await progress(0.4);

  const mesh = await triangulate(vertices, stageOf(progress, 0.4, 0.8));
  forceEdges(mesh, pairs);
  await progress(0.9);
  const inside = withoutTriangles(mesh, outsideOf(mesh, pairs));
  await progress(1);
  return inside;
}
