import { type GridNode, nodesOf } from '@/trade/surface/survey/grid';
import { dippedSlab } from '@test/surfaces';

import type { createMotionStandIn } from './motion';
import { seededRandom } from './seeded-random';

export const SLAB_NODES = nodesOf(dippedSlab.grid);

/** In percent: one standard deviation of the slab's texture, and the tilt from a piece of grit. */
const TEXTURE = 0.1;
const GRIT = 3;

/** Carries the simulated phone about a slab with a dip in it. No two placements read quite alike. */
export function createSlab(motion: ReturnType<typeof createMotionStandIn>, seed = 1) {
  const { normal } = seededRandom(seed);
  const rough = (percent: number) => Number((percent + TEXTURE * normal()).toFixed(3));

  return function setDownOn(node: GridNode, { turned = false, isOnGrit = false } = {}) {
    const { xPercent, yPercent } = dippedSlab.gradientAt(node);
    motion.pickUpAndSetDown();
    motion.scene.set({
      gradePercent: rough(yPercent + (isOnGrit ? GRIT : 0)),
      crossSlopePercent: rough(xPercent),
      turned,
    });
  };
}
