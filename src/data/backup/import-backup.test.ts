import { randomBytes } from 'node:crypto';

import { ZipPassThrough } from 'fflate';

import { purge } from '@/data/deleting/purge';
import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { getProfile } from '@/data/lines/profiles';
import { getNotices } from '@/data/notices';
import { addPhoto, listPhotos, redrawPhoto } from '@/data/photos';
import { addPreset } from '@/data/presets';
import { getRecord, updateRecord } from '@/data/store/records';
import { companyValue } from '@/records/local/company';
import { settings } from '@/records/local/settings';
import { DAY_MS } from '@/records/record';
import { photoFile } from '@/records/types/photo';
import { textOf, withBackups } from '@test/backup-phone';
import { measured } from '@test/observations';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { openReleasedStore } from '@test/released/released';
import { addSlopeLog } from '@test/slope-log';
import { openPhone, syncAll } from '@test/sync/phone';
import { remove, sharedJob } from '@test/sync/work';

import { clearKilledImport } from './leftovers';

jest.useFakeTimers();

const emptyPhone = async () => withBackups(await openTestStore());
const everything = { choose: () => true };

/** Its file holds the marks that end a zip's entry and its directory, as a photo may by chance. */
async function takePhoto({ files, act }, readingId, id, size = 7000) {
  await files.write(
    photoFile(id),
    Buffer.concat([randomBytes(size), Buffer.from('PK\x07\x08PK\x05\x06')]),
  );
  return act((tx) => addPhoto(tx, { type: 'reading', id: readingId }, photoWithId(id)));
}

const photosOf = async ({ store }, id) => (await listPhotos(store, id)).map((photo) => photo.id);

/** The project "lot" with readings a, b and c. The first two have photos. */
async function phoneWithLot() {
  const phone = withBackups(await openTestProject());
  const distanceFromPrev = { value: 10, unit: 'ft' };
  const { lineId } = await phone.add('a', { distanceFromPrev, note: 'Fossé 排水 🚧' });
  await phone.add('b', { distanceFromPrev, note: 'Second thoughts' });
  await phone.add('c', { distanceFromPrev, observation: measured(9) });
  await takePhoto(phone, 'a', 'pa');
  await takePhoto(phone, 'b', 'pb');
  return { ...phone, lineId, distanceFromPrev };
}

async function colleagues() {
  const [mine, theirs] = [await phoneWithLot(), withBackups(await openTestProject())];
  theirs.clock.time = mine.clock.time;
  await theirs.import(await mine.export('lot'));

  async function swapFiles() {
    const files = [await mine.export('lot'), await theirs.export('lot')];
    await theirs.import(files[0]);
    await mine.import(files[1]);
  }
  return { mine, theirs, swapFiles };
}

async function purgeInAMonth({ store, clock, files }) {
  clock.time += 31 * DAY_MS;
  await purge(store, files);
}

test('everything, restored into an empty app, gives equal records and photo bytes', async () => {
  const [old, fresh] = [await phoneWithLot(), await emptyPhone()];
  await addSlopeLog(old.store, { readings: 450 });
  const rule = { kind: 'aim', grade: { percent: 3, spelling: '3%' } };
  await old.act((tx) => addPreset(tx, { name: 'Patio', rule }));
  await old.remove('reading', 'c');
  await purgeInAMonth(old);
  await old.remove('reading', 'b');
  const zip = await old.export();

  expect((await fresh.preview(zip)).changes).toMatch(
    /^Adds 2 projects, \d+ lines, 451 readings, 1 photo, 1 preset\.\nRecently Deleted gains 1 reading, 1 photo\.$/,
  );
  await fresh.import(zip);

  expect(await fresh.contents()).toEqual(await old.contents());
  expect(fresh.sqlite.dump().syncQueue).toHaveLength((await old.contents()).records.length);
});

