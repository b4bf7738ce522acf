import { act, screen } from '@testing-library/react-native';
import { router } from 'expo-router';

import { createProject } from '@/data/projects/projects';
import { getRecord, updateRecord } from '@/data/store/records';
import { addInspection } from '@test/inspections';
import { openMeasuring, press, type } from '@test/measuring';

jest.setTimeout(180_000);

const wait = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Each was begun so many minutes ago, and answered just now. The first is opened. */
const openRamps = (...minutes) =>
  openMeasuring('/inspection/ramp0', (store) =>
    store.write(async (tx) => {
      const { id: projectId } = await createProject(tx, { name: 'Main St' });
      for (const [index, ago] of minutes.entries()) {
        const start = { projectId, startedAt: tx.now - ago * 60_000 };
        await addInspection({ ...tx, newId: () => `ramp${index}` }, start);
      }
    }),
  );

test.each([
  ['corrected hours later', [180]],
  ['left for the next one', [3, 1]],
])('a ramp that was %s is not given the phone’s position unasked', async (_, minutes) => {
  await openRamps(...minutes);
  await press('Add position');
  expect(await screen.findByText('Are you at Ramp 1 now?')).toBeOnTheScreen();
});

test('a saved comment gives way to a later change from elsewhere', async () => {
  const { store } = await openRamps(1);
  await screen.findByLabelText('Comment');
  await type('Comment', 'Pole in ');
  await wait(3000);
  expect(screen.getByLabelText('Comment')).toHaveProp('value', 'Pole in ');

  await act(() =>
    store.write((tx) => updateRecord(tx, 'inspection', 'ramp0', { note: 'Pole moved' })),
  );
  // The app reads the record again after a change of its own.
  await press('NE', 'radio');
  await wait(500);
  expect(screen.getByLabelText('Comment')).toHaveDisplayValue('Pole moved');
});

test('a project’s list of inspections leads to a new one', async () => {
  const { store } = await openRamps(1);
  const { projectId } = await getRecord(store, 'inspection', 'ramp0');
  await act(async () => router.push(`/project/${projectId}`));
  await press('New inspection');
  expect(await screen.findByText('Published checklists')).toBeOnTheScreen();
});
