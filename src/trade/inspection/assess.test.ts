import { checklistSchema } from '@/records/types/checklist';
import { parseSize } from '@/trade/typing/parse-length';
import { causesOf, describeItemLimit, itemFigure } from '@/words/inspection/results';
import {
  answersOf,
  GOOD_RAMP,
  level,
  NO,
  NOT_THERE,
  published,
  SKIPPED,
  taped,
  YES,
} from '@test/inspections';
import { measured } from '@test/observations';
import { english } from '@test/words';

import { assess, firstOpen } from './assess';
import { builtInChecklists } from './checklists';
import { plainStep, withBound, withFigures, withoutLooseEnds } from './editing';

/** Within every checklist, whichever of them it asks for. */
const GOOD = {
  ...GOOD_RAMP,
  otherRun: level(6, 1),
  lowLanding: level(1, 1),
  bottomLanding: level(1, 1),
  topLanding: level(1, 1),
  bottomLength: taped(60),
  topLength: taped(60),
  rise: taped(6),
  turns: NO,
  walk: level(3, 1),
  lip: NOT_THERE,
  space: level(1, 1),
  aisle: level(1, 1),
  van: NO,
  aisleWidth: taped(60),
  carWidth: taped(96),
};

const phone = (running, cross = 1, rest = {}) =>
  measured(running, { crossSlopePercent: cross, ...rest });
const checklistOf = (name) => published(...name.split(' '));
const inspect = (name, changes = {}) =>
  assess(checklistOf(name).steps, answersOf({ ...GOOD, ...changes }));

/** "within", the step that is asked next, or the result with the steps that have it. */
function outcomeOf(assessment) {
  const { result, steps } = assessment;
  if (firstOpen(assessment)) return `asks ${firstOpen(assessment).step.id}`;
  const causes = steps.filter((one) => one.result === result && result !== 'within');
  return [result, ...causes.map(({ step }) => step.id)].join(' ');
}

const rails = { rise: taped(12), handrails: YES };
const noCrosswalk = { freeCrossing: NO, midblock: NO };

const IN_BOTH = {
  walk: [
    [{ walk: level(5, 1) }, 'within'],
    [{ lip: taped(1 / 4) }, 'within'],
    [{ lip: taped(5 / 16) }, 'asks beveled'],
    [{ lip: taped(5 / 16), beveled: NO }, 'outside lip'],
    [{ lip: taped(1 / 2), beveled: YES }, 'within'],
    [{ lip: taped(9 / 16) }, 'outside lip'],
    [{ lip: taped(9 / 16), beveled: YES }, 'outside lip'],
  ],
  ramp: [
    [{ run: level(8.33, 2.08) }, 'within'],
    [{ run: level(8.34, 1) }, 'outside run'],
    [{ run: level(-8.34, 1) }, 'outside run'],
    [{ run: level(7, -2.11) }, 'outside run'],
    [{ topLength: taped(59.9) }, 'outside topLength'],
    [{ bottomLength: taped(59.9) }, 'outside bottomLength'],
    [{ turns: YES }, 'asks turnWidth'],
    [{ turns: YES, turnWidth: taped(60) }, 'within'],
    [{ turns: YES, turnWidth: taped(59) }, 'outside turnWidth'],
    [{ rise: taped(6.1) }, 'asks handrails'],
    [{ rise: taped(6.1), handrails: NO }, 'outside handrails'],
    [{ rise: taped(6), handrails: NO }, 'within'],
    [{ rise: taped(6), handrails: YES, handrailHeight: taped(20) }, 'within'],
    [{ ...rails, handrailHeight: taped(34), rise: taped(30) }, 'within'],
    [{ ...rails, handrailHeight: taped(38), rise: taped(30.1) }, 'outside rise'],
    [{ ...rails, handrailHeight: taped(33.9) }, 'outside handrailHeight'],
    [{ ...rails, handrailHeight: taped(38.1) }, 'outside handrailHeight'],
    [{ flush: NO }, 'outside flush'],
  ],
  curbRamp: [
    [{ leftFlare: level(10) }, 'within'],
    [{ rightFlare: level(10.1) }, 'outside rightFlare'],
    [{ leftFlare: NOT_THERE, rightFlare: NOT_THERE }, 'within'],
    [{ landing: NOT_THERE }, 'outside landing'],
    [{ flush: NO }, 'outside flush'],
    [{ leftFlare: SKIPPED }, 'incomplete leftFlare'],
    [{ leftFlare: SKIPPED, flush: NO }, 'outside flush'],
    [{ leftFlare: phone(9.9) }, 'tooClose leftFlare'],
    [{ leftFlare: phone(9.9), runLength: SKIPPED }, 'incomplete runLength'],
    [{ leftFlare: phone(5, 1, { steady: false }) }, 'incomplete leftFlare'],
    [{ leftFlare: phone(15, 1, { calibrationKind: 'none' }) }, 'incomplete leftFlare'],
    [{ leftFlare: phone(5, 1, { unchecked: true }) }, 'incomplete leftFlare'],
    [{ leftFlare: [level(8), level(10.4), level(9)] }, 'outside leftFlare'],
    [{ leftFlare: [level(9), phone(5, 1, { steady: false })] }, 'incomplete leftFlare'],
  ],
  parallelRamp: [
    [{ otherRun: NOT_THERE }, 'within'],
    [{ otherRun: level(8.3, 2.2) }, 'outside otherRun'],
  ],
};

