import { deleteRecord } from '@/data/deleting/deletion';
import { openTestStore } from '@test/open-store';
import { addSlopeLog } from '@test/slope-log';

import { getProfile, listProfiles } from './profiles';

test('the pages hold each live line once, newest first, however many are deleted', async () => {
  const { store } = await openTestStore();
  const { project, lines } = await addSlopeLog(store, { readings: 96 });
  for (const { id } of lines.splice(10)) await store.write((tx) => deleteRecord(tx, 'line', id));

  const first = await listProfiles(store, project.id);
  const second = await listProfiles(store, project.id, first.next);

  expect([...first.items, ...second.items].map(({ line }) => line)).toEqual(lines.reverse());
  expect(second.next).toBeNull();
});

test('a repeat stands alone once the visit that it repeats is deleted', async () => {
  const { store } = await openTestStore();
  const repeat = (await addSlopeLog(store)).lines.find((line) => line.repeatsLineId);
  expect((await getProfile(store, repeat.id)).comparison.datum).toBe('measured');

  await store.write((tx) => deleteRecord(tx, 'line', repeat.repeatsLineId));

  expect((await getProfile(store, repeat.id)).comparison).toBeNull();
});
