import { screen } from '@testing-library/react-native';

import { openMeasuring, press, trueLevel } from '@test/measuring';

jest.setTimeout(120_000);

async function zeroOnPatio(...prepare) {
  const rig = await openMeasuring('/guidance', ...prepare);
  await rig.restOn({ gradePercent: 2 });
  await press(/^(Not calibrated|True level)$/);
  await press('Calibrate');
  await rig.pass(4);
  return rig;
}

async function expectOnFlatGround({ restOn }, grade, headline) {
  await restOn({ gradePercent: 0, turned: false });
  expect(screen.getByTestId('live-grade')).toHaveTextContent(grade);
  expect(screen.getByTestId('live-headline')).toHaveTextContent(headline);
}

test.each([
  ['No, or not sure', 'Calibrate to get green'],
  ['Yes, it is level', 'On grade'],
])(
  'leaving before the turn asks about the surface, and "%s" gives "%s"',
  async (answer, headline) => {
    const rig = await zeroOnPatio();
    await press('Done');
    await press(answer);
    await expectOnFlatGround(rig, '−2.0%', headline);
  },
);

test.each([
  ['Back', 'Keep true level'],
  ['Start over', 'Back'],
])('a true level stands after a zero, %s and %s', async (first, second) => {
  const rig = await zeroOnPatio(trueLevel());
  await press(first);
  await press(second);
  await expectOnFlatGround(rig, '0.0%', 'Raise the charging end');
});

test.each([
  ['Start over', '−1.7%'],
  ['Replace', '0.0%'],
])('a true level that disagrees with the last is asked about: %s', async (answer, grade) => {
  const rig = await zeroOnPatio(trueLevel({ pitch: 0.98 }));
  await rig.restOn({ turned: true }, 5);
  await press(answer);
  await press('Back');
  await expectOnFlatGround(rig, grade, 'Raise the charging end');
});
