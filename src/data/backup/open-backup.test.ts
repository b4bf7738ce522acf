import * as fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';

import { getProfile } from '@/data/lines/profiles';
import { addPhoto } from '@/data/photos';
import { kindOf } from '@/lib/errors';
import { unwatched } from '@/lib/progress';
import { photoFile } from '@/records/types/photo';
import { withBackups } from '@test/backup-phone';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { releasedBackup } from '@test/released/released';

import { openBackup } from './open-backup';

const MANIFEST = 'slope-grade-backup.json';
let zip, entries, original;

beforeAll(async () => {
  const phone = withBackups(await openTestProject());
  await phone.add('a');
  await phone.act((tx) => addPhoto(tx, { type: 'reading', id: 'a' }, photoWithId('pa')));
  await phone.files.write(photoFile('pa'), strToU8('the pixels, PK\x07\x08 and all, of a photo'));
  [zip, original] = [await phone.export(), await phone.contents()];
  entries = unzipSync(zip);
});

/** What an empty app holds after the import, and its refusal or the losses that it named. */
async function importIntoEmptyApp(bytes) {
  const phone = withBackups(await openTestStore());
  async function attempt() {
    const { losses } = await phone.preview(bytes);
    const damaged = (await phone.import(bytes)).map((id) => `Damaged: ${id}`);
    return { losses: [losses, ...damaged].filter(Boolean).join('\n') || undefined };
  }
  const told = await attempt().catch((error) => ({ refusal: kindOf(error) }));
  return { ...told, ...(await phone.contents()) };
}

const renamed = (rename) =>
  Object.fromEntries(
    Object.entries(entries)
      .reverse()
      .map(([name, bytes]) => [rename(name), bytes]),
  );
const edited = (name, edit) =>
  zipSync({ ...entries, [name]: strToU8(edit(strFromU8(entries[name]))) });
const without = (name) =>
  zipSync(Object.fromEntries(Object.entries(entries).filter(([one]) => one !== name)));

/** Overwrites a field of every entry in a zip's directory. */
function withField(bytes, offset, value, length) {
  const copy = Buffer.from(bytes);
  for (const { index } of copy.toString('latin1').matchAll(/PK\x01\x02/g)) {
    copy.writeUIntLE(value, index + offset, length);
  }
  return copy;
}

const bomb = () => zipSync({ [MANIFEST]: new Uint8Array(33 * 2 ** 20) }, { level: 1 });
const junk = strToU8('junk');

test.each([
  ['without compression', () => zipSync(entries, { level: 0 })],
  [
    'by a Mac, in a folder',
    () =>
      zipSync({
        ...renamed((name) => `Fossé backup/${name}`),
        'Fossé backup/.DS_Store': junk,
        [`__MACOSX/Fossé backup/._${MANIFEST}`]: junk,
      }),
  ],
  [
    'by Windows, with backslashes',
    () => zipSync(renamed((name) => `Lot\\${name.replace('/', '\\')}`)),
  ],
  ['after Notepad saved it', () => edited(MANIFEST, (text) => `\uFEFF${text}\r\n`)],
  [
    'with entries that name other places',
    () => zipSync({ ...entries, '../../x.jpg': junk, 'photos/../../y.jpg': junk }),
  ],
  [
    'as a zip64',
    () =>
      zipSync(
        { ...Array.from({ length: 66_000 }, () => new Uint8Array()), ...entries },
        { level: 0 },
      ),
  ],
])('reads a backup that was zipped again %s', async (_, rezip) => {
  expect(await importIntoEmptyApp(rezip())).toEqual(original);
});

test.each([
  ['an empty file', 'fileEmpty', () => new Uint8Array()],
  ['a PDF', 'backupNotZip', () => strToU8('%PDF-1.4 and so on, for more than a few bytes')],
  ['a download that had barely begun', 'backupCutShort', () => zip.slice(0, 100)],
  ['one that ends before the first records', 'backupCutShort', () => zip.slice(0, 300)],
  ['a spreadsheet', 'backupForeign', () => zipSync({ 'xl/workbook.xml': junk })],
  ['a zip of a backup', 'backupNested', () => zipSync({ 'Lot 12.zip': zip })],
  ['two backups', 'backupSeveral', () => zipSync({ one: entries, two: entries })],
  [
    'a later version',
    'backupNewer',
    () => edited(MANIFEST, () => '{"format":"slope-grade-backup","version":3}'),
  ],
  ['a manifest alone', 'backupDamaged', () => zipSync({ [MANIFEST]: entries[MANIFEST] })],
  ['a password', 'backupEncrypted', () => withField(zip, 8, 1, 2)],
  ['LZMA', 'backupCompression', () => withField(zip, 10, 14, 2)],
  ['an entry past the limit', 'backupEntryTooLarge', bomb],
  ['an entry larger than it says', 'backupDamaged', () => withField(bomb(), 24, 100, 4)],
])('refuses %s as %s', async (_, refusal, make) => {
  expect(await importIntoEmptyApp(make())).toEqual({ refusal, records: [], photos: {} });
});

