import { distanceBetween, type Gradient, type Place, steepestOf } from '../place';

/** A turn of 15° moves a quarter of one slope into the other. */
const MOST_TURN_DEGREES = 15;
/** Few enough that the gyroscope's drift is followed, and enough that a slow creep is not. */
const HEADINGS_COMPARED = 5;

/**
 * How far the phone is turned from the way it pointed at the last accepted nodes, from −180° to
 * 180°. The cells cannot show this: with every other row reversed, they close perfectly.
 */
export function turnSince(accepted: readonly number[], heading: number) {
  const turns = accepted
    .slice(-HEADINGS_COMPARED)
    .map((earlier) => ((heading - earlier) * Math.PI) / 180);
  const sumOf = (part: (turn: number) => number) =>
    turns.reduce((sum, turn) => sum + part(turn), 0);
  const degrees = (Math.atan2(sumOf(Math.sin), sumOf(Math.cos)) * 180) / Math.PI;
  return { degrees, isTurned: Math.abs(degrees) > MOST_TURN_DEGREES };
}

/** In percent. A phone that is put back on a node reads the same to within this. */
const PUT_BACK = 0.35;
/** In percent. The first shows a quarter turn beyond doubt; under the last, not even a half turn shows. */
const TELLING_SLOPES = [0.8, 0.4];

/**
 * The measured node on which to see which way the phone points, when the gyroscope cannot say: the
 * nearest that slopes enough. Null if none does.
 */
export function witnessAmong<Node extends Place & Gradient>(nodes: readonly Node[], near: Place) {
  const byDistance = [...nodes].sort((a, b) => distanceBetween(a, near) - distanceBetween(b, near));
  const found = TELLING_SLOPES.map((least) => byDistance.find((node) => steepestOf(node) >= least));
  return found.find(Boolean) ?? null;
}

/** A turned phone finds the same steepness at a node, falling another way. */
export function compareAtWitness(before: Gradient, now: Gradient) {
  const steepest = steepestOf(before);
  if (Math.abs(steepestOf(now) - steepest) > PUT_BACK + steepest / 10) return 'elsewhere';
  const directionOf = ({ xPercent, yPercent }: Gradient) => Math.atan2(yPercent, xPercent);
  const leeway = Math.max((MOST_TURN_DEGREES * Math.PI) / 180, Math.asin(PUT_BACK / steepest));
  return Math.cos(directionOf(now) - directionOf(before)) >= Math.cos(leeway) ? 'same' : 'turned';
}
