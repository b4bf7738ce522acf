import { listLines } from '@/data/lines/lines';
import { getProject } from '@/data/projects/projects';
import { stampedSchema } from '@/records/record';
import { RECORD_TYPES } from '@/records/record-types';
import { openTestProject, photoWithId, replacePhoto } from '@test/open-project';
import { openTestStore } from '@test/open-store';

import { mergeRecords } from './merge-records';
import { getRecord, updateRecord } from './records';
import { stampedFromRow } from './rows';

function send(from, to, types = RECORD_TYPES) {
  const tables = from.sqlite.dump();
  const records = types.flatMap((type) =>
    tables[type].map((row) => stampedSchema.parse(stampedFromRow(type, row))),
  );
  return to.store.write((tx) => mergeRecords(tx, records, 'cloud'));
}

let office, field, lineId;
beforeEach(async () => {
  [office, field] = [await openTestProject(), await openTestProject()];
  ({ lineId } = await office.add('a', { photo: photoWithId('p') }));
  await send(office, field);
});

test('readings that arrive before their project are counted when it comes, and not sent back', async () => {
  const fresh = await openTestStore();
  await send(office, fresh, ['reading']);
  await send(office, fresh);
  expect(await getProject(fresh.store, 'lot')).toMatchObject({
    readingCount: 1,
    lastReadingAt: office.clock.time,
  });
  expect(fresh.sqlite.dump().syncQueue).toEqual([]);
});

test('a deleted project with a reading from another phone stays visible and is never purged', async () => {
  await office.remove('project', 'lot');
  await field.add('b');
  await send(field, office);
  await office.purgeAfter(31);

  expect(await getProject(office.store, 'lot')).toMatchObject({ name: 'Lot 12', readingCount: 1 });
  expect(await listLines(office.store, 'lot')).toMatchObject([{ name: 'Line 1' }]);
  expect(await office.walk(lineId)).toBe('b');
});

describe('a reading that arrives for a purged project', () => {
  beforeEach(async () => {
    await office.remove('project', 'lot');
    await office.purgeAfter(31);
    await field.add('b');
    await send(field, office, ['reading']);
  });

  test('shows at once, in a project that can be renamed', async () => {
    expect(await getProject(office.store, 'lot')).toMatchObject({
      name: 'Recovered project',
      readingCount: 1,
    });
    await office.act((tx) => updateRecord(tx, 'project', 'lot', { name: 'Found' }));
    await send(office, field);
    expect((await getProject(field.store, 'lot')).name).toBe('Found');
  });

  test('gets its names back from the phone that still has them', async () => {
    await send(office, field);
    await send(field, office);
    for (const { store } of [office, field]) {
      expect(await getProject(store, 'lot')).toMatchObject({ name: 'Lot 12', readingCount: 1 });
      expect(await listLines(store, 'lot')).toMatchObject([{ name: 'Line 1' }]);
    }
  });
});

test('a restore on one phone beats a purge on another', async () => {
  await office.remove('project', 'lot');
  await send(office, field);
  await field.restore('lot');
  await office.purgeAfter(31);
  await send(office, field);
  await send(field, office);

  expect(await getProject(office.store, 'lot')).toMatchObject({ name: 'Lot 12', readingCount: 1 });
  expect(await getRecord(office.store, 'photo', 'p')).toMatchObject({ deleted: false });
  expect(await field.purgeAfter(31)).toEqual([]);
});

test('a phone that was away loses a purged reading with its photos, even one added meanwhile', async () => {
  await office.remove('reading', 'a');
  await office.purgeAfter(31);
  await field.act((tx) => replacePhoto(tx, 'a', photoWithId('q')));
  await send(office, field);

  expect((await field.purgeAfter(31)).sort()).toEqual(['photo-p.jpg', 'photo-q.jpg']);
  expect(await getRecord(field.store, 'reading', 'a')).toBeNull();
});
