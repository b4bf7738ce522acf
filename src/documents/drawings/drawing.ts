/** Named as the app's colour tokens are. */
type ChartColor = 'ink' | 'muted' | 'line' | 'card' | 'accent' | 'danger';

/** The attributes of one SVG path. Draw it with round joins. */
export interface ChartPath {
  d: string;
  stroke: ChartColor;
  strokeWidth: number;
  /** A `stroke-dasharray`; solid when absent. */
  dash?: string;
  /** Unfilled when absent. */
  fill?: ChartColor;
}

/** `x` is the middle of the text and `y` its baseline. The text may be the user's own. */
export interface ChartLabel {
  text: string;
  x: number;
  y: number;
  color: ChartColor;
  isBold: boolean;
}

export interface Spot {
  x: number;
  y: number;
}

export const PENS = {
  grid: { stroke: 'line', strokeWidth: 1 },
  gap: { stroke: 'muted', strokeWidth: 1, dash: '2 3' },
  leader: { stroke: 'muted', strokeWidth: 0.75 },
  before: { stroke: 'muted', strokeWidth: 2, dash: '2 3' },
  design: { stroke: 'ink', strokeWidth: 1.25, dash: '7 4' },
  ground: { stroke: 'accent', strokeWidth: 2.5 },
  fault: { stroke: 'danger', strokeWidth: 5 },
  dot: { stroke: 'ink', strokeWidth: 1.5, fill: 'card' },
} satisfies Record<string, Omit<ChartPath, 'd'>>;

export const DOT_RADIUS = 3.5;

const at = ({ x, y }: Spot) => `${x.toFixed(1)} ${y.toFixed(1)}`;

export const stroke = (from: Spot, to: Spot) => `M${at(from)}L${at(to)}`;

export function dot({ x, y }: Spot) {
  const halfCircle = (across: number) => `a${DOT_RADIUS} ${DOT_RADIUS} 0 1 0 ${across} 0`;
  const start = at({ x: x - DOT_RADIUS, y });
  return `M${start}${halfCircle(2 * DOT_RADIUS)}${halfCircle(-2 * DOT_RADIUS)}`;
}

/** A line through the spots that lifts the pen on the way to each one that is not `isDrawn`. */
export const polyline = <At extends Spot>(spots: At[], isDrawn: (to: At) => boolean) =>
  spots.map((spot, index) => (index > 0 && isDrawn(spot) ? 'L' : 'M') + at(spot)).join('');
