import { act, screen } from '@testing-library/react-native';

import { createProject } from '@/data/projects/projects';
import { listRecords } from '@/data/store/records';
import { DAY_MS } from '@/records/record';
import { openMeasuring, press, trueLevel, type } from '@test/measuring';
import { addYardDrain } from '@test/yard-drain';

jest.setTimeout(120_000);

const yard = (plan) => (store) =>
  store.write(async (tx) =>
    addYardDrain(tx, (await createProject(tx, { name: 'Lot 12' })).id, plan),
  );
const shows = async (text) => expect((await screen.findAllByText(text))[0]).toBeOnTheScreen();

test('Suggest says why no run reaches the outlet, and loses nothing typed', async () => {
  await openMeasuring('/pipe/drain/edit', yard({ leastFall: 1 }));
  await press('Daylight', 'radio');
  await type('Least cover', '12');
  await press('Suggest');
  await shows(/1 5\/8 in short of cover at 30 ft/);
  await press('OK');
  expect(screen.getByLabelText('Start depth')).toHaveDisplayValue('18');

  await type('Bedding', '-2');
  await press('Save');
  await shows('Leave out the minus sign');
});

test('a size that Levels only hides does not hold up Save', async () => {
  await openMeasuring('/pipe/drain', yard());
  await press('Edit');
  await type('Pipe size', '');
  await press('Options');
  await press(/^Levels only/, 'switch');
  await press('Save');
  await shows(/^Stake-out · 80 ft/);
});

test('waste and density can be edited, within reason', async () => {
  await openMeasuring('/pipe/drain', yard());
  await press('Materials', 'radio');
  await shows('9 lengths of 10 ft');
  await press('Edit waste and stone');
  await type('Waste (%)', '0');
  await type(/^Stone density/, '2700');
  await press('Save');
  await shows('Enter a number from 0.2 to 3');
  await type(/^Stone density/, '1.35');
  await press('Save');
  await shows('8 lengths of 10 ft');
});

test('Lay with phone follows each leg’s grade, and logs nothing on the line', async () => {
  const legs = [
    { length: 6, fall: 1 },
    { length: 74, fall: 2 },
  ];
  const { store, restOn, pass } = await openMeasuring(
    '/pipe/drain/lay',
    trueLevel(),
    yard({ legs }),
  );
  await restOn({ gradePercent: -1 });
  await shows('1% downhill');
  await press('Log 0 to 6 ft');
  await pass(2);
  await shows('Log 6 to 16 ft');
  await shows('2% downhill');

  const [{ projectId }] = await listRecords(store, 'laidLength', 'pipeId', ['drain']);
  expect(await listRecords(store, 'reading', 'projectId', [projectId])).toHaveLength(9);
});

test('a stake-out is saved to a project, and set to the laser by one shot', async () => {
  await openMeasuring('/calculator');
  await type('Grade', '2');
  await type('Run', '20 ft');
  await press('Stake-out');
  await press('Save to a project');
  await type('Project name', 'Patio');
  await press('Save');
  await shows('Stake-out · 20 ft · 2% downhill · Starts at ground level');
  expect(screen.queryByText('Materials')).toBeNull();

  await press('Dig with laser');
  await type('Backsight', '3');
  await press('Next');
  await shows('Rod on the ground at 0 ft');
  await type('Rod reading', '4.5');
  await press('Next');
  await press('Previous station');
  await shows('4.90 ft');

  await type('Rod reading', '4.93');
  await shows('Too low: fill 3/8 in');
  await press('Options');
  await press(/^On grade within/);
  await type('On grade within', '1/2');
  await press('Save');
  await shows('On grade');
});

test('after the trial a pipe can be read, but not added to', async () => {
  const { clock, lifecycle } = await openMeasuring('/pipe/drain', yard());
  await act(async () => {
    lifecycle.controls.set({ inForeground: false });
    clock.controls.set({ aheadMs: 8 * DAY_MS });
    lifecycle.controls.set({ inForeground: true });
  });
  await shows('Daylights at 80 ft.');
  await press('Dig with laser');
  await shows(/^Buy/);
});
