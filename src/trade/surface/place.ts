/** On the plan, x runs right (east) and y up (north). All lengths of one area share a unit. */
export interface Place {
  x: number;
  y: number;
}

export interface Spot extends Place {
  elevation: number;
}

/** A corner of a boundary. `isWall` is about the edge from it to the next corner. */
export interface Corner extends Place {
  isWall?: boolean;
}

/** The rise toward greater x and toward greater y. */
export interface Gradient {
  xPercent: number;
  yPercent: number;
}

export interface Bounds {
  minX: number;
  minY: number;
  maxX: number;
  maxY: number;
}

/** Places closer than this are one place. */
export const SAME_PLACE = 1e-6;

/** A place this near a line is on it: a file with three decimals puts it no further off. */
export const ON_LINE = 0.002;

/** Elevations closer than this differ only by the rounding of arithmetic. */
export const SAME_ELEVATION = 1e-9;

export const distanceBetween = (a: Place, b: Place) => Math.hypot(b.x - a.x, b.y - a.y);

export const steepestOf = ({ xPercent, yPercent }: Gradient) => Math.hypot(xPercent, yPercent);

/** Twice the area of a, b, c: positive when c is left of the way from a to b. */
export const turnOf = (a: Place, b: Place, c: Place) =>
  (b.x - a.x) * (c.y - a.y) - (b.y - a.y) * (c.x - a.x);

export const partWay = (a: Place, b: Place, share: number): Place => ({
  x: a.x + (b.x - a.x) * share,
  y: a.y + (b.y - a.y) * share,
});

export const spotPartWay = (a: Spot, b: Spot, share: number): Spot => {
  const { x, y } = partWay(a, b, share);
  return { x, y, elevation: a.elevation + (b.elevation - a.elevation) * share };
};

/** Where the foot of a place falls on a line: 0 at a and 1 at b. */
export function shareAlong(a: Place, b: Place, { x, y }: Place) {
  const dx = b.x - a.x;
  const dy = b.y - a.y;
  return ((x - a.x) * dx + (y - a.y) * dy) / (dx * dx + dy * dy);
}

export interface Edge<End extends Place = Place> {
  from: End;
  to: End;
}

export const edgesOf = <End extends Place>(ring: readonly End[]) =>
  ring.map((from, index) => ({ from, to: ring[(index + 1) % ring.length]!, index }));

export const wallsOf = (boundary: readonly Corner[]) =>
  edgesOf(boundary).filter(({ from }) => from.isWall);

/** The edge nearest to a place, and how far along it the nearest part is. */
export function nearestEdge<Found extends Edge>(edges: readonly Found[], place: Place) {
  let nearest: { edge: Found; share: number; distance: number } | null = null;
  for (const edge of edges) {
    const share = Math.max(0, Math.min(1, shareAlong(edge.from, edge.to, place) || 0));
    const distance = distanceBetween(partWay(edge.from, edge.to, share), place);
    if (!nearest || distance < nearest.distance) nearest = { edge, share, distance };
  }
  return nearest;
}

export const distanceToEdges = (edges: readonly Edge[], place: Place) =>
  nearestEdge(edges, place)?.distance ?? Infinity;

/** Positive for a ring that runs counterclockwise. */
export const areaOfRing = (ring: readonly Place[]) =>
  ring.reduce((sum, place, index) => sum + turnOf(ring[0]!, ring[index - 1] ?? place, place), 0) /
  2;

/** The direction, of length 1, square off one of a ring's edges and into the ring. */
export function inwardOf(ring: readonly Place[], { from, to }: Edge): Place {
  const scale = Math.sign(areaOfRing(ring)) / distanceBetween(from, to);
  return { x: (from.y - to.y) * scale + 0, y: (to.x - from.x) * scale + 0 };
}

/** A ring without the places where it runs straight on. */
export function cornersOf(ring: readonly Place[]): Place[] {
  // The place farthest from any other is surely a corner.
  const reaches = ring.map((place) => distanceBetween(ring[0]!, place));
  const start = reaches.indexOf(reaches.reduce((a, b) => Math.max(a, b)));
  const corners = [ring[start]!];
  for (let step = 1; step < ring.length; step++) {
    const place = ring[(start + step) % ring.length]!;
    const shortcut = { from: corners.at(-1)!, to: ring[(start + step + 1) % ring.length]! };
    if (distanceToEdges([shortcut], place) > ON_LINE) corners.push(place);
  }
  return corners.map(({ x, y }) => ({ x, y }));
}

export function boundsOf(places: readonly Place[], margin = 0): Bounds {
  let [minX, minY, maxX, maxY] = [Infinity, Infinity, -Infinity, -Infinity];
  for (let index = 0; index < places.length; index++) {
    const { x, y } = places[index]!;
    if (x < minX) minX = x;
    if (x > maxX) maxX = x;
    if (y < minY) minY = y;
    if (y > maxY) maxY = y;
  }
  return { minX: minX - margin, minY: minY - margin, maxX: maxX + margin, maxY: maxY + margin };
}

export const diagonalOf = ({ minX, minY, maxX, maxY }: Bounds) =>
  Math.hypot(maxX - minX, maxY - minY);

export function rangeOf(spots: readonly Spot[]) {
  let [lowest, highest] = [Infinity, -Infinity];
  for (let index = 0; index < spots.length; index++) {
    const { elevation } = spots[index]!;
    if (elevation < lowest) lowest = elevation;
    if (elevation > highest) highest = elevation;
  }
  return { lowest, highest };
}

/** Equal for places that are one place. */
export const placeKeyOf = ({ x, y }: Place) =>
  `${Math.round(x / SAME_PLACE)} ${Math.round(y / SAME_PLACE)}`;

/** The nearest of some places, if any is within reach. */
export function nearestOf<At extends Place>(places: readonly At[], to: Place, reach: number) {
  let nearest: At | undefined;
  let least = reach;
  for (const place of places) {
    const distance = distanceBetween(place, to);
    if (distance < least) [nearest, least] = [place, distance];
  }
  return nearest;
}

/** Whether a place is inside the rings that these edges make. */
export const encloses = (edges: Edge[], place: Place) =>
  edges.filter(
    ({ from, to }) =>
      from.y > place.y !== to.y > place.y && turnOf(from, to, place) > 0 === to.y > from.y,
  ).length %
    2 ===
  1;

export const edgeLength = ({ from, to }: Edge) => distanceBetween(from, to);

export const longestOf = <Found extends Edge>(edges: readonly Found[]) =>
  [...edges].sort((a, b) => edgeLength(b) - edgeLength(a))[0];
