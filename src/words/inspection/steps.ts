import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { Measure, Step } from '@/records/types/checklist';
import type { Words } from '@/words/words';

const UP_THE_RAMP = msg`Point up the ramp, as the arrow does`;
const ALONG_THE_CURB = msg`Beside the curb, pointing along it`;
const ALONG_THE_SPACE = msg`Point along the space, as the arrow does`;
const RUN_LENGTH = msg`From the bottom of the slope to its top`;
const LANDING_LENGTH = msg`The clear length, in line with the ramp`;
const BETWEEN_LINES = msg`Between the centers of the painted lines`;

type StepWords = [
  name: MessageDescriptor,
  how: MessageDescriptor,
  measures?: Partial<Record<Measure, MessageDescriptor>>,
];

/** Each built-in step, by id. Some have names of their own for their slopes. */
const STEP_WORDS = new Map<string, StepWords>([
  ['run', [msg`Ramp`, UP_THE_RAMP]],
  ['otherRun', [msg`Second ramp`, UP_THE_RAMP]],
  ['leftFlare', [msg`Left flare`, ALONG_THE_CURB]],
  ['rightFlare', [msg`Right flare`, ALONG_THE_CURB]],
  ['landing', [msg`Landing`, UP_THE_RAMP]],
  [
    'lowLanding',
    [
      msg`Landing`,
      msg`Point away from the street`,
      { running: msg`Toward the street`, cross: msg`Along the street` },
    ],
  ],
  ['bottomLanding', [msg`Bottom landing`, UP_THE_RAMP]],
  ['topLanding', [msg`Top landing`, UP_THE_RAMP]],
  [
    'gutter',
    [
      msg`Gutter`,
      msg`On the gutter or road, pointing at the ramp`,
      { running: msg`Counter slope`, cross: msg`Along the curb` },
    ],
  ],
  ['street', [msg`Street grade`, ALONG_THE_CURB]],
  ['walk', [msg({ message: 'Walk', context: 'a footway' }), msg`Point the way that people walk`]],
  ['space', [msg`Parking space`, ALONG_THE_SPACE]],
  ['aisle', [msg`Access aisle`, ALONG_THE_SPACE]],

  ['width', [msg`Width`, msg`The clear width at its narrowest, without curbs or flares`]],
  ['runLength', [msg`Ramp length`, RUN_LENGTH]],
  ['otherLength', [msg`Second ramp length`, RUN_LENGTH]],
  ['landingLength', [msg`Landing length`, LANDING_LENGTH]],
  ['landingWidth', [msg`Landing width`, msg`The clear width, across the line of the ramp`]],
  ['bottomLength', [msg`Bottom landing length`, LANDING_LENGTH]],
  ['topLength', [msg`Top landing length`, LANDING_LENGTH]],
  ['turnWidth', [msg`Landing width at the turn`, msg`The shorter side of that landing`]],
  ['rise', [msg`Ramp rise`, msg`The height from one landing to the other`]],
  ['handrailHeight', [msg`Handrail height`, msg`From the ramp straight up to the top of the rail`]],
  [
    'transition',
    [msg`Level transition`, msg`The length of any level strip between ramp and street`],
  ],
  ['warningDepth', [msg`Warning surface depth`, msg`The domes, from the street edge back`]],
  ['lip', [msg`Highest lip`, msg`The highest step at any joint or crack`]],
  ['aisleWidth', [msg`Aisle width`, BETWEEN_LINES]],
  ['carWidth', [msg`Car space width`, BETWEEN_LINES]],
  ['vanWidth', [msg`Van space width`, BETWEEN_LINES]],

  ['flush', [msg`Flush joints`, msg`Is every joint flush, with no lip?`]],
  ['beveled', [msg`Lip beveled`, msg`Is the lip beveled, at 1 in 2 or flatter?`]],
  ['handrails', [msg`Handrails`, msg`Are there handrails on both sides?`]],
  ['turns', [msg`Turn at a landing`, msg`Does the ramp change direction at a landing?`]],
  ['needsTurn', [msg`Turn needed`, msg`Must people turn at the top to use the ramp?`]],
  ['sharedLanding', [msg`Landing serves two ramps`, msg`Does this landing serve two curb ramps?`]],
  [
    'freeCrossing',
    [
      msg`Crosswalk with no stop or yield sign`,
      msg`Is its crosswalk at an intersection, with a signal or no control at all?`,
    ],
  ],
  [
    'midblock',
    [msg`Midblock or roundabout crosswalk`, msg`Is its crosswalk midblock, or at a roundabout?`],
  ],
  ['warningWidth', [msg`Warning surface full width`, msg`Do the domes cover the full width?`]],
  ['van', [msg`Van space`, msg`Is this space signed for vans?`]],

  ['photos', [msg`Photos`, msg`Show the whole place, and any fault`]],
]);

export function stepName(words: Words, { id, name }: Pick<Step, 'id' | 'name'>) {
  return name || words.t(STEP_WORDS.get(id)?.[0] ?? msg`Added step`);
}

/** How to take a step, or the question that it asks. Empty for a step of the user's own. */
export function stepInstruction(words: Words, { id }: Pick<Step, 'id'>) {
  const [, how] = STEP_WORDS.get(id) ?? [];
  return how ? words.t(how) : '';
}

const MEASURE_NAMES: Record<Measure, MessageDescriptor> = {
  running: msg`Running slope`,
  cross: msg`Cross slope`,
  steepest: msg`Steepest slope`,
  change: msg`Change of grade`,
  length: msg`Length`,
  reply: msg`Yes or no`,
};

export const measureName = (words: Words, { id }: Pick<Step, 'id'>, measure: Measure) =>
  words.t(STEP_WORDS.get(id)?.[2]?.[measure] ?? MEASURE_NAMES[measure]);

/** "Ramp: Cross slope". A step with one plain value goes by its own name: "Width". */
export function itemName(words: Words, step: Step, measure: Measure) {
  const part = stepName(words, step);
  if (step.criteria.length === 1 && measure !== 'steepest') return part;
  const slope = measureName(words, step, measure);
  return words.t(msg`${part}: ${slope}`);
}
