import { distanceBetween, type Edge, shareAlong, type Spot, turnOf } from '../place';

/**
 * Triangles as half-edges. Half-edge e starts at the vertex `triangles[e]`, and each three in a row
 * run counterclockwise round one triangle, which goes by its first. `twins[e]` is the same edge in
 * the next triangle, or NONE on the border. Some vertices may be in no triangle.
 */
export interface Mesh {
  vertices: readonly Spot[];
  triangles: Int32Array;
  twins: Int32Array;
}

export const NONE = -1;

export const nextOf = (edge: number) => (edge % 3 === 2 ? edge - 2 : edge + 1);
export const previousOf = (edge: number) => (edge % 3 === 0 ? edge + 2 : edge - 1);
export const triangleOf = (edge: number) => edge - (edge % 3);

export const endsOf = ({ vertices, triangles }: Mesh, edge: number): Edge<Spot> => ({
  from: vertices[triangles[edge]!]!,
  to: vertices[triangles[nextOf(edge)]!]!,
});

export interface Triangle {
  a: Spot;
  b: Spot;
  c: Spot;
}

export const triangleAt = ({ vertices, triangles }: Mesh, triangle: number): Triangle => ({
  a: vertices[triangles[triangle]!]!,
  b: vertices[triangles[triangle + 1]!]!,
  c: vertices[triangles[triangle + 2]!]!,
});

export function borderOf({ twins }: Mesh) {
  const edges: number[] = [];
  for (let edge = twins.indexOf(NONE); edge >= 0; edge = twins.indexOf(NONE, edge + 1)) {
    edges.push(edge);
  }
  return edges;
}

export function nextOnBorder({ twins }: Mesh, edge: number) {
  let next = nextOf(edge);
  while (twins[next] !== NONE) next = nextOf(twins[next]!);
  return next;
}

/** The border's half-edges in order, a list for each closed loop. */
export function borderLoopsOf(mesh: Mesh) {
  const left = new Set(borderOf(mesh));
  const loops: number[][] = [];
  for (const start of left) {
    const loop = [];
    for (let edge = start; left.delete(edge); edge = nextOnBorder(mesh, edge)) loop.push(edge);
    loops.push(loop);
  }
  return loops;
}

/** 1 for each vertex that is in a triangle. */
export function usedVerticesOf({ vertices, triangles }: Mesh) {
  const used = new Uint8Array(vertices.length);
  for (let edge = triangles.length - 1; edge >= 0; edge--) used[triangles[edge]!] = 1;
  return used;
}

/** Swaps an edge for the other diagonal of its two triangles, if that lies within them. */
export function flip({ vertices, triangles, twins }: Mesh, edge: number) {
  const twin = twins[edge]!;
  if (twin === NONE) return;
  const fromLeft = previousOf(edge);
  const fromRight = previousOf(twin);
  const left = vertices[triangles[fromLeft]!]!;
  const right = vertices[triangles[fromRight]!]!;
  const sideOf = (from: number) => turnOf(left, right, vertices[triangles[from]!]!);
  if (sideOf(edge) * sideOf(twin) >= 0) return;

  const link = (one: number, other: number) => {
    twins[one] = other;
    if (other !== NONE) twins[other] = one;
  };
  triangles[edge] = triangles[fromRight]!;
  triangles[twin] = triangles[fromLeft]!;
  link(edge, twins[fromRight]!);
  link(twin, twins[fromLeft]!);
  link(fromLeft, fromRight);
}

/** Peels thin triangles inward from some of the border, and gives the outer edge of each. */
export function fringeOf(
  mesh: Mesh,
  outerEdges: readonly number[],
  isThin: (height: number, base: number) => boolean,
) {
  const { vertices, triangles, twins } = mesh;
  const exposed = new Set(borderOf(mesh).map((edge) => triangles[edge]!));
  const queue = [...outerEdges];
  const fringe: number[] = [];
  for (const edge of queue) {
    const apex = triangles[previousOf(edge)]!;
    if (exposed.has(apex)) continue;
    const { from, to } = endsOf(mesh, edge);
    const base = distanceBetween(from, to);
    const share = shareAlong(from, to, vertices[apex]!);
    if (share > 0 && share < 1 && isThin(turnOf(from, to, vertices[apex]!) / base, base)) {
      fringe.push(edge);
      exposed.add(apex);
      queue.push(twins[nextOf(edge)]!, twins[previousOf(edge)]!);
    }
  }
  return fringe;
}

/** Fills each gap with the last triangle, so the mesh that is handed in is spent. */
export function withoutTriangles(mesh: Mesh, unwanted: readonly number[]): Mesh {
  const { vertices, triangles, twins } = mesh;
  let end = triangles.length;
  for (const gap of Int32Array.from(unwanted).sort().reverse()) {
    end -= 3;
    for (let edge = gap; edge < gap + 3; edge++) {
      if (twins[edge] !== NONE) twins[twins[edge]!] = NONE;
    }
    if (gap === end) continue;
    for (let side = 0; side < 3; side++) {
      const twin = twins[end + side]!;
      triangles[gap + side] = triangles[end + side]!;
      twins[gap + side] = twin;
      if (twin !== NONE) twins[twin] = gap + side;
    }
  }
  return { vertices, triangles: triangles.subarray(0, end), twins: twins.subarray(0, end) };
}
