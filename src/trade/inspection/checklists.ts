/* eslint-disable lingui/no-unlocalized-strings -- Sources and spellings are stored as written. */
import type { Length } from '@/records/fields/length';
import type {
  Bound,
  Checklist,
  Condition,
  Criterion,
  Exception,
  Layout,
  Measure,
  Standard,
  Step,
} from '@/records/types/checklist';

export const STANDARD_NAMES: Record<Standard, string> = { ada: 'ADA 2010', prowag: 'PROWAG' };

const inches = (count: number): Length => ({ value: count / 12, unit: 'ft' });
const grade = (percent: number, spelling = `${percent}%`): Bound => ({
  kind: 'grade',
  most: { percent, spelling },
});
const oneIn = (run: number) => grade(100 / run, `1 in ${run}`);
const size = (least: number | null, most: number | null = null): Bound => ({
  kind: 'size',
  least: least === null ? null : inches(least),
  most: most === null ? null : inches(most),
});
const YES: Bound = { kind: 'reply', isYes: true };
const STREET_GRADE: Bound = { kind: 'noSteeperThan', stepId: 'street', aspect: 'running' };
const yesTo = (stepId: string, isYes = true): Condition => ({ stepId, isYes });

const taking =
  (takes: Step['takes']) =>
  (id: string, part: string, criteria: Criterion[], ...rest: Partial<Step>[]) =>
    rest.reduce<Step>((step, more) => ({ ...step, ...more }), {
      id,
      name: '',
      takes,
      need: 'required',
      when: null,
      part,
      lie: 'along',
      criteria,
    });
const [slope, length, reply] = [taking('slope'), taking('length'), taking('reply')];

const ACROSS = { lie: 'across' } as const;
const CONDITIONAL = { need: 'conditional' } as const;
const FOR_EXCEPTION = { need: 'forException' } as const;

const recorded = (measure: Measure): Criterion => ({
  measure,
  bound: null,
  source: '',
  exceptions: [],
});

/** Its answer only decides what else is asked, or allowed. */
const question = (id: string, part: string, need: Pick<Step, 'need'> = CONDITIONAL) =>
  reply(id, part, [recorded('reply')], need);

const PHOTOS = taking('photos')('photos', '', [], CONDITIONAL);

function citing(standard: Standard) {
  const sourceOf = (section: string) => `${STANDARD_NAMES[standard]}, ${section}`;
  return {
    limit: (
      measure: Measure,
      bound: Bound,
      section: string,
      ...exceptions: Exception[]
    ): Criterion => ({ measure, bound, source: sourceOf(section), exceptions }),
    or: (bound: Bound | null, when: Condition | null, section: string): Exception => ({
      bound,
      when,
      source: sourceOf(section),
    }),
  };
}

function ada(): Record<Layout, Step[]> {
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

/** Its ratio or its percentage may stand alone, so each limit is the looser: 1 in 12, and 2.1%. */
function prowag(): Record<Exclude<Layout, 'parking'>, Step[]> {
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
      question('needsTurn', 'landing'),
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

/** The standards agree on these, and differ only in where they say so. */
function rampFittings(
  limit: ReturnType<typeof citing>['limit'],
  sections: Record<'turn' | 'flush' | 'rails' | 'railHeight', string>,
) {
  return [
    reply('handrails', 'handrail', [limit('reply', YES, sections.rails)], {
      when: { stepId: 'rise', over: inches(6) },
    }),
    length('handrailHeight', 'handrail', [limit('length', size(34, 38), sections.railHeight)], {
      when: yesTo('handrails'),
    }),
    question('turns', 'topLanding'),
    length('turnWidth', 'topLanding', [limit('length', size(60), sections.turn)], ACROSS, {
      when: yesTo('turns'),
    }),
    reply('flush', 'joints', [limit('reply', YES, sections.flush)]),
  ];
}

function lipOnWalk(standard: Standard, section: string) {
  const { limit, or } = citing(standard);
  const beveled = or(size(null, 1 / 2), yesTo('beveled'), section);
  return [
    length('lip', 'lip', [limit('length', size(null, 1 / 4), section, beveled)], CONDITIONAL),
    question('beveled', 'bevel', FOR_EXCEPTION),
  ];
}

/** Answers hold the steps' ids, so one is never renamed or given to another step. */
export const builtInChecklists = (standard: Standard) =>
  Object.entries({ ada, prowag }[standard]()).map(([layout, steps]): Checklist => ({
    id: `${standard}-${layout}`,
    name: '',
    layout: layout as Layout,
    standard,
    steps: [...steps, PHOTOS],
  }));
