import { screen } from '@testing-library/react-native';

import { findDestination } from '@/common/destination/destination';
import { listLines } from '@/data/lines/lines';
import { createProject, getProject } from '@/data/projects/projects';
import { openStore } from '@/data/store/store';
import { settings } from '@/records/local/settings';
import { openMeasuring, press, trueLevel, type } from '@test/measuring';
import { layOut } from '@test/render-app';
import { reportPages } from '@test/report/export-project';

jest.setTimeout(120_000);

const open = (...prepare) =>
  openMeasuring(
    '/project/lot/house',
    (store) =>
      store.write((tx) => createProject({ ...tx, newId: () => 'lot' }, { name: 'Lot 12' })),
    ...prepare,
  );

async function measure({ carryTo, pass }, ...grades) {
  for (const grade of grades) {
    await screen.findByText(/^Reading \d of/);
    await layOut();
    await pass(1);
    await carryTo(grade);
    await press('Save and next');
    await pass(1);
  }
}

async function typeIn(grade) {
  await press('Type it');
  await type('Grade', grade);
  await press('Save');
}

test('four readings give an answer, which the project and its report repeat', async () => {
  const phone = await open(trueLevel());
  await press(/^Soil/);
  await measure(phone, 0.8, 0.9, -9);
  await press('Undo');
  await screen.findByText('Reading 3 of 4');
  await measure(phone, 0.8, 0.85);

  const answer = 'Falls toward the house 1 in over 10 ft.';
  expect(await screen.findByText(answer)).toBeOnTheScreen();
  await press('Done');
  await screen.findByText('Lot 12');
  expect(await screen.findByText(answer)).toBeOnTheScreen();

  const store = await openStore({ ...phone, newId: phone.device.newId });
  expect(await findDestination(store)).toMatchObject({ line: null, limits: { running: null } });
  const [front] = await reportPages({ store, project: await getProject(store, 'lot') });
  expect(front).toContain(`${answer} It should fall away 6 in.`);
});

test('a phone with no true level is sent to calibrate, and saves nothing', async () => {
  const { store } = await open();
  await press(/^Paving/);
  await screen.findByText('First, calibrate the phone');
  expect(screen.queryByText('Save and next')).toBeNull();
  await press('Calibrate');
  await screen.findByText('Lay the phone down');
  expect(await listLines(store, 'lot')).toEqual([]);
});

test('with no sensor a side is typed, left, continued, and followed by the next', async () => {
  const { motion, store } = await open((opened) => opened.local.set(settings.runUnit, 'm'));
  motion.sensor.set({ missing: true });
  await press(/^Paving/);
  await screen.findByText('Motion sensor not available');
  await typeIn('9');
  await screen.findByText('Reading 2 of 3');
  await press('Undo');
  await screen.findByText('Reading 1 of 3');
  expect(await listLines(store, 'lot')).toEqual([]);
  await typeIn('3');
  await screen.findByText('Reading 2 of 3');

  await press('Back');
  await press(/^Lot 12/);
  await press('Profile', 'radio');
  await press('Finish this drainage check');
  await typeIn('2');
  await screen.findByText('Reading 3 of 3');
  await typeIn('2.5');
  await screen.findByText('Falls away from the house 75 mm over 3 m.');

  await press('Next side');
  await screen.findByText('House, side 1');
  await press(/^Soil/);
  await typeIn('6');
  await screen.findByText('Reading 2 of 3');
  expect(await listLines(store, 'lot')).toMatchObject([
    { name: 'House, side 1', limits: { running: { rule: { origin: { id: 'ircPaving' } } } } },
    { name: 'House, side 2', limits: { running: { rule: { origin: { id: 'ircGround' } } } } },
  ]);
});
