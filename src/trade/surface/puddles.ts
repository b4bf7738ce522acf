import { inBatches, type Progress, stageOf, unwatched } from '@/lib/progress';

import { type Accuracy, plusMinusOver } from './accuracy';
import { addPrism, noVolumes } from './design/earthwork';
import {
  borderLoopsOf,
  endsOf,
  fringeOf,
  type Mesh,
  nextOf,
  NONE,
  previousOf,
  triangleAt,
  triangleOf,
} from './mesh/mesh';
import { tracerOf } from './mesh/trace';
import {
  distanceBetween,
  distanceToEdges,
  nearestEdge,
  ON_LINE,
  partWay,
  type Place,
  type Spot,
  turnOf,
  wallsOf,
} from './place';
import type { Surface } from './surface';

export interface Puddle {
  /** The ground at the deepest place. */
  deepest: Spot;
  depth: number;
  /** Where the water leaves once the puddle is full. Its elevation is the water's. */
  spill: Spot;
  /** Rings: the shore, and any islands, which run clockwise. */
  outline: Place[][];
  area: number;
  volume: number;
  /** The nearest wall, as an edge of the boundary, and its distance from the deepest place. */
  wall: { index: number; distance: number; isTouched: boolean } | null;
}

/**
 * A long edge of the border can pass just outside a low point and dam it with ground that nobody
 * measured. So a point within this share of an open edge's length from it is a way out too.
 */
const FRINGE = 0.1;
const VERTICES_PER_STEP = 4000;

function outletsOf({ mesh, boundary, points }: Surface, border: number[]) {
  const { vertices, triangles } = mesh;
  const walls = wallsOf(boundary);
  const open = border.filter((edge) => {
    const { from, to } = endsOf(mesh, edge);
    return distanceToEdges(walls, partWay(from, to, 0.5)) > 2 * ON_LINE;
  });
  // Walled all round, a yard would fill without end. It is filled until the water meets a wall.
  if (open.length === 0) return border.map((edge) => triangles[edge]!);

  const measured = new Set(points);
  return [
    ...open.flatMap((edge) => [triangles[edge]!, triangles[nextOf(edge)]!]),
    ...fringeOf(mesh, open, (height, base) => height < FRINGE * base)
      .map((edge) => triangles[previousOf(edge)]!)
      .filter((vertex) => measured.has(vertices[vertex]!)),
  ];
}

/** The half-edges that leave each vertex, as linked lists. */
function spokesOf({ vertices, triangles }: Mesh) {
  const first = new Int32Array(vertices.length).fill(NONE);
  const next = new Int32Array(triangles.length);
  for (let edge = triangles.length - 1; edge >= 0; edge--) {
    const vertex = triangles[edge]!;
    next[edge] = first[vertex]!;
    first[vertex] = edge;
  }
  return { first, next };
}
type Spokes = ReturnType<typeof spokesOf>;

/** A binary heap of vertices, lowest first. */
function heapOf(elevations: Float64Array) {
  const heap = new Int32Array(elevations.length);
  let size = 0;
  return {
    push(vertex: number) {
      const elevation = elevations[vertex]!;
      let at = size++;
      for (; at > 0 && elevations[heap[(at - 1) >> 1]!]! > elevation; at = (at - 1) >> 1) {
        heap[at] = heap[(at - 1) >> 1]!;
      }
      heap[at] = vertex;
    },
    pop() {
      if (size === 0) return NONE;
      const lowest = heap[0]!;
      const moved = heap[--size]!;
      const elevation = elevations[moved]!;
      let at = 0;
      for (let child = 1; child < size; child = 2 * at + 1) {
        if (child + 1 < size && elevations[heap[child + 1]!]! < elevations[heap[child]!]!) child++;
        if (elevations[heap[child]!]! >= elevation) break;
        heap[at] = heap[child]!;
        at = child;
      }
      heap[at] = moved;
      return lowest;
    },
  };
}