test.each([
  [
    'a changed pixel',
    'Damaged: pa',
    () => strToU8(strFromU8(zip, true).replace('pixels', 'pixies'), true),
  ],
  ['a lost photo', '1 photo is missing from it.', () => without('photos/pa.jpg')],
  [
    'an end in mid-photo',
    '1 photo is missing from it.',
    () => zip.slice(0, strFromU8(zip, true).indexOf('of a photo')),
  ],
])('with %s, all the rest comes in and the loss is named', async (_, losses, make) => {
  expect(await importIntoEmptyApp(make())).toEqual({ ...original, losses, photos: {} });
});

test.each([
  ['a lost file of records', () => without('records/3.json')],
  ['one that is no longer JSON', () => edited('records/3.json', (text) => text.slice(1))],
  ['a path for an id', () => edited('records/3.json', (text) => text.replace('"a"', '"../a"'))],
])('with %s, the other records come in and the loss is named', async (_, make) => {
  expect(await importIntoEmptyApp(make())).toEqual({
    ...original,
    losses: expect.stringContaining('Could not read 1 reading.'),
    records: original.records.filter(({ id }) => id !== 'a'),
  });
});

test('readings lost from a line leave a gap and move no station, until a whole copy arrives', async () => {
  const [mine, theirs] = [withBackups(await openTestProject()), withBackups(await openTestStore())];
  const add = (id) => mine.add(id, { distanceFromPrev: { value: 10, unit: 'm' } });
  const { lineId } = await add('a');
  // Files are filled in order of id, so this one is alone in the second.
  await add('z');
  for (let index = 0; index < 199; index++) await add(`b${index}`);
  const whole = await mine.export();
  const { 'records/4.json': lost, ...rest } = unzipSync(whole);
  const profile = async () => (await getProfile(theirs.store, lineId)).profile;

  await theirs.import(zipSync(rest));
  expect(await profile()).toMatchObject({ length: 2010, gapCount: 1 });
  await theirs.import(whole);
  expect(await theirs.contents()).toEqual(await mine.contents());
}, 60_000);

test.each([
  ['its last byte', () => zip.slice(0, -1)],
  ['its manifest', () => without(MANIFEST)],
  ['count of its files', () => edited(MANIFEST, (text) => text.replace(':4,', ':4000000000,'))],
])('a backup that has lost only %s comes in whole', async (_, make) => {
  expect(await importIntoEmptyApp(make())).toEqual(original);
});

test('a released backup that is cut short, and so has no manifest, gives what it has and says so', async () => {
  const whole = releasedBackup('everything');
  const { losses, records } = await importIntoEmptyApp(whole.slice(0, whole.length * 0.7));

  expect(losses).toMatch(/cut short[^]*photos are missing/);
  expect(records).toEqual((await importIntoEmptyApp(whole)).records);
});

test('a value spoilt by hand does not replace the good one', async () => {
  const phone = withBackups(await openTestStore());
  await phone.import(zip);
  await phone.import(edited('records/3.json', (text) => text.replace(':-2,', ':-200,')));

  expect(await phone.contents()).toEqual(original);
});

test('refuses a file past the size limit without reading it', async () => {
  const files = { sizeOf: async () => 33 * 2 ** 30 };
  expect(await openBackup(files, {}, unwatched).catch(kindOf)).toBe('backupTooLarge');
});

test('with any one byte changed, what comes in is right, and whatever does not is named', async () => {
  await fc.assert(
    fc.asyncProperty(fc.nat(zip.length - 1), fc.integer({ min: 1, max: 255 }), async (at, flip) => {
      const { refusal, losses, records, photos } = await importIntoEmptyApp(
        zip.with(at, zip[at] ^ flip),
      );
      expect(refusal).toBeUndefined();
      expect(original.records).toEqual(expect.arrayContaining(records));
      expect(original.photos).toMatchObject(photos);
      if (!losses) expect({ records, photos }).toEqual(original);
    }),
    { seed: 4, numRuns: 150 },
  );
});
