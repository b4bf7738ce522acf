import { randomBytes } from 'node:crypto';

import { strFromU8, unzipSync } from 'fflate';

import { purge } from '@/data/deleting/purge';
import { flipReading, replacePhoto } from '@/data/lines/readings';
import { addPreset } from '@/data/presets';
import { getRecord, updateRecord } from '@/data/store/records';
import { loadStamped } from '@/data/store/stamped-records';
import { DAY_MS } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import { withBackups } from '@test/backup-phone';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { addSampleJob } from '@test/sample-job';

const emptyPhone = async () => withBackups(await openTestStore());

/** It holds the marks that end a zip's entry and its directory, as a photo may by chance. */
const pixels = () => Buffer.concat([randomBytes(70_000), Buffer.from('PK\x07\x08PK\x05\x06')]);

/** The project "lot" with readings a, b and c. The first two have photos. */
async function phoneWithLot() {
  const phone = withBackups(await openTestProject());
  const { lineId } = await phone.add('a', { photo: photoWithId('pa'), note: 'Fossé 排水 🚧' });
  await phone.add('b', { photo: photoWithId('pb'), note: 'Second thoughts' });
  await phone.add('c');
  for (const id of ['pa', 'pb']) await phone.files.write(photoFile(id), pixels());
  return { ...phone, lineId };
}

async function purgeInAMonth({ store, clock, files }) {
  clock.time += 31 * DAY_MS;
  await purge(store, files);
}

test('everything, restored into an empty app, gives equal records and photo bytes', async () => {
  const [old, fresh] = [await phoneWithLot(), await emptyPhone()];
  await addSampleJob(old.store, { readings: 450 });
  const rule = { kind: 'aim', grade: { percent: 3, spelling: '3%' } };
  await old.act((tx) => addPreset(tx, { name: 'Patio', rule }));
  await old.remove('reading', 'c');
  await purgeInAMonth(old);
  await old.remove('reading', 'b');
  const zip = await old.export();

  expect(await fresh.preview(zip)).toMatch(
    /^Adds 2 projects, 1 preset, \d+ lines, 451 readings, 1 photo\.$/,
  );
  await fresh.import(zip);

  expect(await fresh.contents()).toEqual(await old.contents());
  expect(fresh.sqlite.dump().syncQueue).toHaveLength((await old.contents()).records.length);
});

test('one project carries nothing of the others, and only the gap of a deleted reading', async () => {
  const [mine, theirs] = [await phoneWithLot(), withBackups(await openTestProject())];
  await addSampleJob(mine.store);
  await mine.remove('reading', 'b');
  const zip = await mine.export('lot');
  await theirs.import(zip);

  const text = Object.values(unzipSync(zip))
    .map((bytes) => strFromU8(bytes))
    .join();
  expect(text).not.toMatch(/Maple Court|Back yard|Second thoughts/);
  expect(await theirs.walk(mine.lineId)).toBe('a [b] c');
  expect(Object.keys((await theirs.contents()).photos)).toEqual(['photo-pa.jpg']);
});

test('keeps the newer of each field, and is harmless to repeat', async () => {
  const [mine, theirs] = [await phoneWithLot(), await emptyPhone()];
  await theirs.import(await mine.export());
  await mine.act((tx) => updateRecord(tx, 'project', 'lot', { name: 'Lot 12A' }));
  await theirs.store.write((tx) => updateRecord(tx, 'project', 'lot', { clientName: 'Dana' }));
  const zip = await theirs.export();

  expect(await mine.preview(zip)).toBe('Updates 1 project.');
  await mine.import(zip);
  expect(await getRecord(mine.store, 'project', 'lot')).toMatchObject({
    name: 'Lot 12A',
    clientName: 'Dana',
  });

  const once = mine.sqlite.dump();
  expect(await mine.preview(zip)).toBe('');
  await mine.import(zip);
  expect(mine.sqlite.dump()).toEqual(once);
});

test.each([
  ['deleted', async () => undefined],
  ['deleted and purged', purgeInAMonth],
])(
  'says how many records were %s since, and brings them back with fresh stamps',
  async (_, wait) => {
    const phone = await phoneWithLot();
    const { photos } = await phone.contents();
    const zip = await phone.export();
    await phone.remove('project', 'lot');
    await wait(phone);
    phone.clock.time += DAY_MS;

    expect(await phone.preview(zip)).toBe(
      'Brings back 7 deleted records: 1 project, 1 line, 3 readings, 2 photos.',
    );
    await phone.import(zip);

    const [reading] = await loadStamped(phone.store, 'reading', ['a']);
    expect(reading).toMatchObject({
      fields: { note: 'Fossé 排水 🚧' },
      stamps: { deleted: phone.clock.time },
    });
    await purgeInAMonth(phone);
    expect(await phone.walk(phone.lineId)).toBe('a b c');
    expect((await phone.contents()).photos).toEqual(photos);
    expect(await phone.preview(zip)).toBe('');
  },
);

