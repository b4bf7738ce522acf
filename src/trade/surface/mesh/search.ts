import {
  type Bounds,
  boundsOf,
  distanceBetween,
  ON_LINE,
  type Place,
  SAME_PLACE,
  shareAlong,
  type Spot,
  spotPartWay,
  turnOf,
} from '../place';
import { type Mesh, triangleAt } from './mesh';

const TRIANGLES_PER_CELL = 8;

interface Group<Member> extends Bounds {
  members: Member[];
}

const emptyGroup = <Member>(members: Member[]): Group<Member> => ({
  minX: Infinity,
  minY: Infinity,
  maxX: -Infinity,
  maxY: -Infinity,
  members,
});

function stretch(bounds: Bounds, { x, y }: Place) {
  if (x < bounds.minX) bounds.minX = x;
  if (x > bounds.maxX) bounds.maxX = x;
  if (y < bounds.minY) bounds.minY = y;
  if (y > bounds.maxY) bounds.maxY = y;
}

/** Rows of cells. A triangle is filed under its first corner, and its cell stretches to hold it. */
function indexOf(mesh: Mesh) {
  const { minX, minY, maxX, maxY } = boundsOf(mesh.vertices, ON_LINE);
  const size = mesh.triangles.length;
  const length = Math.ceil(Math.sqrt(size / 3 / TRIANGLES_PER_CELL));
  const rows = Array.from({ length }, () =>
    emptyGroup(Array.from({ length }, () => emptyGroup<number>([]))),
  );
  for (let triangle = 0; triangle < size; triangle += 3) {
    const { a, b, c } = triangleAt(mesh, triangle);
    const row = rows[(((a.y - minY) / (maxY - minY)) * length) | 0]!;
    const cell = row.members[(((a.x - minX) / (maxX - minX)) * length) | 0]!;
    cell.members.push(triangle);
    stretch(cell, a);
    stretch(cell, b);
    stretch(cell, c);
  }
  for (const row of rows) {
    row.members = row.members.filter((cell) => cell.members.length > 0);
    for (const cell of row.members) {
      stretch(row, { x: cell.minX, y: cell.minY });
      stretch(row, { x: cell.maxX, y: cell.maxY });
    }
  }
  return rows;
}

const indexes = new WeakMap<Int32Array, ReturnType<typeof indexOf>>();

function membersNear<Member>(groups: Group<Member>[], { minX, minY, maxX, maxY }: Bounds) {
  const near: Member[] = [];
  for (let index = 0; index < groups.length; index++) {
    const group = groups[index]!;
    if (group.minX <= maxX && group.maxX >= minX && group.minY <= maxY && group.maxY >= minY) {
      near.push(...group.members);
    }
  }
  return near;
}

/** The triangles whose own bounds meet these. */
export function trianglesNear(mesh: Mesh, bounds: Bounds) {
  const rows = indexes.get(mesh.triangles) ?? indexOf(mesh);
  indexes.set(mesh.triangles, rows);
  const { minX, minY, maxX, maxY } = bounds;
  return membersNear(membersNear(rows, bounds), bounds)
    .map((triangle) => triangleAt(mesh, triangle))
    .filter(
      ({ a, b, c }) =>
        (a.x >= minX || b.x >= minX || c.x >= minX) &&
        (a.x <= maxX || b.x <= maxX || c.x <= maxX) &&
        (a.y >= minY || b.y >= minY || c.y >= minY) &&
        (a.y <= maxY || b.y <= maxY || c.y <= maxY),
    );
}

const leftOf = (from: Place, to: Place, place: Place) =>
  turnOf(from, to, place) / distanceBetween(from, to);

/** A place on the border counts as on the mesh. */
export function triangleUnder(mesh: Mesh, place: Place) {
  let [best, bestDepth] = [-1, -ON_LINE];
  const near = trianglesNear(mesh, boundsOf([place], ON_LINE));
  near.forEach(({ a, b, c }, index) => {
    const depth = Math.min(leftOf(a, b, place), leftOf(b, c, place), leftOf(c, a, place));
    if (depth >= bestDepth) [best, bestDepth] = [index, depth];
  });
  return near[best] ?? null;
}

export interface SectionSpot extends Spot {
  /** The distance from the start of the line. */
  station: number;
  /** The line was off the mesh just before here. */
  isAfterGap: boolean;
}

/** The ground under a straight line: a spot at each end and at each change of grade. */
export function sectionOf(mesh: Mesh, start: Place, end: Place): SectionSpot[] {
  const length = distanceBetween(start, end);
  if (length < SAME_PLACE) return [];
  const offsetOf = (place: Place) => {
    const offset = turnOf(start, end, place) / length;
    return offset > ON_LINE || offset < -ON_LINE ? offset : 0;
  };
  const stationOf = (place: Place) => shareAlong(start, end, place) * length;
  const meeting = (a: Spot, offsetA: number, b: Spot, offsetB: number) => {
    if (offsetA === 0) return [a];
    return offsetA * offsetB < 0 ? [spotPartWay(a, b, offsetA / (offsetA - offsetB))] : [];
  };

  const pieces = [];
  for (const { a, b, c } of trianglesNear(mesh, boundsOf([start, end], ON_LINE))) {
    const p = offsetOf(a);
    const q = offsetOf(b);
    const r = offsetOf(c);
    if (p * q > 0 && q * r > 0) continue;
    const met = [...meeting(a, p, b, q), ...meeting(b, q, c, r), ...meeting(c, r, a, p)].sort(
      (one, other) => stationOf(one) - stationOf(other),
    );
    const [first, last] = [met[0]!, met.at(-1)!];
    const [from, to] = [stationOf(first), stationOf(last)];
    if (Math.min(to, length) - Math.max(from, 0) < SAME_PLACE) continue;
    const at = (station: number) => ({
      ...spotPartWay(first, last, (station - from) / (to - from)),
      station,
    });
    pieces.push({ from: at(Math.max(from, 0)), to: at(Math.min(to, length)) });
  }

  const spots: SectionSpot[] = [];
  let reached = 0;
  for (const { from, to } of pieces.sort((a, b) => a.from.station - b.from.station)) {
    spots.push(
      { ...from, isAfterGap: from.station > reached + ON_LINE },
      { ...to, isAfterGap: false },
    );
    reached = Math.max(reached, to.station);
  }
  return spots
    .sort((a, b) => a.station - b.station)
    .filter(
      ({ station }, index) => index === 0 || station - spots[index - 1]!.station >= SAME_PLACE,
    );
}
