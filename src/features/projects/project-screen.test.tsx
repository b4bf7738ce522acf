import { fireEvent, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { act } from 'react';

import { deleteRecord } from '@/data/deleting/deletion';
import { createLine } from '@/data/lines/lines';
import { createProject } from '@/data/projects/projects';
import { settings } from '@/records/local/settings';
import { openMeasuring, press, type } from '@test/measuring';
import { along, measured, typedGrade } from '@test/observations';
import { addToProject, PLAIN_READING } from '@test/slope-log';
import { design, ft, m } from '@test/surveyed-line';

jest.setTimeout(120_000);

const AT_LEAST_1 = along(design('atLeast', 1));
const go = (path) => act(async () => router.push(path));

/** For `openMeasuring`: a line designed at least 1%, with readings 10 ft apart. */
const drainOf =
  (...readings) =>
  (store) =>
    store.write(async (tx) => {
      await createProject({ ...tx, newId: () => 'patio' }, { name: 'Patio' });
      await createProject(
        { ...tx, newId: () => 'lot' },
        { name: 'Lot 12', notes: 'Gate code 4417' },
      );
      await createLine(
        { ...tx, newId: () => 'drain' },
        { projectId: 'lot', name: 'Drain', limits: AT_LEAST_1 },
      );
      for (const [index, fields] of readings.entries()) {
        const reading = {
          id: `r${index + 1}`,
          takenAt: Date.now() + index,
          distanceFromPrev: ft(10),
        };
        await addToProject(tx, { ...PLAIN_READING, ...reading, projectId: 'lot', ...fields });
      }
    });

test('a new design changes the verdicts, and offers to replace a reading’s own limit', async () => {
  const observation = measured(-1.5);
  await openMeasuring(
    '/project/lot',
    drainOf({ observation }, { observation, limits: AT_LEAST_1 }),
  );
  expect(await screen.findAllByText('Within')).toHaveLength(2);

  await go('/line/drain');
  await press(/^Design grade/);
  await type('Grade', '3');
  await press('Done');
  await type('Start name', 'Downspout');
  await press('Save');
  await screen.findByText(/^1 reading on this line keeps/);
  await press('Apply to all readings');
  expect(await screen.findAllByText('Outside')).toHaveLength(2);

  await press('Profile', 'radio');
  expect(await screen.findByText('Downspout')).toBeOnTheScreen();
});

test('unlabelled points are told apart in the list, the profile and Recently Deleted', async () => {
  const ratio = (run) => ({ observation: typedGrade(-100 / run, `1 in ${run}`) });
  await openMeasuring(
    '/project/lot',
    drainOf(ratio(82), ratio(80), {}),
    (store) => store.write((tx) => deleteRecord(tx, 'reading', 'r3')),
    (store) => store.local.set(settings.unit, 'ratio'),
  );
  for (const text of [
    'Gate code 4417',
    'Point 1 at 10 ft',
    'Point 2 at 20 ft',
    '−1 in 82',
    '−1 in 80',
  ]) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }

  await press('Profile', 'radio');
  await screen.findByText('−1 in 82');
  await fireEvent.press(screen.getByText('−1 in 80'));
  expect(await screen.findByText('Drain · point 2 of 2')).toBeOnTheScreen();

  await go('/deleted');
  expect(await screen.findByText('Drain · Point 3 at 30 ft')).toBeOnTheScreen();
});

test('the order of the list is remembered', async () => {
  await openMeasuring('/', drainOf({}));
  await go('/project/lot');
  await press('Grade', 'radio');
  await press('Back');
  await go('/project/lot');

  expect(await screen.findByRole('radio', { name: 'Grade, ascending' })).toBeChecked();
});

test('Survey takes its limits and its unit from the job in hand, never from the last', async () => {
  const readings = [{ distanceFromPrev: m(5) }, { distanceFromPrev: null }];
  await openMeasuring('/project/lot', drainOf(...readings));
  async function expectUnit(name) {
    await press('Type a reading');
    expect(await screen.findByRole('radio', { name })).toBeChecked();
    await press('Close');
  }

  await press('New reading');
  await press('Options');
  await press(/^Running slope limit/);
  await type('Grade', '4');
  await press('Done');
  await screen.findByRole('button', { name: /At least 4% downhill/ });
  await expectUnit('m');

  await go('/project/patio');
  await press('New reading');
  await press('Options');
  expect(await screen.findAllByText('No limit')).toHaveLength(3);
  await expectUnit('ft');
});
