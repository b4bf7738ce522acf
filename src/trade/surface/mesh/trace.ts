import type { Place } from '../place';
import { borderLoopsOf, type Mesh, nextOf, nextOnBorder, NONE } from './mesh';

/**
 * Follows the lines along which a value, given at each vertex, meets a limit. They are found from
 * the rising half-edges, which start below the limit and end at or above it. What is below lies to
 * the left of each line.
 */
export function tracerOf(mesh: Mesh, values: ArrayLike<number>) {
  const { vertices, triangles, twins } = mesh;
  const passedIn = new Int32Array(triangles.length);
  let pass = 0;

  /** Adds places until the line closes (NONE) or leaves by a border edge, which it returns. */
  function follow(start: number, limit: number, line: Place[]) {
    let [edge, exit] = [start, NONE];
    let low = triangles[edge]!;
    let high = triangles[nextOf(edge)]!;
    for (;;) {
      const { x, y } = vertices[low]!;
      const to = vertices[high]!;
      const value = values[low]!;
      const share = (limit - value) / (values[high]! - value);
      line.push({ x: x + (to.x - x) * share, y: y + (to.y - y) * share });
      if (edge < 0) return exit;
      if (passedIn[edge] === pass) return NONE;

      passedIn[edge] = pass;
      const side = edge % 3;
      const fromApex = side === 0 ? edge + 2 : edge - 1;
      const apex = triangles[fromApex]!;
      if (values[apex]! < limit) {
        low = apex;
        exit = side === 2 ? edge - 2 : edge + 1;
      } else {
        high = apex;
        exit = fromApex;
      }
      edge = twins[exit]!;
    }
  }

  function traceEach(rising: readonly number[], trace: (start: number, line: Place[]) => void) {
    pass++;
    const lines: Place[][] = [];
    // A line that meets the border must be followed from there.
    for (const start of rising.filter((edge) => twins[edge]! < 0).concat(rising)) {
      if (passedIn[start] === pass) continue;
      const line: Place[] = [];
      trace(start, line);
      lines.push(line);
    }
    return lines;
  }

  return {
    /** Each ends at the border, or at the place where it began. */
    lines: (limit: number, rising: readonly number[]) =>
      traceEach(rising, (start, line) => follow(start, limit, line)),

    /** The lines, closed along the border round what is below. */
    rings: (
      limit: number,
      rising: readonly number[],
      isWanted: (vertex: number) => boolean,
      loops: readonly number[][],
    ) => [
      ...traceEach(rising, (start, ring) => {
        for (
          let edge = follow(start, limit, ring);
          edge !== NONE;
          edge = follow(edge, limit, ring)
        ) {
          do {
            edge = nextOnBorder(mesh, edge);
            ring.push(vertices[triangles[edge]!]!);
          } while (values[triangles[nextOf(edge)]!]! < limit);
        }
      }),
      // A loop of the border that is wholly below meets no line.
      ...loops
        .filter((loop) => loop.every((edge) => isWanted(triangles[edge]!)))
        .map((loop): Place[] => loop.map((edge) => vertices[triangles[edge]!]!)),
    ],
  };
}

/** The outline of all that is below a limit. Holes run clockwise, so either fill rule draws it. */
export function regionBelow(mesh: Mesh, values: ArrayLike<number>, limit: number) {
  const { triangles } = mesh;
  const isBelow = Array.from(values, (value) => value < limit);
  const rising: number[] = [];
  for (let edge = triangles.length - 1; edge >= 0; edge--) {
    if (isBelow[triangles[edge]!] && !isBelow[triangles[nextOf(edge)]!]) rising.push(edge);
  }
  return tracerOf(mesh, values).rings(
    limit,
    rising,
    (vertex) => isBelow[vertex]!,
    borderLoopsOf(mesh),
  );
}
