import { ZodError } from 'zod';

import { createLine } from '@/data/lines/lines';
import { createProject, getProject } from '@/data/projects/projects';
import { kindOf } from '@/lib/errors';
import { openTestProject, photoWithId, replacePhoto } from '@test/open-project';

import { getRecord, updateRecord } from './records';
import { loadStamped } from './stamped-records';

test.each([
  ['a save with a photo', ({ add }) => add('c', { photo: photoWithId('new') })],
  ['a save that starts a line', ({ add }) => add('c', { projectId: 'other' })],
  [
    'an edit',
    ({ act }) =>
      act(async (tx) => {
        await updateRecord(tx, 'reading', 'a', { note: 'Soft ground' });
        await replacePhoto(tx, 'a', photoWithId('new'));
      }),
  ],
  ['a cascade delete', ({ remove }) => remove('project', 'lot')],
  ['a restore', ({ restore }) => restore('b')],
])('%s that meets a full disk at any write changes nothing and says so', async (_name, change) => {
  const phone = await openTestProject();
  await phone.add('a', { photo: photoWithId('old') });
  await phone.add('b');
  await phone.remove('reading', 'b');
  const before = phone.sqlite.dump();
  const listener = jest.fn();
  phone.store.onChange(listener);

  let failures = 0;
  for (;;) {
    phone.sqlite.failAtWrite(failures + 1);
    const error = await change(phone).then(
      () => null,
      (reason) => reason,
    );
    if (!error) break;
    failures++;
    expect(kindOf(error)).toBe('storageFull');
    expect(phone.sqlite.dump()).toEqual(before);
  }
  expect(failures).toBeGreaterThanOrEqual(3);
  expect(phone.sqlite.dump()).not.toEqual(before);
  expect(listener).toHaveBeenCalledTimes(1);
});

test('a database that is really full reports it, and works again once there is room', async () => {
  const { sqlite, store, add } = await openTestProject();
  const note = 'x'.repeat(10_000);
  sqlite.database.exec('pragma max_page_count = 1');
  expect(await add('a', { note }).catch(kindOf)).toBe('storageFull');

  sqlite.database.exec('pragma max_page_count = 1000');
  await add('a', { note });
  expect((await getProject(store, 'lot')).readingCount).toBe(1);
});

test('a write made during another that fails is kept', async () => {
  const { store, add } = await openTestProject();
  const failing = store.write(async (tx) => {
    await createLine(tx, { projectId: 'lot', name: 'Line 2' });
    await createProject(tx, { name: ' ' });
  });
  await Promise.all([expect(failing).rejects.toThrow(ZodError), add('a')]);
  expect(await getRecord(store, 'reading', 'a')).not.toBeNull();
});

test('an edit stamps and queues only what changed', async () => {
  const { store, sqlite, clock, act } = await openTestProject();
  const created = clock.time;
  const heard = [];
  store.onChange((tables) => heard.push([...tables]));

  await act((tx) => updateRecord(tx, 'project', 'lot', { name: ' Lot 12 ' }));
  await act((tx) => updateRecord(tx, 'project', 'lot', { name: 'Lot 12', notes: 'Dog' }));

  const [{ stamps }] = await loadStamped(store, 'project', ['lot']);
  expect(stamps).toMatchObject({ name: created, notes: clock.time });
  expect(sqlite.dump().syncQueue).toEqual([{ revision: 2, type: 'project', id: 'lot' }]);
  expect(heard).toEqual([['project', 'syncQueue']]);
});