const IN_ONE = {
  'ada walk': [
    [{ walk: level(5.1, 1), street: level(9) }, 'outside walk'],
    [{ walk: level(3, 2.09) }, 'outside walk'],
    [{ width: taped(36) }, 'within'],
    [{ width: taped(35.9) }, 'outside width'],
  ],
  'prowag walk': [
    [{ walk: level(7, 1) }, 'asks street'],
    [{ walk: level(7, 1), street: level(-7) }, 'within'],
    [{ walk: level(7, 1), street: level(6.9) }, 'outside walk'],
    [{ walk: level(7, 1), street: NOT_THERE }, 'outside walk'],
    [{ walk: level(7, 1), street: SKIPPED }, 'incomplete walk street'],
    [{ walk: phone(7), street: phone(7.4) }, 'tooClose walk'],
    [{ walk: phone(7), street: phone(7.5) }, 'within'],
    [{ walk: level(3, 2.1) }, 'within'],
    [{ width: taped(47.9) }, 'outside width'],
  ],
  'ada ramp': [
    [{ width: taped(36) }, 'within'],
    [{ topLanding: level(1.7, 1.7) }, 'outside topLanding'],
    [{ topLanding: phone(1, null) }, 'incomplete topLanding'],
  ],
  'prowag ramp': [
    [{ width: taped(47) }, 'outside width'],
    [{ bottomLanding: level(2.1, 2.1) }, 'within'],
    [{ bottomLanding: level(0, 2.2) }, 'outside bottomLanding'],
  ],
  'ada curbRamp': [
    [{ run: level(7.1, 1.1), width: taped(34) }, 'outside width'],
    [{ width: taped(36) }, 'within'],
    [{ width: { kind: 'length', length: { value: 0.9144, unit: 'm' } } }, 'within'],
    [{ width: { kind: 'length', length: { value: 0.914, unit: 'm' } } }, 'outside width'],
    [{ run: level(7.1, 2.09) }, 'outside run'],
    [{ run: level(9, 1), runLength: taped(180) }, 'outside run'],
    [{ landing: level(1.7, 1.7) }, 'outside landing'],
    [{ landingLength: taped(36) }, 'within'],
    [{ landingLength: taped(35) }, 'outside landingLength'],
    [{ width: taped(60), landingWidth: taped(59) }, 'outside landingWidth'],
    [{ gutter: level(5, 9) }, 'within'],
    [{ gutter: level(5.1, 1) }, 'outside gutter'],
    [{ warningDepth: NOT_THERE }, 'within'],
  ],
  'prowag curbRamp': [
    [{ run: level(7.1, 2.09) }, 'within'],
    [{ run: level(8.33, 2.1) }, 'within'],
    [{ run: level(9, 1), runLength: taped(179) }, 'outside run'],
    [{ run: level(9, 1), runLength: taped(180) }, 'within'],
    [{ run: level(7, 2.2) }, 'asks freeCrossing'],
    [{ run: level(7, 2.2), ...noCrosswalk }, 'outside run'],
    [{ run: level(7, 5), freeCrossing: YES }, 'within'],
    [{ run: level(7, 5.1), freeCrossing: YES, midblock: NO }, 'outside run'],
    [{ run: level(7, 6), midblock: YES }, 'asks street'],
    [{ run: level(7, 6), midblock: YES, street: level(6) }, 'within'],
    [{ width: taped(47) }, 'outside width'],
    [{ landingLength: taped(47), landingWidth: taped(47) }, 'outside landingLength landingWidth'],
    [{ needsTurn: NOT_THERE }, 'outside needsTurn'],
    [{ needsTurn: NO, landing: NOT_THERE, landingLength: taped(20) }, 'within'],
    [{ run: level(7, 1.7), landing: level(1.7, 1.7) }, 'within'],
    [{ landing: level(2.2, 1) }, 'outside landing'],
    [{ landing: level(1, 1.2), sharedLanding: NO }, 'outside landing'],
    [{ landing: level(1, 1.2), sharedLanding: YES }, 'within'],
    [{ run: level(8.3, 1), gutter: level(-5, 1) }, 'within'],
    [{ run: level(6, 1), gutter: level(7.3, 1) }, 'within'],
    [{ run: [level(6, 1), level(8, 1)], gutter: level(5.4, 1) }, 'asks transition'],
    [{ gutter: level(6.3, 1), transition: NOT_THERE }, 'outside gutter'],
    [{ gutter: level(6.3, 1), transition: taped(23) }, 'outside gutter'],
    [{ gutter: level(6.3, 1), transition: taped(24) }, 'within'],
    [{ warningDepth: taped(23) }, 'outside warningDepth'],
    [{ warningDepth: NOT_THERE, warningWidth: [] }, 'outside warningDepth'],
    [{ warningWidth: NO }, 'outside warningWidth'],
  ],
  'prowag parallelRamp': [
    [{ otherRun: level(9, 1), runLength: taped(180) }, 'asks otherLength'],
    [{ otherRun: level(9, 1), otherLength: taped(180) }, 'within'],
    [{ lowLanding: level(2.2, 1) }, 'outside lowLanding'],
    [{ lowLanding: level(2.1, 4), street: level(4) }, 'within'],
    [{ lowLanding: level(1, 4), street: level(3) }, 'outside lowLanding'],
    [{ landingLength: taped(47) }, 'outside landingLength'],
  ],
  'ada parking': [
    [{ carWidth: taped(95) }, 'outside carWidth'],
    [{ aisleWidth: taped(59) }, 'outside aisleWidth'],
    [{ van: YES }, 'asks vanWidth'],
    [{ van: YES, vanWidth: taped(132) }, 'within'],
    [{ van: YES, vanWidth: taped(131), aisleWidth: taped(95) }, 'outside vanWidth'],
    [{ van: YES, vanWidth: taped(96), aisleWidth: taped(96) }, 'within'],
    [{ van: YES, vanWidth: taped(95), aisleWidth: taped(96) }, 'outside vanWidth'],
    [{ space: level(1.7, 1.7), aisle: level(2.08, 0) }, 'outside space'],
  ],
};

