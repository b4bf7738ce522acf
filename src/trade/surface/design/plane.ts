import type { AreaDesign } from '@/records/types/area';
import { roundTo } from '@/trade/numbers';

import type { Triangle } from '../mesh/mesh';
import { type Edge, type Gradient, type Place, SAME_ELEVATION, type Spot, turnOf } from '../place';
import type { Surface } from '../surface';

/** A spot on the plane, and its rise each way. */
export interface Plane extends Spot, Gradient {}

export interface PlaneFall {
  /** Positive downhill. */
  percent: number;
  /** A direction on the plan, of any length. */
  toward: Place;
}

export const elevationOn = (plane: Plane, { x, y }: Place) =>
  plane.elevation + (plane.xPercent * (x - plane.x) + plane.yPercent * (y - plane.y)) / 100;

export const levelPlane = (elevation: number): Plane => ({
  x: 0,
  y: 0,
  elevation,
  xPercent: 0,
  yPercent: 0,
});

export function planeOfTriangle({ a, b, c }: Triangle): Plane {
  const scale = 100 / turnOf(a, b, c);
  const toB = b.elevation - a.elevation;
  const toC = c.elevation - a.elevation;
  return {
    x: a.x,
    y: a.y,
    elevation: a.elevation,
    xPercent: (toB * (c.y - a.y) - toC * (b.y - a.y)) * scale,
    yPercent: (toC * (b.x - a.x) - toB * (c.x - a.x)) * scale,
  };
}

/** The sine of the least angle between two falls: about 1°. */
const LEAST_SINE = 0.017;

/** With one fall, the plane is level across it. Null if the directions do not fix a plane. */
export function planeByFalls(
  { x, y, elevation }: Spot,
  first: PlaneFall,
  second?: PlaneFall,
): Plane | null {
  const oneStep = ({ toward, percent }: PlaneFall): Spot => {
    const length = Math.hypot(toward.x, toward.y);
    return { x: toward.x / length, y: toward.y / length, elevation: -percent / 100 };
  };
  const a = { x: 0, y: 0, elevation: 0 };
  const b = oneStep(first);
  const c = oneStep(second ?? { percent: 0, toward: { x: -b.y, y: b.x } });
  return Math.abs(turnOf(a, b, c)) > LEAST_SINE
    ? { ...planeOfTriangle({ a, b, c }), x, y, elevation }
    : null;
}

/**
 * A design as the `plane` that it gave on one visit. Fitted or balanced afresh on the next, it would
 * follow the finished ground and pass work that is high or low.
 */
export function fixedDesign(design: AreaDesign, plane: Plane): AreaDesign {
  function fallOf(rise: number, axis: keyof Place) {
    const percent = Math.abs(rise);
    return {
      grade: { percent, spelling: `${roundTo(percent, 3)}%` },
      toward: { x: 0, y: 0, [axis]: rise > 0 ? -1 : 1 },
    };
  }
  const { first, second } =
    design.kind === 'falls'
      ? design
      : { first: fallOf(plane.yPercent, 'y'), second: fallOf(plane.xPercent, 'x') };
  const through = { x: plane.x, y: plane.y, elevation: roundTo(plane.elevation, 4) };
  return { kind: 'falls', through, first, second, isBalanced: false };
}

/** Null if the spots lie too near one line to fix a plane. */
function leastSquares(spots: readonly Spot[]): Plane | null {
  const meanOf = (key: keyof Spot) =>
    spots.reduce((sum, spot) => sum + spot[key], 0) / spots.length;
  const middle = { x: meanOf('x'), y: meanOf('y'), elevation: meanOf('elevation') };
  let [xx, xy, yy, xz, yz] = [0, 0, 0, 0, 0];
  for (const spot of spots) {
    const x = spot.x - middle.x;
    const y = spot.y - middle.y;
    const z = spot.elevation - middle.elevation;
    xx += x * x;
    xy += x * y;
    yy += y * y;
    xz += x * z;
    yz += y * z;
  }
  const determinant = xx * yy - xy * xy;
  if (determinant <= 1e-14 * (xx + yy) ** 2) return null;
  return {
    ...middle,
    xPercent: (100 * (xz * yy - yz * xy)) / determinant,
    yPercent: (100 * (yz * xx - xz * xy)) / determinant,
  };
}

/** Least squares on the points within the boundary; if they are too few, on its outline too. */
export const bestFitPlane = ({ points, outline, lowest }: Surface) =>
  leastSquares(points) ?? leastSquares([...points, ...outline]) ?? levelPlane(lowest);

/** The design where it is highest along a wall, against the clearance wanted below a threshold. */
export function clearanceOf(
  plane: Plane,
  { from, to }: Edge,
  wanted: { threshold: number; clearance: number },
) {
  const { x, y } = elevationOn(plane, to) > elevationOn(plane, from) ? to : from;
  const elevation = elevationOn(plane, { x, y });
  const clearance = wanted.threshold - elevation;
  const excess = wanted.clearance - clearance;
  return {
    highest: { x, y, elevation },
    clearance,
    tooHighBy: excess > SAME_ELEVATION ? excess : 0,
  };
}