test('company details, logo and settings come too, but no calibration or purchase', async () => {
  const [old, fresh] = [withBackups(await openReleasedStore()), await emptyPhone()];
  const zip = await old.export();
  await fresh.import(zip, { choose: (offer) => offer.isSuggested });

  expect(fresh.store.local.get(companyValue)).toMatchObject({
    name: 'Ortiz Drainage',
    logo: expect.stringContaining('data:image/jpeg'),
  });
  expect(fresh.store.local.get(settings.unit)).toBe('inPerFt');
  expect(fresh.store.local.get(settings.precision)).toBe(0.5);
  expect(textOf(zip)).not.toMatch(/released-purchase|first-phone|first-account/);
});

test('a colleague’s company details replace this phone’s only by choice', async () => {
  const [theirs, mine] = [withBackups(await openReleasedStore()), await emptyPhone()];
  await mine.store.local.set(companyValue, { ...companyValue.fallback, name: 'My own' });
  await mine.import(await theirs.export(), { choose: (offer) => offer.isSuggested });

  expect(mine.store.local.get(companyValue).name).toBe('My own');
});

test('one project carries nothing of the others, and only the gap of a deleted reading', async () => {
  const [mine, theirs] = [await phoneWithLot(), withBackups(await openTestProject())];
  await addSlopeLog(mine.store);
  await mine.store.local.set(companyValue, { ...companyValue.fallback, name: 'My own' });
  await mine.remove('reading', 'b');
  const zip = await mine.export('lot');
  await theirs.import(zip);

  expect(textOf(zip)).not.toMatch(/Maple Court|Back yard|Second thoughts|My own/);
  expect(await theirs.walk(mine.lineId)).toBe('a [b] c');
  expect(Object.keys((await theirs.contents()).photos)).toEqual(['photo-pa.jpg']);
});

test('keeps the newer of each field, and is harmless to repeat', async () => {
  const { mine, theirs } = await colleagues();
  await mine.act((tx) => updateRecord(tx, 'project', 'lot', { name: 'Lot 12A' }));
  await theirs.act((tx) => updateRecord(tx, 'project', 'lot', { clientName: 'Dana' }));
  const zip = await theirs.export();

  expect((await mine.preview(zip)).changes).toBe('Updates 1 project.');
  await mine.import(zip);
  expect(await getRecord(mine.store, 'project', 'lot')).toMatchObject({
    name: 'Lot 12A',
    clientName: 'Dana',
  });

  const once = mine.sqlite.dump();
  expect((await mine.preview(zip)).changes).toBe('');
  await mine.import(zip);
  expect(mine.sqlite.dump()).toEqual(once);
});

test('a wrong reading that was deleted and retaken stays deleted on both phones', async () => {
  const { mine, theirs, swapFiles } = await colleagues();
  await mine.remove('reading', 'c');
  await mine.add('d', { distanceFromPrev: mine.distanceFromPrev });
  await swapFiles();

  for (const { store, walk } of [mine, theirs]) {
    expect(await walk(mine.lineId)).toBe('a b d');
    expect((await getProfile(store, mine.lineId)).profile.rise).toBeCloseTo(-0.6);
  }
});

test.each([
  ['right', 1000],
  ['a year fast', 365 * DAY_MS],
])('a note and a photo from each phone are all kept, when one clock is %s', async (_, lead) => {
  const { mine, theirs, swapFiles } = await colleagues();
  theirs.clock.time += lead;
  for (const [phone, note] of [
    [mine, 'mine'],
    [theirs, 'theirs'],
  ]) {
    await phone.act((tx) => updateRecord(tx, 'reading', 'c', { note }));
    await takePhoto(phone, 'c', note);
  }
  expect((await mine.preview(await theirs.export('lot'))).changes).toContain('show both versions');
  await swapFiles();

  for (const phone of [mine, theirs]) {
    expect((await getRecord(phone.store, 'reading', 'c')).note).toBe('theirs');
    expect((await getNotices(phone.store, 'reading', 'c')).rivals).toMatchObject([
      { value: 'mine' },
    ]);
    expect(await photosOf(phone, 'c')).toEqual(['mine', 'theirs']);
  }
  expect(await mine.contents()).toEqual(await theirs.contents());
});

