import { getStudy } from '@/data/areas/study';
import { addSpots, addYard, HOUSE, TWO_PERCENT_AWAY } from '@test/areas';
import { openTestProject } from '@test/open-project';
import { english } from '@test/words';

import { doubtsOf } from './doubts';
import { gradingFindings, waterFindings } from './findings';

async function studyAfter(add) {
  const { act, store } = await openTestProject();
  return getStudy(store, (await act(add)).area.id);
}
const findingsOn = async (find, fields) =>
  find({
    words: english,
    gradeUnit: 'percent',
    study: await studyAfter((tx) => addYard(tx, 'lot', fields)),
  });
const titles = (findings) => findings.map(({ title }) => title);
const atLeast = (percent) => ({ kind: 'atLeast', grade: { percent, spelling: `${percent}%` } });
const away = ({ y }) => 99.3 + 0.02 * y;
const pit =
  (depth) =>
  ({ x, y }) =>
    x === 20 && y === 20 ? 100 - depth : 100;

it.each([
  [
    { elevationAt: away },
    ['Falls away from the house', 'No standing water found', 'Falls 2.0% overall'],
  ],
  [
    { elevationAt: pit(0.1) },
    [
      'Water stands 1 1/4 in deep, 15 ft from the house',
      'No clear fall from the house',
      'No overall fall',
    ],
  ],
  // Shallower than a rod can tell.
  [{ elevationAt: pit(0.01), walls: [] }, ['No standing water found', 'No overall fall']],
  [
    { elevationAt: ({ y }) => 100 - 0.01 * y, walls: [{ ...HOUSE, name: 'Garage' }] },
    ['Falls toward Garage', 'No standing water found', 'Falls 1.0% overall'],
  ],
  [
    { elevationAt: (place) => away(place) - (place.x === 20 && place.y === 35 ? 0.3 : 0) },
    [
      expect.stringMatching(/^Water stands .* and reaches the house$/),
      'Falls toward the house here',
      'Falls 1.9% overall',
    ],
  ],
])('says where the water goes (%#)', async (yard, said) => {
  expect(titles(await findingsOn(waterFindings, yard))).toEqual(said);
});

it.each([
  [1.5, away, /^Within/, undefined],
  [2, away, /^Too close/, 'caution'],
  [5, away, /^Outside/, 'danger'],
  // 3% on average, but only 1% at one end.
  [2, ({ x, y }) => 100 - (0.01 + x / 1000) * (35 - y), /^Outside/, 'danger'],
])(
  'holds the whole of a wall to a limit of %d percent (%#)',
  async (percent, elevationAt, verdict, color) => {
    const [finding] = await findingsOn(waterFindings, { elevationAt, limit: atLeast(percent) });
    expect([finding.verdict, finding.color]).toEqual([expect.stringMatching(verdict), color]);
  },
);

it.each([
  [100.25, 'The design is 3 in too high at the house', 'danger'],
  [100.5, 'The design is 6 in below the threshold', undefined],
])('checks a design against a threshold at %d', async (threshold, title, color) => {
  const findings = await findingsOn(gradingFindings, {
    design: TWO_PERCENT_AWAY,
    walls: [{ ...HOUSE, threshold }],
  });
  expect(
    findings.filter((finding) => finding.title === title).map((finding) => finding.color),
  ).toEqual([color]);
});

it('warns of a design that falls toward the house', async () => {
  const design = {
    ...TWO_PERCENT_AWAY,
    first: { ...TWO_PERCENT_AWAY.first, toward: { x: 0, y: 1 } },
  };
  expect(await findingsOn(gradingFindings, { design })).toMatchObject([
    { title: 'The design falls toward the house', color: 'danger' },
    { title: 'The design falls 2%', detail: 'Toward the top of the plan' },
  ]);
});

it('says what the figures leave out', async () => {
  const boundary = [
    [0, 0],
    [60, 0],
    [60, 20],
    [0, 20],
  ].map(([x, y]) => ({ x, y }));
  const study = await studyAfter((tx) => addYard(tx, 'lot', { boundary, elevationAt: pit(10) }));
  expect(titles(doubtsOf(english, study))).toEqual([
    'The level 90.00 ft may be wrong',
    '27 points are not on the plan',
    'The boundary runs 20 ft past the points',
    'House is not on the boundary',
  ]);

  const inLine = [0, 1, 2].map((x) => ({ x, y: x, elevation: 5 }));
  const [doubt] = doubtsOf(english, await studyAfter((tx) => addSpots(tx, 'lot', inLine)));
  expect(doubt.detail).toMatch(/^The points all lie on one line/);
});
