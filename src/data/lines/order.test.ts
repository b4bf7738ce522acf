import { getRecord } from '@/data/store/records';
import { notesOf } from '@/words/profile';
import { withBackups } from '@test/backup-phone';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { reportPages } from '@test/report/export-project';
import { m } from '@test/surveyed-line';
import { syncAll } from '@test/sync/phone';
import { saveReading, sharedJob } from '@test/sync/work';
import { english } from '@test/words';

import { linePlaces, lineReadings } from './line-readings';
import { createLine } from './lines';
import { joinForks, splitAtFork } from './order';
import { getProfile } from './profiles';

const TEN_METERS = { distanceFromPrev: m(10) };

/** Ann logs A1 and A2 and passes the job to Bob. Each goes on with the line, Ann first. */
async function continuedTwice() {
  const ann = withBackups(await openTestProject());
  const bob = withBackups(await openTestProject());
  const { lineId } = await ann.add('A1', TEN_METERS);
  await ann.add('A2', TEN_METERS);
  await bob.import(await ann.export());
  for (const number of [3, 4]) {
    await ann.add(`A${number}`, TEN_METERS);
    await bob.add(`B${number}`, { ...TEN_METERS, observation: measured(3) });
  }
  await bob.import(await ann.export());
  await ann.import(await bob.export());
  return { ann, bob, lineId, profile: async () => (await getProfile(ann.store, lineId)).profile };
}

test('stretches added apart and exchanged by file stay together, and the line says so', async () => {
  const { ann, bob, lineId, profile } = await continuedTwice();

  for (const phone of [ann, bob]) expect(await phone.walk(lineId)).toBe('A1 A2 A3 A4 B3 B4');
  expect(notesOf(english, await profile())).toEqual([expect.stringMatching('continued twice')]);
});

test('the list and the findings flag it, and claim no puddle where the stretches meet', async () => {
  const { ann, lineId, profile } = await continuedTwice();
  const { places } = await linePlaces(ann.store, lineId);
  const project = await getRecord(ann.store, 'project', 'lot');
  const [page] = await reportPages({ store: ann.store, project });

  expect([...places].filter(([, { isFork }]) => isFork).map(([id]) => id)).toEqual(['B3']);
  expect((await profile()).lowSpots).toEqual([]);
  expect(page).toContain('Findings Line 1 Continued twice from the same point');
});

test('stretches that sync stay together, the earlier first, after each phone has restarted', async () => {
  jest.useFakeTimers();
  const { phone, pad, project, reading } = await sharedJob();
  for (const device of [phone, pad]) {
    device.setAirplaneMode(true);
    await device.restart();
  }
  phone.clock.time += 5 * 60_000;
  for (const number of [2, 3]) {
    await saveReading(phone, project.id, { id: `A${number}` });
    await saveReading(pad, project.id, { id: `B${number}` });
  }
  for (const device of [phone, pad]) device.setAirplaneMode(false);
  await syncAll(phone, pad);

  for (const { store } of [phone, pad]) {
    const { readings, forkIds } = await lineReadings(store, reading.lineId);
    expect(readings.map(({ id }) => id)).toEqual([reading.id, 'B2', 'B3', 'A2', 'A3']);
    expect(forkIds).toEqual(['A2']);
  }
  jest.useRealTimers();
});

test('a line that two phones continue in turn is not flagged', async () => {
  const { ann, bob, lineId, profile } = await continuedTwice();
  await ann.act((tx) => joinForks(tx, lineId));
  await ann.add('A5', TEN_METERS);
  await bob.import(await ann.export());
  await bob.add('B6', TEN_METERS);
  await ann.import(await bob.export());

  expect(await ann.walk(lineId)).toBe('A1 A2 A3 A4 B3 B4 A5 B6');
  expect(await profile()).toMatchObject({ isContinuedTwice: false, length: 80 });
});

test.each(['A', 'B'])('deleting stretch %s settles it, and leaves no gap', async (who) => {
  const { ann, profile } = await continuedTwice();
  for (const number of [3, 4]) await ann.remove('reading', who + number);

  expect(await profile()).toMatchObject({ isContinuedTwice: false, length: 40, gapCount: 0 });
});

test('the later stretch can become a line of its own', async () => {
  const { ann, lineId, profile } = await continuedTwice();
  const branch = await ann.act((tx) => createLine(tx, { projectId: 'lot', name: 'Branch' }));
  await ann.act((tx) => splitAtFork(tx, lineId, branch));

  expect([await ann.walk(lineId), await ann.walk(branch.id)]).toEqual(['A1 A2 A3 A4', 'B3 B4']);
  expect((await profile()).isContinuedTwice).toBe(false);
});