const CASES = [
  ...Object.entries(IN_BOTH).flatMap(([layout, cases]) =>
    ['ada', 'prowag'].map((standard) => [`${standard} ${layout}`, cases]),
  ),
  ...Object.entries(IN_ONE),
];

describe.each(CASES)('%s', (name, cases) => {
  test.each(cases.map(([changes, outcome]) => ({ changes, outcome })))(
    'case $#: $outcome',
    ({ changes, outcome }) => {
      expect(outcomeOf(inspect(name, changes))).toBe(outcome);
    },
  );
});

test.each([
  ['ada walk', 'width', '914.4', '914'],
  ['prowag walk', 'width', '1220', '1219'],
  ['ada walk', 'lip', '6.35 mm', '7', { beveled: NO }],
  ['ada walk', 'lip', '12.7', '13', { beveled: YES }],
  ['ada ramp', 'topLength', '1524', '1523'],
  ['ada ramp', 'rise', '762', '763', { handrails: YES, handrailHeight: taped(36) }],
  ['prowag ramp', 'handrailHeight', '863.6', '863', rails],
  ['prowag ramp', 'handrailHeight', '965.2', '966', rails],
  ['prowag curbRamp', 'warningDepth', '609.6', '609'],
  ['ada parking', 'carWidth', '2438.4', '2438'],
  ['ada parking', 'vanWidth', '3352.8', '3352', { van: YES }],
])('%s: a %s typed as %s mm is within, and %s is not', (name, id, within, outside, rest = {}) => {
  const outcomeAt = (text) => {
    const typed = { kind: 'length', length: parseSize(text, 'mm', '.').value };
    return outcomeOf(inspect(name, { ...rest, [id]: typed }));
  };
  expect([within, outside].map(outcomeAt)).toEqual(['within', `outside ${id}`]);
});

