import { screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';
import { act } from 'react';

import { lineReadings } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import { createProject } from '@/data/projects/projects';
import { getRecord } from '@/data/store/records';
import { openMeasuring, press, type } from '@test/measuring';
import { measured, typedGrade, typedRise } from '@test/observations';
import { addToProject, PLAIN_READING } from '@test/slope-log';
import { ft, m } from '@test/surveyed-line';

jest.setTimeout(120_000);

/** Opens the last of some readings, 10 ft apart unless they say otherwise, from their project. */
async function openLastOf(...readings) {
  const phone = await openMeasuring('/project/lot', (store) =>
    store.write(async (tx) => {
      await createProject({ ...tx, newId: () => 'patio' }, { name: 'Patio' });
      await createProject({ ...tx, newId: () => 'lot' }, { name: 'Lot 12' });
      for (const [index, fields] of readings.entries()) {
        const reading = {
          id: `r${index + 1}`,
          takenAt: Date.now() + index,
          distanceFromPrev: ft(10),
        };
        await addToProject(tx, { ...PLAIN_READING, ...reading, projectId: 'lot', ...fields });
      }
    }),
  );
  const id = `r${readings.length}`;
  await act(async () => router.push(`/reading/${id}`));
  await screen.findByText(/point \d of/);
  return { ...phone, stored: () => getRecord(phone.store, 'reading', id) };
}

async function leaveBy(button) {
  await press(button);
  await waitFor(() => expect(screen.queryByText('Flip direction')).toBeNull());
}

test('a typed fall stays the same fall when its distance is corrected', async () => {
  await openLastOf({ observation: typedRise(ft(-0.5)) });
  await type(/^Distance from/, '20');
  await leaveBy('Save');

  expect(await screen.findByText('−2.5%')).toBeOnTheScreen();
  expect(screen.getByText('6 in fall')).toBeOnTheScreen();
});

test('a mistyped grade is corrected, and flipped, where it stands', async () => {
  const { stored } = await openLastOf({}, { observation: typedGrade(-25) });
  const { position } = await stored();
  await type('Grade', '2.5');
  await press('Flip direction');
  await leaveBy('Save');

  expect(await stored()).toMatchObject({ position, observation: typedGrade(2.5) });
});

test('a measured reading is retaken in place, and keeps what was said of it', async () => {
  const { stored, restOn } = await openLastOf({}, { observation: measured(-25) });
  const { position } = await stored();
  await type('Note', 'Soft ground');
  await press('Retake');
  await screen.findByText('Retake the −25.0% reading');
  await restOn({ gradePercent: -2.5 });
  await press('Use this grade');
  await leaveBy('Save');

  expect(await stored()).toMatchObject({
    position,
    note: 'Soft ground',
    observation: { gradePercent: expect.closeTo(-2.5, 1) },
  });
});

test('Discard undoes a distance, a flip and a move alike', async () => {
  const { store, stored } = await openLastOf({}, {});
  const before = await lineReadings(store, (await stored()).lineId);
  await type(/^Distance from/, '20');
  await press('Flip direction');
  await press('Move earlier');
  expect(screen.getByText('Line 1 · point 1 of 2')).toBeOnTheScreen();
  await press('Back');
  await leaveBy('Discard');

  expect(await lineReadings(store, (await stored()).lineId)).toEqual(before);
});

test('after a move to a new line, New reading goes on with the line being surveyed', async () => {
  await openLastOf({}, {}, {});
  await press('Move to another line');
  await press('New line');
  await press('Start line');
  await leaveBy('Save');
  await screen.findByText(/^Line 2/);
  await press('New reading');

  expect(await screen.findByText(/^Line 1 · next point at 30/)).toBeOnTheScreen();
});

test('a reading saved to the wrong project moves to the right one', async () => {
  const { store, stored } = await openLastOf({}, {});
  await press('Move to another project');
  await press(/^Patio/, 'radio');
  await leaveBy('Save');

  const [line] = await listLines(store, 'patio');
  expect(await stored()).toMatchObject({ projectId: 'patio', lineId: line.id });
});

test('a distance added later is in the unit of its line', async () => {
  const { stored } = await openLastOf({ distanceFromPrev: m(5) }, { distanceFromPrev: null });
  await type(/^Distance from/, '10');
  await leaveBy('Save');

  expect((await stored()).distanceFromPrev).toEqual(m(10));
});
