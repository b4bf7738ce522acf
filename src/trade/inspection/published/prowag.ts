/* eslint-disable lingui/no-unlocalized-strings -- Section numbers. */
import type { Bound, PlaceKind, Step } from '@/records/types/checklist';

import {
  ACROSS,
  citing,
  CONDITIONAL,
  FOR_EXCEPTION,
  grade,
  inches,
  length,
  lipOnWalk,
  oneIn,
  question,
  rampFittings,
  recorded,
  reply,
  size,
  slope,
  YES,
  yesTo,
} from './notation';

const STREET_GRADE: Bound = { kind: 'noSteeperThan', stepId: 'street', aspect: 'running' };

/** Its ratio or its percentage may stand alone, so each limit is the looser: 1 in 12, and 2.1%. */
export function prowag(): Record<Exclude<PlaceKind, 'parking'>, Step[]> {
  const { limit, or } = citing('prowag');
  const flat = grade(2.1);
  const unlessLong = (stepId: string, section: string) =>
    limit('running', oneIn(12), section, or(null, { stepId, atLeast: inches(15 * 12) }, section));
  const crosswalk = [
    or(oneIn(20), yesTo('freeCrossing'), 'R302.5.2'),
    or(STREET_GRADE, yesTo('midblock'), 'R302.5.2.4'),
  ];
  const flare = [limit('running', oneIn(10), 'R304.2.6')];
  const parallelCross = limit('cross', flat, 'R304.3');
  const runCross: Bound = { kind: 'noSteeperThan', stepId: 'run', aspect: 'cross' };
  const atTurn = { when: yesTo('needsTurn') };
  const street = slope('street', 'street', [recorded('running')], FOR_EXCEPTION);
  // Unlike ADA's, this section names its directions: along the run, and across it.
  const landing = [limit('running', flat, 'R407.6.1'), limit('cross', flat, 'R407.6.1')];
  const landingLength = [limit('length', size(60), 'R407.6.3')];

  function gutterBelow(plus: string) {
    const transition = or(null, { stepId: 'transition', atLeast: inches(24) }, 'R304.5.2');
    const change = { ...limit('change', grade(13.3), 'R304.5.2', transition), plus };
    return slope('gutter', 'gutter', [recorded('running'), recorded('cross'), change]);
  }
  const landingSize = (section: string, more: Partial<Step> = {}) => [
    length('landingLength', 'landing', [limit('length', size(48), section)], more),
    length('landingWidth', 'landing', [limit('length', size(48), section)], more, ACROSS),
  ];
  const runSize = [
    length('width', 'run', [limit('length', size(48), 'R304.5.1')], ACROSS),
    length('runLength', 'run', [recorded('length')]),
  ];
  const atStreet = [
    length('transition', 'gutter', [recorded('length')], FOR_EXCEPTION),
    length('warningDepth', 'warning', [limit('length', size(24), 'R305.1.4')]),
    reply('warningWidth', 'warning', [limit('reply', YES, 'R305.1.4')], {
      when: { stepId: 'warningDepth', over: inches(0) },
    }),
    reply('flush', 'joints', [limit('reply', YES, 'R304.5.4')]),
  ];

  return {
    curbRamp: [
      slope('run', 'run', [
        unlessLong('runLength', 'R304.2.1'),
        limit('cross', flat, 'R304.2.2', ...crosswalk),
      ]),
      slope('leftFlare', 'leftFlare', flare, CONDITIONAL),
      slope('rightFlare', 'rightFlare', flare, CONDITIONAL),
      gutterBelow('run'),
      question('freeCrossing', 'gutter', FOR_EXCEPTION),
      question('midblock', 'gutter', FOR_EXCEPTION),
      street,
      // Its drawing shows the landing, so Not there says that there is none.
      question('needsTurn', 'landing', { need: 'required' }),
      slope(
        'landing',
        'landing',
        [
          limit('running', flat, 'R304.2.5'),
          limit('cross', runCross, 'R304.2.5', or(flat, yesTo('sharedLanding'), 'R304.2.5')),
        ],
        atTurn,
      ),
      question('sharedLanding', 'landing', FOR_EXCEPTION),
      ...runSize,
      ...landingSize('R304.2.5', atTurn),
      ...atStreet,
    ],
    // On the landing the phone points away from the street, as in the gutter: across the travel.
    parallelRamp: [
      slope('run', 'run', [unlessLong('runLength', 'R304.3'), parallelCross]),
      slope(
        'otherRun',
        'otherRun',
        [unlessLong('otherLength', 'R304.3'), parallelCross],
        CONDITIONAL,
      ),
      slope(
        'lowLanding',
        'landing',
        [
          limit('running', flat, 'R304.3'),
          limit('cross', flat, 'R304.3', or(STREET_GRADE, null, 'R304.3')),
        ],
        ACROSS,
      ),
      gutterBelow('lowLanding'),
      street,
      ...runSize,
      length('otherLength', 'otherRun', [recorded('length')], FOR_EXCEPTION),
      ...landingSize('R304.3'),
      ...atStreet,
    ],
    ramp: [
      slope('run', 'run', [limit('running', oneIn(12), 'R407.2'), limit('cross', flat, 'R407.3')]),
      slope('bottomLanding', 'bottomLanding', landing),
      slope('topLanding', 'topLanding', landing),
      length('width', 'run', [limit('length', size(48), 'R407.4')], ACROSS),
      length('bottomLength', 'bottomLanding', landingLength),
      length('topLength', 'topLanding', landingLength),
      length('rise', 'rise', [limit('length', size(null, 30), 'R407.5')]),
      ...rampFittings(limit, {
        turn: 'R407.6.4',
        flush: 'R407.7',
        rails: 'R407.8',
        railHeight: 'R409.4',
      }),
    ],
    walk: [
      slope('walk', 'walk', [
        limit('running', oneIn(20), 'R302.4.1', or(STREET_GRADE, null, 'R302.4.1')),
        limit('cross', flat, 'R302.5.1'),
      ]),
      street,
      length('width', 'walk', [limit('length', size(48), 'R302.2')], ACROSS),
      ...lipOnWalk('prowag', 'R302.6.2'),
    ],
  };
}
