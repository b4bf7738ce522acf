import { lineReadings } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import { getProject } from '@/data/projects/projects';
import { getRecord } from '@/data/store/records';
import { openTestProject, photoWithId } from '@test/open-project';

import { listRecentlyDeleted } from './recently-deleted';

const tenFeet = { value: 10, unit: 'ft' };

let phone, lineId;
beforeEach(async () => {
  phone = await openTestProject();
  ({ lineId } = await phone.add('a'));
  await phone.add('b', { photo: photoWithId('p'), note: 'Secret', distanceFromPrev: tenFeet });
  await phone.add('c');
});

const recentlyDeleted = async () =>
  (await listRecentlyDeleted(phone.store)).items.map(({ type, id, contents }) => [
    type,
    id,
    contents,
  ]);

test('restoring a project brings back what went with it, and not what was deleted before', async () => {
  await phone.remove('reading', 'a');
  await phone.remove('project', 'lot');
  expect(await getProject(phone.store, 'lot')).toBeNull();
  expect(await listLines(phone.store, 'lot')).toEqual([]);
  expect((await getRecord(phone.store, 'photo', 'p')).deleted).toBe(true);
  expect(await recentlyDeleted()).toEqual([
    ['project', 'lot', { line: 1, reading: 2, photo: 1 }],
    ['reading', 'a', {}],
  ]);

  await phone.restore('lot');
  expect(await phone.walk(lineId)).toBe('b c');
  expect((await getProject(phone.store, 'lot')).readingCount).toBe(2);
  expect(await recentlyDeleted()).toEqual([['reading', 'a', {}]]);
  expect(await phone.purgeAfter(31)).toEqual([]);
});

test('restoring a reading revives its line and project; their other readings stay restorable', async () => {
  await phone.remove('reading', 'a');
  await phone.remove('project', 'lot');
  await phone.restore('a');

  expect(await getProject(phone.store, 'lot')).toMatchObject({ deleted: false, readingCount: 1 });
  expect(await listLines(phone.store, 'lot')).toMatchObject([{ deleted: false }]);
  expect(await recentlyDeleted()).toEqual([['project', 'lot', { reading: 2, photo: 1 }]]);
});

test('a line is deleted and restored with its readings', async () => {
  await phone.remove('line', lineId);
  expect(await getProject(phone.store, 'lot')).toMatchObject({
    readingCount: 0,
    lastReadingAt: null,
  });
  expect((await listRecentlyDeleted(phone.store)).items).toMatchObject([
    { record: { name: 'Line 1' }, projectName: 'Lot 12', contents: { reading: 3 } },
  ]);
  await phone.restore(lineId);
  expect(await phone.walk(lineId)).toBe('a b c');
});

test('after 30 days, and no sooner, a purge removes content and files and queues the stubs', async () => {
  await phone.remove('project', 'lot');
  phone.sqlite.database.exec('delete from syncQueue');
  expect(await phone.purgeAfter(29)).toEqual([]);
  expect(await recentlyDeleted()).toHaveLength(1);

  expect(await phone.purgeAfter(1)).toEqual(['photo-p.jpg']);
  expect(await recentlyDeleted()).toEqual([]);
  expect(JSON.stringify(phone.sqlite.dump())).not.toMatch(/secret|lot 12|line 1|2\.0%/i);
  expect(phone.sqlite.dump().syncQueue).toHaveLength(6);
  expect(await phone.purgeAfter(1)).toEqual([]);
});

test('a purged middle reading is still a gap of its length', async () => {
  await phone.remove('reading', 'b');
  await phone.purgeAfter(30);
  await phone.restore('b');
  expect(await phone.walk(lineId)).toBe('a [b] c');
  expect((await lineReadings(phone.store, lineId)).gaps).toMatchObject([
    { distanceFromPrev: tenFeet },
  ]);
});