test('a removed photo comes back, but not one that was redrawn or that shows an old grade', async () => {
  const phone = await phoneWithLot();
  await phone.act((tx) => replacePhoto(tx, 'c', photoWithId('pc')));
  const zip = await phone.export();
  await phone.act((tx) => replacePhoto(tx, 'a', null));
  await phone.act((tx) => replacePhoto(tx, 'b', photoWithId('redrawn')));
  await phone.act((tx) => replacePhoto(tx, 'c', null).then(() => flipReading(tx, 'c')));

  expect(await phone.preview(zip)).toContain('Brings back 1 deleted record: 1 photo.');
  await phone.import(zip);

  const readings = await Promise.all(
    ['a', 'b', 'c'].map((id) => getRecord(phone.store, 'reading', id)),
  );
  expect(readings.map(({ photoId }) => photoId)).toEqual(['pa', 'redrawn', null]);
});

test('a removed photo does not come back from a backup in which its reading is deleted', async () => {
  const phone = await phoneWithLot();
  await phone.remove('reading', 'a');
  const zip = await phone.export();
  await phone.restore('a');
  await phone.act((tx) => replacePhoto(tx, 'a', null));

  await phone.import(zip);

  expect(await getRecord(phone.store, 'reading', 'a')).toMatchObject({ photoId: null });
});

test('what the backup has purged is announced, and can still be restored here', async () => {
  const [mine, theirs] = [await phoneWithLot(), withBackups(await openTestProject())];
  await theirs.import(await mine.export());
  await theirs.remove('reading', 'b');
  await purgeInAMonth(theirs);
  mine.clock.time = theirs.clock.time;
  const zip = await theirs.export();

  expect(await mine.preview(zip)).toBe('Moves 1 reading to Recently Deleted, as in the backup.');
  await mine.import(zip);
  await mine.import(zip);
  expect(await mine.purgeAfter(29)).toEqual([]);
  await mine.restore('b');
  await mine.import(zip);

  expect(await getRecord(mine.store, 'reading', 'b')).toMatchObject({
    deleted: false,
    note: 'Second thoughts',
  });
});

test('a photo whose file is missing stops no backup, and a later import supplies it', async () => {
  const [phone, fresh] = [await phoneWithLot(), await emptyPhone()];
  const whole = await phone.export();
  await phone.files.remove(photoFile('pa'));

  expect(await fresh.import(await phone.export())).toEqual({ photoFiles: 1 });
  expect(await fresh.import(whole)).toEqual({ photoFiles: 1 });
});

describe('all or nothing', () => {
  /** Fails the first step, then the second, and so on until the import gets through. */
  async function failEachStep(attempt) {
    const [zip, phone] = [await (await phoneWithLot()).export(), await emptyPhone()];
    const before = phone.sqlite.dump();
    let step = 1;
    while (!(await attempt(phone, zip, step).catch(() => false))) {
      expect(phone.sqlite.dump()).toEqual(before);
      expect(await phone.files.list('documents')).toEqual([]);
      expect(++step).toBeLessThan(50);
    }
    return step - 1;
  }

  test('when any write to the database fails, the commit included', async () => {
    const failures = await failEachStep((phone, zip, step) => {
      phone.sqlite.failAtWrite(step);
      return phone.import(zip);
    });
    expect(failures).toBeGreaterThan(8);
  });

  test('when the disk fills up between two photos', async () => {
    const [zip, phone] = [await (await phoneWithLot()).export(), await emptyPhone()];
    const fillAfterOnePhoto = async () =>
      phone.files.controls.set({ diskFull: (await phone.files.list('documents')).length > 0 });

    await expect(phone.import(zip, fillAfterOnePhoto)).rejects.toThrow('No space left');
    expect(await phone.contents()).toEqual({ records: [], photos: {} });
  });

  test('when it is canceled at any step', async () => {
    const failures = await failEachStep((phone, zip, step) =>
      phone.import(zip, async () => {
        if (--step === 0) throw new Error('Canceled');
      }),
    );
    expect(failures).toBe(6);
  });
});