test('a note that was cleared since is offered, and comes back only if chosen', async () => {
  const phone = await phoneWithLot();
  const zip = await phone.export();
  await phone.act((tx) => updateRecord(tx, 'reading', 'b', { note: '' }));

  expect((await phone.preview(zip)).offers).toEqual([
    {
      label: '−2.0%',
      detail: expect.stringMatching(
        /^Note was: Second thoughts\nNow empty\nJan 7, 2027.* · Lot 12$/,
      ),
    },
  ]);
  await phone.import(zip);
  expect((await getRecord(phone.store, 'reading', 'b')).note).toBe('');
  await phone.import(zip, everything);
  expect((await getRecord(phone.store, 'reading', 'b')).note).toBe('Second thoughts');
});

describe.each([
  ['deleted', async () => undefined],
  ['deleted and purged', purgeInAMonth],
])('what has been %s since', (_, wait) => {
  let phone, zip, before;
  beforeEach(async () => {
    phone = await phoneWithLot();
    [zip, before] = [await phone.export(), await phone.contents()];
    await phone.remove('reading', 'a');
    await phone.remove('project', 'lot');
    await wait(phone);
  });

  test('is offered a deletion at a time, and left as it is unless chosen', async () => {
    expect(await phone.preview(zip)).toEqual({
      changes: '',
      losses: '',
      offers: [
        { label: 'Lot 12', detail: 'Project · Deleted since · 1 line, 2 readings, 1 photo' },
        { label: '−2.0%', detail: expect.stringMatching(/^Reading · Deleted since.* 1 photo$/) },
      ],
    });
    const deleted = await phone.contents();
    await phone.import(zip);
    expect(await phone.contents()).toEqual(deleted);
  });

  test('comes back for good when chosen', async () => {
    await phone.import(zip, everything);
    await purgeInAMonth(phone);

    expect(await phone.walk(phone.lineId)).toBe('a b c');
    expect((await getRecord(phone.store, 'reading', 'a')).note).toBe('Fossé 排水 🚧');
    expect((await phone.contents()).photos).toEqual(before.photos);
    expect(await phone.preview(zip)).toEqual({ changes: '', losses: '', offers: [] });
  });

  test('can come back in part, with what holds it', async () => {
    await phone.import(zip, { choose: ({ subject }) => subject.type === 'reading' });

    expect(await getRecord(phone.store, 'project', 'lot')).toMatchObject({
      name: 'Lot 12',
      deleted: false,
    });
    expect(await phone.walk(phone.lineId)).toBe('a [b] [c]');
    expect(await photosOf(phone, 'a')).toEqual(['pa']);
  });
});

test('a removed photo is offered, but not one that was redrawn', async () => {
  const phone = await phoneWithLot();
  const zip = await phone.export();
  await phone.remove('photo', 'pa');
  const [old] = await listPhotos(phone.store, 'b');
  await phone.act((tx) => redrawPhoto(tx, old, photoWithId('redrawn')));

  await phone.import(zip, everything);

  expect([await photosOf(phone, 'a'), await photosOf(phone, 'b')]).toEqual([['pa'], ['redrawn']]);
});

test('what the backup has purged is announced, and can still be restored here', async () => {
  const { mine, theirs } = await colleagues();
  await theirs.remove('reading', 'b');
  await purgeInAMonth(theirs);
  mine.clock.time = theirs.clock.time;
  const zip = await theirs.export();

  expect((await mine.preview(zip)).changes).toBe(
    'Moves 1 reading, 1 photo to Recently Deleted, as in the backup.',
  );
  await mine.import(zip);
  await mine.import(zip);
  expect(await mine.purgeAfter(29)).toEqual([]);
  await mine.restore('b');
  await mine.import(zip);

  expect(await getRecord(mine.store, 'reading', 'b')).toMatchObject({
    deleted: false,
    note: 'Second thoughts',
  });
  expect(await photosOf(mine, 'b')).toEqual(['pb']);
});