/** Priority flood. For each vertex, the one over which its water leaves: itself, if it is dry. */
async function flood(
  { triangles, twins }: Mesh,
  spokes: Spokes,
  elevations: Float64Array,
  outlets: number[],
  progress: Progress,
) {
  const spills = new Int32Array(elevations.length).fill(NONE);
  const shore = heapOf(elevations);
  const drowned: number[] = [];
  const reach = (vertex: number, spill: number) => {
    if (spills[vertex]! >= 0) return;
    const isDry = elevations[vertex]! >= elevations[spill]!;
    spills[vertex] = isDry ? vertex : spill;
    (isDry ? shore : drowned).push(vertex);
  };

  for (const outlet of outlets) reach(outlet, outlet);
  await inBatches(elevations.length, VERTICES_PER_STEP, progress, (from, to) => {
    for (let count = from; count < to; count++) {
      const vertex = drowned.pop() ?? shore.pop();
      if (vertex === NONE) return;
      const spill = spills[vertex]!;
      for (let edge = spokes.first[vertex]!; edge >= 0; edge = spokes.next[edge]!) {
        reach(triangles[previousOf(edge)]!, spill);
        if (twins[edge]! < 0) reach(triangles[nextOf(edge)]!, spill);
      }
    }
  });
  return spills;
}

/** Where water stands, deepest first. It leaves at the boundary, except along a wall. */
export async function puddlesOf(surface: Surface, accuracy: Accuracy, progress = unwatched) {
  const { mesh } = surface;
  const { vertices, triangles, twins } = mesh;
  const elevations = new Float64Array(vertices.map(({ elevation }) => elevation));
  const spokes = spokesOf(mesh);
  const loops = borderLoopsOf(mesh);
  const outlets = outletsOf(surface, loops.flat());
  const spills = await flood(mesh, spokes, elevations, outlets, stageOf(progress, 0, 0.6));

  const tracer = tracerOf(mesh, elevations);
  const walls = wallsOf(surface.boundary);
  const seeds = new Int32Array(vertices.length).fill(NONE);
  const isCounted = new Uint8Array(triangles.length);
  const puddles: Puddle[] = [];
  let visited = 0;

  for (let seed = 0; seed < vertices.length; seed++) {
    if (spills[seed]! < 0 || spills[seed] === seed || seeds[seed]! >= 0) continue;
    const spill = vertices[spills[seed]!]!;
    const water = spill.elevation;
    const volumes = noVolumes();
    const rising: number[] = [];
    const wet: number[] = [];
    const spread = (vertex: number) => {
      if (seeds[vertex]! >= 0 || elevations[vertex]! >= water) return;
      seeds[vertex] = seed;
      wet.push(vertex);
    };

    let deepest = vertices[seed]!;
    spread(seed);
    for (const vertex of wet) {
      if (elevations[vertex]! < deepest.elevation) deepest = vertices[vertex]!;
      for (let edge = spokes.first[vertex]!; edge >= 0; edge = spokes.next[edge]!) {
        const end = triangles[nextOf(edge)]!;
        if (elevations[end]! >= water) rising.push(edge);
        if (twins[edge]! < 0) spread(end);
        spread(triangles[previousOf(edge)]!);

        const triangle = triangleOf(edge);
        if (isCounted[triangle]) continue;
        isCounted[triangle] = 1;
        const { a, b, c } = triangleAt(mesh, triangle);
        addPrism(
          volumes,
          turnOf(a, b, c) / 2,
          a.elevation - water,
          b.elevation - water,
          c.elevation - water,
        );
      }
      if (++visited % VERTICES_PER_STEP === 0)
        await progress(0.6 + (0.4 * visited) / vertices.length);
    }

    const depth = water - deepest.elevation;
    if (depth <= plusMinusOver(accuracy, distanceBetween(deepest, spill))) continue;
    const outline = tracer.rings(water, rising, (vertex) => seeds[vertex] === seed, loops);
    const wall = nearestWall(walls, deepest, outline.flat());
    puddles.push({
      deepest,
      depth,
      spill,
      outline,
      area: volumes.fillArea,
      volume: volumes.fill,
      wall,
    });
  }
  await progress(1);
  return puddles.sort((a, b) => b.depth - a.depth);
}

/** A wall that the water touches comes before any that it does not. */
function nearestWall(walls: ReturnType<typeof wallsOf>, deepest: Place, shore: Place[]) {
  const touched = walls.filter((wall) =>
    shore.some((place) => distanceToEdges([wall], place) <= 2 * ON_LINE),
  );
  const isTouched = touched.length > 0;
  const nearest = nearestEdge(isTouched ? touched : walls, deepest);
  return nearest && { index: nearest.edge.index, distance: nearest.distance, isTouched };
}