test.each(['ada', 'prowag'].flatMap(builtInChecklists))(
  '$id can be stored, starts incomplete and can be met',
  (checklist) => {
    expect(checklistSchema.parse(checklist)).toEqual(checklist);
    expect(assess(checklist.steps, []).result).toBe('incomplete');
    expect(outcomeOf(assess(checklist.steps, answersOf(GOOD)))).toBe('within');
  },
);

test('a checklist that judges nothing is never within', () => {
  expect(assess([], []).result).toBe('incomplete');
});

test.each([
  ['ada curbRamp', { width: taped(34) }, 'Width (34 in)'],
  ['ada curbRamp', { width: taped(35.99) }, 'Width (35.99 in)'],
  ['ada curbRamp', { landing: level(1.7, 1.7) }, 'Landing: Steepest slope (2.4%)'],
  [
    'ada curbRamp',
    { run: [level(7, 2.2), level(7, 2.6), level(7, 1)] },
    'Ramp: Cross slope (2.6%)',
  ],
  ['ada curbRamp', { run: phone(7, 2.06) }, 'Ramp: Cross slope (2.06%)'],
  ['ada curbRamp', { run: phone(7, 1, { steady: false }) }, 'Ramp (Unsteady)'],
  ['ada curbRamp', { flush: [], photos: [] }, '2 steps not done'],
  [
    'prowag curbRamp',
    { gutter: level(6.3, 1), transition: NOT_THERE },
    'Gutter: Change of grade (13.4%)',
  ],
])('%s names its cause: %j is %s', (name, changes, cause) => {
  expect(causesOf(english, inspect(name, changes))).toEqual([cause]);
});

test.each([
  [
    'prowag curbRamp',
    { run: level(9, 1), runLength: taped(180) },
    '9%: No limit · If “Ramp length” is at least 180 in',
  ],
  ['prowag walk', { walk: level(7, 1), street: level(7.5) }, '7%: At most 7.5% (Street grade)'],
  ['prowag walk', { walk: level(7, 1), street: level(3) }, '7%: At most 1 in 20 (5%)'],
])('%s states the limit that it applied', (name, changes, stated) => {
  const [item] = inspect(name, changes).steps[0].items;
  expect(
    `${itemFigure(english, item)}: ${describeItemLimit(english, checklistOf(name), item)}`,
  ).toBe(stated);
});

describe('a copied checklist', () => {
  const { steps } = published('prowag', 'curbRamp');
  const without = (id) => withoutLooseEnds(steps.filter((step) => step.id !== id));
  const outcomeUnder = (edited, changes) =>
    outcomeOf(assess(edited, answersOf({ ...GOOD, ...changes })));

  test('no longer cites the standard for a limit that was changed', () => {
    const run = withBound(steps[0], 'cross', {
      kind: 'grade',
      most: { percent: 2, spelling: '2.0%' },
    });
    expect(run.criteria.map(({ source }) => source)).toEqual(['PROWAG, R304.2.1', '']);
    expect(outcomeUnder([run, ...steps.slice(1)], { run: level(7, 2.05), ...noCrosswalk })).toBe(
      'outside run',
    );
  });

  test.each([
    [0, { threshold: taped(200).length }, { run: level(9, 1), runLength: taped(199) }],
    [1, { grade: { percent: 4, spelling: '4%' } }, { run: level(7, 4.1), freeCrossing: YES }],
  ])(
    'can tighten the exception to limit %d, which then cites no standard',
    (index, figures, found) => {
      const criterion = steps[0].criteria[index];
      const tighter = withFigures(criterion.exceptions[0], figures);
      const run = { ...steps[0], criteria: [{ ...criterion, exceptions: [tighter] }] };

      expect(tighter.source).toBe('');
      expect(outcomeUnder(steps, found)).toBe('within');
      expect(outcomeUnder([run, ...steps.slice(1)], found)).toBe('outside run');
    },
  );

  test('never waits for a step that was removed', () => {
    expect(outcomeUnder(without('runLength'), { run: level(9, 1) })).toBe('outside run');
    expect(outcomeUnder(without('needsTurn'), { needsTurn: NO, landing: NOT_THERE })).toBe(
      'outside landing',
    );
    for (const { id } of steps) expect(outcomeUnder(without(id), {})).toBe('within');
  });

  test('can require a photo', () => {
    const edited = [...steps, plainStep('sign', 'photos', 'run')];
    const done = (photoCount) => [
      ...answersOf(GOOD),
      { stepId: 'sign', slot: 0, value: { kind: 'done' }, photoCount },
    ];
    expect([0, 1].map((count) => assess(edited, done(count)).result)).toEqual([
      'incomplete',
      'within',
    ]);
  });
});
