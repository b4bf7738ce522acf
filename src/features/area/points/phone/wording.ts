import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

/**
 * When the way that the phone points is not known, it is found by a `check` on a measured node or,
 * if they are all too flat to tell, the user must `vouch` for it.
 */
export type WalkStage = 'calibrate' | 'check' | 'vouch' | 'walk' | 'retake' | 'done';

export type Hitch = 'unsteady' | 'offBack' | 'turned' | 'rowTurned' | 'elsewhere';

interface Prompt {
  title: MessageDescriptor;
  message: MessageDescriptor;
}

const TURNED = msg`The phone is turned`;
const LAY_IT = msg`Lay the phone on its back on the ringed node, with its camera end toward the far edge.`;

export const HITCHES: Record<Hitch, Prompt> = {
  unsteady: { title: msg`The phone is still moving`, message: LAY_IT },
  offBack: { title: msg`The phone is not on its back`, message: LAY_IT },
  turned: {
    title: TURNED,
    message: msg`Point its camera end toward the far edge, as on the first node, whichever way you walk.`,
  },
  rowTurned: {
    title: TURNED,
    message: msg`This row must be taken again. Point the camera end toward the far edge, and check on the ringed node.`,
  },
  elsewhere: {
    title: msg`This is not how the node read before`,
    message: msg`See that the phone is on the ringed node, with nothing under it.`,
  },
};

export const DISAGREES: Prompt = {
  title: msg`One reading disagrees with its neighbors`,
  message: msg`Sweep the ringed node, and lay the phone on it again with its camera end toward the far edge.`,
};

const CHECK = msg`Check which way the phone points`;

export const STAGES: Record<WalkStage, Prompt> = {
  calibrate: {
    title: msg`Find true level first`,
    message: msg`An error in the phone would tilt the whole surface. Calibrate it on its back, with the half turn. That lasts the day.`,
  },
  check: {
    title: CHECK,
    message: msg`Lay it on the ringed node, which is already measured, the way that you have been laying it.`,
  },
  vouch: {
    title: CHECK,
    message: msg`The nodes so far are too flat to show it. Lay the phone on the ringed node with its camera end toward the far edge, as on the first node.`,
  },
  walk: {
    title: msg`Lay the phone on the ringed node`,
    message: msg`On its back, with its camera end toward the far edge. From then on: wait for the beep, and move to the next.`,
  },
  retake: { title: msg`Take the ringed node again`, message: LAY_IT },
  done: { title: msg`The grid is done`, message: msg`Tap a node on the plan to take it again.` },
};

export const SPOKEN: Partial<Record<WalkStage | Hitch, MessageDescriptor>> = {
  calibrate: STAGES.calibrate.title,
  check: CHECK,
  vouch: CHECK,
  retake: STAGES.retake.title,
  done: STAGES.done.title,
  offBack: HITCHES.offBack.title,
  turned: TURNED,
};
