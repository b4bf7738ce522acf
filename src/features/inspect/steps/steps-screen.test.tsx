import { act, screen } from '@testing-library/react-native';

import { getInspected } from '@/data/inspections/inspections';
import { createProject } from '@/data/projects/projects';
import { addInspection, GOOD_RAMP } from '@test/inspections';
import { openMeasuring, press, trueLevel, type } from '@test/measuring';

import { readingsOfEachSlope } from '../preferences';

jest.setTimeout(180_000);

async function openRamp(answers = {}, ...prepare) {
  const addRamp = (store) =>
    store.write(async (tx) => {
      const { id: projectId } = await createProject(tx, { name: 'Main St' });
      await addInspection({ ...tx, newId: () => 'ramp' }, { projectId }, answers);
    });
  const phone = await openMeasuring('/inspection/ramp/steps', addRamp, ...prepare);
  async function valuesOf(stepId) {
    const { steps } = await getInspected(phone.store, 'ramp');
    const { values } = steps.find(({ step }) => step.id === stepId);
    return values.map((value) =>
      value.kind === 'phone' ? Math.round(value.gradePercent) : value.kind,
    );
  }
  await readScreen();
  return { ...phone, valuesOf };
}

const readScreen = () => act(() => jest.advanceTimersByTimeAsync(500));
const step = (name) => screen.findByRole('heading', { name });

test('an interrupted inspection resumes, and a double tap answers one step', async () => {
  const { valuesOf } = await openRamp({ run: GOOD_RAMP.run });
  await step('Left flare');
  await press('Not there');
  await act(() => jest.advanceTimersByTimeAsync(150));
  expect(screen.getByRole('heading', { name: 'Right flare' })).toBeOnTheScreen();
  await press('Not there');
  await readScreen();

  expect([await valuesOf('leftFlare'), await valuesOf('rightFlare')]).toEqual([['absent'], []]);

  await press('Undo');
  await step('Left flare');
  expect(await valuesOf('leftFlare')).toEqual([]);
});

test('a phone that has not been moved is not saved for the next step unasked', async () => {
  const { restOn, pass, valuesOf } = await openRamp({}, trueLevel());
  await restOn({ gradePercent: 7 });
  await press('Save and next');
  await pass(2);
  await readScreen();
  await press('Save and next');

  expect(await screen.findByText('This spot is already saved')).toBeOnTheScreen();
  expect([await valuesOf('run'), await valuesOf('leftFlare')]).toEqual([[7], []]);
});

test('hands-free takes three readings of a slope, and nothing for a length', async () => {
  const answers = { ...GOOD_RAMP, run: [], width: [] };
  const { restOn, carryTo, pass, valuesOf } = await openRamp(answers, trueLevel(), (store) =>
    store.local.set(readingsOfEachSlope, 3),
  );
  await restOn({ gradePercent: 7 });
  await press('Options');
  await press('Hands-free', 'switch');
  await pass(4);
  for (const percent of [9, 6, 3]) await carryTo(percent);

  expect([await valuesOf('run'), await valuesOf('width')]).toEqual([[7, 9, 6], []]);
  expect(screen.getByTestId('last-answer')).toHaveTextContent(/Outside/);
});

test('a failed save is shown, and keeps the digits', async () => {
  const { sqlite } = await openRamp({ ...GOOD_RAMP, width: [] });
  await type('Width', '35 1/2');
  sqlite.database.exec('pragma query_only = on');
  jest.spyOn(console, 'error').mockImplementation(() => {});
  await press('Next');
  await press('OK');

  expect(screen.getByLabelText('Width')).toHaveDisplayValue('35 1/2');
});

test('a digit typed twice is asked about, and an answer written over can be brought back', async () => {
  const { store } = await openRamp({ ...GOOD_RAMP, width: [] });
  const result = async () => (await getInspected(store, 'ramp')).result;
  await type('Width', '344');
  await press('Next');
  await screen.findByText('Is it really 344 in?');
  await press('Keep editing');
  await type('Width', '34');
  await press('Next');

  await press(/^Width/);
  await step('Width');
  await readScreen();
  await press('Skip');
  await screen.findByText('Width: answer replaced');
  expect(await result()).toBe('incomplete');
  await press('Undo');
  await readScreen();
  expect(await result()).toBe('outside');
});
