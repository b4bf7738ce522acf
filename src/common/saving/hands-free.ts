import type { Sight } from '@/common/live/feed';
import { TUNING } from '@/sensor/estimator/tuning';
import type { Placement } from '@/sensor/set-down';
import { isTooSteep, type Slope } from '@/sensor/slope';

/** Long enough to tell a pipe that has been set from one that is passing through its grade. */
const SETTLED_SECONDS = 1.5;
/** A spot that shakes this many times as much as the work did may be the seat of a truck. */
const SHAKIER = 3;

export type Awaiting = 'move' | 'rest' | 'ready' | 'tap' | 'release';

export interface HandsFree {
  activeAt: number;
  /** The placement that it may save: one that it saw being made, or that it was turned on in. */
  owed: number | null;
  /** The first rest since the user turned it on or saved a point, which is surely on the work. */
  vouched: Placement | null;
  /** A placement that shook too much. It is still a seat when the engine stops. */
  doubted: number | null;
  readySince: number | null;
  awaiting: Awaiting;
}

interface Scene {
  sight: Sight | null;
  isReady: (slope: Slope) => boolean;
  isHeld: boolean;
  /** The count of the placement that was last saved. */
  saved: number | undefined;
}

const isLaidDown = ({ face, gradePercent }: Slope) => face !== null && !isTooSteep(gradePercent);

export const isFit = (slope: Slope, isReady: Scene['isReady']) =>
  slope.steady && isLaidDown(slope) && isReady(slope);

/** It keeps that rest's least shaking, since the finger that vouched for it shook it too. */
function vouchedAfter(vouched: Placement | null, placement?: Placement) {
  if (placement?.phase !== 'resting') return vouched;
  const isQuieter = placement.count === vouched?.count && placement.shake < vouched.shake;
  return !vouched || isQuieter ? placement : vouched;
}

const isShakier = ({ count, phase, shake }: Placement, vouched: Placement) =>
  phase === 'resting' &&
  count !== vouched.count &&
  shake > Math.max(TUNING.calmShake, SHAKIER * vouched.shake);

function awaitingOf({ owed, doubted }: HandsFree, scene: Scene): Awaiting {
  const { sight, isReady, isHeld, saved } = scene;
  if (isHeld) return 'release';
  if (!sight || owed !== sight.placement.count || owed === saved) return 'move';
  if (owed === doubted) return 'tap';
  const { shown, placement } = sight;
  if (shown.steady && !isLaidDown(shown)) return 'move';
  return shown.steady && placement.phase !== 'carried' && !isReady(shown) ? 'ready' : 'rest';
}

/** Follows the phone through one more showing. */
export function watch(before: HandsFree, scene: Scene): HandsFree {
  const { sight, isReady, isHeld } = scene;
  let { owed, doubted } = before;
  if (sight?.placement.phase === 'carried' && !isHeld) owed = sight.placement.count;
  if (sight?.placement.phase === 'astray') owed = null;
  if (sight && before.vouched && isShakier(sight.placement, before.vouched)) {
    doubted = sight.placement.count;
  }
  const next = {
    ...before,
    owed,
    doubted,
    vouched: vouchedAfter(before.vouched, sight?.placement),
    readySince: sight && isFit(sight.shown, isReady) ? (before.readySince ?? sight.seconds) : null,
  };
  return { ...next, awaiting: awaitingOf(next, scene) };
}

export const isDue = ({ awaiting, readySince }: HandsFree, { seconds, placement }: Sight) =>
  awaiting === 'rest' &&
  placement.phase === 'resting' &&
  seconds - (readySince ?? seconds) >= SETTLED_SECONDS;
