/* eslint-disable lingui/no-unlocalized-strings -- Every string here is SVG path data. */

/** Named as the app's colour tokens are. */
type Ink = 'ink' | 'muted' | 'line' | 'well' | 'card' | 'accent' | 'good' | 'caution' | 'danger';

/** How an SVG path is drawn, with round joins. It has no outline or no fill where that is absent. */
export interface Pen {
  stroke?: Ink;
  strokeWidth?: number;
  /** A `stroke-dasharray`; solid when absent. */
  dash?: string;
  fill?: Ink;
  /** Below 1 for a wash that lines and labels show through. */
  fillOpacity?: number;
}

/** Join all that one pen draws into one `d`: a screen pays for each path. */
export interface DrawnPath extends Pen {
  d: string;
}

export interface Pixel {
  x: number;
  y: number;
}

/** Centred on its spot. The text may be the user's own. */
export interface DrawnLabel extends Pixel {
  text: string;
  color: Ink;
  isBold?: boolean;
  /** Degrees clockwise. */
  angle?: number;
}

export interface Canvas {
  width: number;
  height: number;
  fontSize: number;
}

/** Plain data, for the screen and the report alike: the paths in order, then the labels. */
export interface Drawing extends Canvas {
  paths: DrawnPath[];
  labels: DrawnLabel[];
}

const at = ({ x, y }: Pixel) => `${x.toFixed(1)} ${y.toFixed(1)}`;

/** How far the baseline is below the middle of the digits, in font sizes. */
const BASELINE = 0.35;

/** The SVG transform of a label whose text is anchored at its middle. */
export const placementOf = (label: DrawnLabel, fontSize: number) =>
  [
    `translate(${at(label)})`,
    `rotate(${Math.round(label.angle ?? 0)})`,
    `translate(${at({ x: 0, y: BASELINE * fontSize })})`,
  ].join(' ');

export const stroke = (from: Pixel, to: Pixel) => `M${at(from)}L${at(to)}`;

export const DOT_RADIUS = 3.5;

export function circle({ x, y }: Pixel, radius: number) {
  const half = (across: number) => `a${radius} ${radius} 0 1 0 ${across} 0`;
  return `M${at({ x: x - radius, y })}${half(2 * radius)}${half(-2 * radius)}`;
}

export const dotMark = (spot: Pixel) => circle(spot, DOT_RADIUS);

/** A line through the spots that lifts the pen on the way to each one that is not `isDrawn`. */
export const polyline = <At extends Pixel>(
  spots: At[],
  isDrawn: (to: At) => boolean = () => true,
) => spots.map((spot, index) => (index > 0 && isDrawn(spot) ? 'L' : 'M') + at(spot)).join('');

export const polygon = (spots: Pixel[]) => (spots.length > 0 ? `${polyline(spots)}Z` : '');

/** In pixels: how far from a corner its rounding may begin, and the least side worth rounding. */
const ROUNDING = { most: 14, least: 6 };

/** A line whose corners are rounded, so little that it stays within a few pixels of each. */
export function curve(spots: Pixel[]) {
  const [first, second, last] = [spots[0], spots[1], spots.at(-1)];
  if (!first || !second || !last) return '';
  // A ring begins in the middle of a side, so that its first corner is rounded too.
  const middle = { x: (first.x + second.x) / 2, y: (first.y + second.y) / 2 };
  const line = at(first) === at(last) ? [middle, ...spots.slice(1), middle] : spots;

  const parts = line.map((spot, index) => {
    const before = line[index - 1];
    const after = line[index + 1];
    if (!before || !after) return (before ? 'L' : 'M') + at(spot);
    const reachOf = ({ x, y }: Pixel) => Math.hypot(x - spot.x, y - spot.y);
    if (reachOf(before) + reachOf(after) < 2 * ROUNDING.least) return `L${at(spot)}`;
    const toward = (other: Pixel) => {
      const share = Math.min(0.5, ROUNDING.most / reachOf(other));
      return at({ x: spot.x + (other.x - spot.x) * share, y: spot.y + (other.y - spot.y) * share });
    };
    return `L${toward(before)}Q${at(spot)} ${toward(after)}`;
  });
  return parts.join('');
}

/** In pixels, and in radians from the shaft. */
const BARB = { length: 5, angle: 0.5 };

export function arrow(from: Pixel, to: Pixel) {
  const back = Math.atan2(from.y - to.y, from.x - to.x);
  const barb = (turn: number) => ({
    x: to.x + BARB.length * Math.cos(back + turn),
    y: to.y + BARB.length * Math.sin(back + turn),
  });
  return stroke(from, to) + polyline([barb(BARB.angle), to, barb(-BARB.angle)]);
}
