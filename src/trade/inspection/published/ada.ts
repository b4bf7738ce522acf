import type { PlaceKind, Step } from '@/records/types/checklist';

import {
  ACROSS,
  citing,
  CONDITIONAL,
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

export function ada(): Record<PlaceKind, Step[]> {
  const { limit, or } = citing('ada');
  const run = [limit('running', oneIn(12), '405.2'), limit('cross', oneIn(48), '405.3')];
  const width = length('width', 'run', [limit('length', size(36), '405.5')], ACROSS);
  const flare = [limit('running', oneIn(10), '406.3')];
  // 406.4 gives a curb ramp's landing no slope, and inspection forms use that of a ramp's.
  const landing = [limit('steepest', oneIn(48), '405.7.1')];
  const landingLength = [limit('length', size(60), '405.7.3')];
  const parking = [limit('steepest', oneIn(48), '502.4')];
  const wideAisle = or(size(96), { stepId: 'aisleWidth', atLeast: inches(96) }, '502.2');
  const atCurb = [
    slope('landing', 'landing', landing),
    slope('gutter', 'gutter', [limit('running', oneIn(20), '406.2'), recorded('cross')]),
    width,
    length('runLength', 'run', [recorded('length')]),
    length('landingLength', 'landing', [limit('length', size(36), '406.4')]),
    length(
      'landingWidth',
      'landing',
      [limit('length', { kind: 'noSmallerThan', stepId: 'width' }, '406.4')],
      ACROSS,
    ),
    reply('flush', 'joints', [limit('reply', YES, '405.4, 406.2')]),
  ];

  return {
    curbRamp: [
      slope('run', 'run', run),
      slope('leftFlare', 'leftFlare', flare, CONDITIONAL),
      slope('rightFlare', 'rightFlare', flare, CONDITIONAL),
      ...atCurb,
    ],
    parallelRamp: [
      slope('run', 'run', run),
      slope('otherRun', 'otherRun', run, CONDITIONAL),
      ...atCurb,
    ],
    ramp: [
      slope('run', 'run', run),
      slope('bottomLanding', 'bottomLanding', landing),
      slope('topLanding', 'topLanding', landing),
      width,
      length('bottomLength', 'bottomLanding', landingLength),
      length('topLength', 'topLanding', landingLength),
      length('rise', 'rise', [limit('length', size(null, 30), '405.6')]),
      ...rampFittings(limit, {
        turn: '405.7.4',
        flush: '405.4, 405.7.1',
        rails: '405.8',
        railHeight: '505.4',
      }),
    ],
    walk: [
      slope('walk', 'walk', [
        limit('running', oneIn(20), '403.3'),
        limit('cross', oneIn(48), '403.3'),
      ]),
      length('width', 'walk', [limit('length', size(36), '403.5.1')], ACROSS),
      ...lipOnWalk('ada', '303'),
    ],
    parking: [
      slope('space', 'space', parking),
      slope('aisle', 'aisle', parking),
      question('van', 'space'),
      length('aisleWidth', 'aisle', [limit('length', size(60), '502.3')], ACROSS),
      length('carWidth', 'space', [limit('length', size(96), '502.2')], ACROSS, {
        when: yesTo('van', false),
      }),
      length('vanWidth', 'space', [limit('length', size(132), '502.2', wideAisle)], ACROSS, {
        when: yesTo('van'),
      }),
    ],
  };
}