test.each([
  ['and then the full backup', 2],
  ['alone', 1],
])('a project’s file %s, imported and synced, leaves a deletion its 30 days', async (_, count) => {
  const { phone, project, reading, server } = await sharedJob();
  await remove(phone, 'reading', reading.id);
  await phone.idle();
  const fresh = await emptyPhone();
  for (const scope of [project.id, null].slice(0, count)) {
    await fresh.import(await withBackups(phone).export(scope));
  }
  const synced = await openPhone(server, fresh);
  await syncAll(synced, phone);

  for (const { store } of [phone, synced, await openPhone(server)]) {
    expect((await listRecentlyDeleted(store)).items).toMatchObject([
      { id: reading.id, daysLeft: 30 },
    ]);
  }
});

test('only the photos that a backup has are counted, and a later import supplies the rest', async () => {
  const [phone, fresh] = [await phoneWithLot(), await emptyPhone()];
  const whole = await phone.export();
  await phone.files.remove(photoFile('pa'));
  const partial = await phone.export();

  expect(await fresh.preview(partial)).toMatchObject({
    changes: 'Adds 1 project, 1 line, 3 readings, 1 photo.',
    losses: '1 photo is missing from it.',
  });
  await fresh.import(partial);
  expect(await fresh.preview(whole)).toMatchObject({ changes: 'Adds 1 photo.', losses: '' });
  await fresh.import(whole);
  expect(await fresh.files.list('documents')).toHaveLength(2);
});

test('no step of an export or import checksums more than Hermes can in 30 ms', async () => {
  const [phone, fresh] = [await phoneWithLot(), await emptyPhone()];
  await takePhoto(phone, 'c', 'large', 3e6);
  const push = jest.spyOn(ZipPassThrough.prototype, 'push');
  const steps = [];
  async function progress() {
    steps.push(push.mock.calls.reduce((sum, [bytes]) => sum + bytes.length, 0));
    push.mockClear();
  }

  expect(await fresh.import(await phone.export(null, progress), { progress })).toEqual([]);

  expect(steps.reduce((sum, bytes) => sum + bytes)).toBeGreaterThan(6e6);
  expect((Math.max(...steps) / 1e6) * 74).toBeLessThan(30);
  push.mockRestore();
});

describe('all or nothing', () => {
  const NOTHING = { records: [], photos: {} };

  /** Fails the first step, then the second, and so on until the import gets through. */
  async function failEachStep(attempt) {
    const [zip, phone] = [await (await phoneWithLot()).export(), await emptyPhone()];
    let step = 1;
    while (!(await attempt(phone, zip, step).catch(() => false))) {
      expect(await phone.contents()).toEqual(NOTHING);
      expect(phone.sqlite.dump().syncQueue).toEqual([]);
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
    const progress = async () =>
      phone.files.controls.set({ diskFull: (await phone.files.list('documents')).length > 0 });

    await expect(phone.import(zip, { progress })).rejects.toThrow('No space left');
    expect(await phone.contents()).toEqual(NOTHING);
  });

  test('when it is canceled at any step', async () => {
    const failures = await failEachStep((phone, zip, step) =>
      phone.import(zip, {
        async progress() {
          if (--step === 0) throw new Error('Canceled');
        },
      }),
    );
    expect(failures).toBeGreaterThanOrEqual(6);
  });

  test('when the app is killed at 90%, and launched again', async () => {
    const [zip, phone] = [await (await phoneWithLot()).export(), await emptyPhone()];
    await new Promise((killed) => {
      const progress = async (fraction) => fraction > 0.9 && new Promise(() => killed());
      void phone.import(zip, { progress });
    });
    phone.sqlite.database.exec('rollback');
    expect(await phone.files.list('documents')).toHaveLength(2);

    const { store } = await openTestStore({ sqlite: phone.sqlite });
    await clearKilledImport(store, phone.files);

    expect(await withBackups({ ...phone, store }).contents()).toEqual(NOTHING);
    expect(await phone.files.list('cache')).toEqual([]);
  });
});
