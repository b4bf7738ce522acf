import { distanceBetween, type Edge, ON_LINE, type Place, shareAlong, turnOf } from '../place';

/** Along a baseline from its first mark, then square off it: positive to the left. */
export interface Offsets {
  along: number;
  offset: number;
}

/** Distances from two marks. The side is as seen from the first, looking at the second. */
export interface Ties {
  fromFirst: number;
  fromSecond: number;
  side: 'left' | 'right';
}

/** Tapes that miss each other by this share of the distance between the marks meet on its line. */
const SLACK = 0.005;

/** Null if the two marks are one place. */
export function offBaseline({ from, to }: Edge, { along, offset }: Offsets): Place | null {
  const length = distanceBetween(from, to);
  if (length < ON_LINE) return null;
  const [x, y] = [(to.x - from.x) / length, (to.y - from.y) / length];
  return { x: from.x + along * x - offset * y, y: from.y + along * y + offset * x };
}

/** Null if the tapes cannot meet. */
export function fromTwoMarks(marks: Edge, { fromFirst, fromSecond, side }: Ties): Place | null {
  const apart = distanceBetween(marks.from, marks.to);
  const miss = Math.max(apart - fromFirst - fromSecond, Math.abs(fromFirst - fromSecond) - apart);
  if (miss > SLACK * apart) return null;
  const exact = (fromFirst ** 2 - fromSecond ** 2 + apart ** 2) / (2 * apart);
  const along = Math.max(-fromFirst, Math.min(fromFirst, exact));
  const offset = Math.sqrt(fromFirst ** 2 - along ** 2);
  return offBaseline(marks, { along, offset: side === 'left' ? offset : -offset });
}

/** How to find a place again from two marks, by either way of taping. */
export function tiesTo({ from, to }: Edge, place: Place): Ties & Offsets {
  const apart = distanceBetween(from, to);
  const offset = turnOf(from, to, place) / apart;
  return {
    fromFirst: distanceBetween(from, place),
    fromSecond: distanceBetween(to, place),
    side: offset < 0 ? 'right' : 'left',
    along: shareAlong(from, to, place) * apart,
    offset,
  };
}
