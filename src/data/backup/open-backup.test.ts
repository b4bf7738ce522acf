import * as fc from 'fast-check';
import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';

import { photoFile } from '@/records/types/photo';
import { withBackups } from '@test/backup-phone';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';

import { openBackup } from './open-backup';

const MANIFEST = 'slope-grade-backup.json';
let zip, entries, original;

beforeAll(async () => {
  const phone = withBackups(await openTestProject());
  await phone.add('a', { photo: photoWithId('pa') });
  await phone.files.write(photoFile('pa'), strToU8('the pixels'));
  [zip, original] = [await phone.export(), await phone.contents()];
  entries = unzipSync(zip);
});

/** What an empty app holds after the import, and its refusal if there was one. */
async function importIntoEmptyApp(bytes) {
  const phone = withBackups(await openTestStore());
  const refusal = await phone.import(bytes).then(
    () => undefined,
    (error) => error.reason ?? error,
  );
  return { refusal, ...(await phone.contents()) };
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

/** Overwrites a field of the last entry in a zip's directory. */
function withField(bytes, offset, value, length) {
  const copy = Buffer.from(bytes);
  copy.writeUIntLE(value, copy.lastIndexOf('PK\x01\x02') + offset, length);
  return copy;
}

const bomb = () => zipSync({ ...entries, [MANIFEST]: new Uint8Array(33 * 2 ** 20) }, { level: 1 });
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
  ['an empty file', 'empty', () => new Uint8Array()],
  ['a PDF', 'notZip', () => strToU8('%PDF-1.4 and so on, for more than a few bytes')],
  ['half a download', 'truncated', () => zip.slice(0, zip.length / 2)],
  ['all but the last byte', 'truncated', () => zip.slice(0, -1)],
  ['a spreadsheet', 'foreign', () => zipSync({ 'xl/workbook.xml': junk })],
  ['a zip of a backup', 'nested', () => zipSync({ 'Lot 12.zip': zip })],
  ['two backups', 'several', () => zipSync({ one: entries, two: entries })],
  [
    'a later version',
    'newer',
    () => edited(MANIFEST, () => '{"format":"slope-grade-backup","version":3}'),
  ],
  ['lost records', 'incomplete', () => without('records/3.json')],
  ['a lost photo', 'incomplete', () => without('photos/pa.jpg')],
  [
    'an endless count',
    'incomplete',
    () => edited(MANIFEST, (text) => text.replace(':4,', ':4000000000,')),
  ],
  [
    'a changed pixel',
    'damaged',
    () => strToU8(strFromU8(zip, true).replace('pixels', 'pixies'), true),
  ],
  [
    'a path for an id',
    'damaged',
    () => edited('records/4.json', (text) => text.replace('"pa"', '"../pa"')),
  ],
  ['a password', 'encrypted', () => withField(zip, 8, 1, 2)],
  ['LZMA', 'compression', () => withField(zip, 10, 14, 2)],
  ['an entry past the limit', 'entryTooLarge', bomb],
  ['an entry larger than it says', 'damaged', () => withField(bomb(), 24, 100, 4)],
])('refuses %s as %s', async (_, refusal, make) => {
  expect(await importIntoEmptyApp(make())).toEqual({ refusal, records: [], photos: {} });
});

test('refuses a file past the size limit without reading it', async () => {
  await expect(openBackup({ sizeOf: async () => 33 * 2 ** 30 }, {})).rejects.toThrow(
    'size limit of 32 GB',
  );
});

test('with any one byte changed, a backup is refused or comes in whole', () =>
  fc.assert(
    fc.asyncProperty(fc.nat(zip.length - 1), fc.integer({ min: 1, max: 255 }), async (at, flip) => {
      const { refusal, ...contents } = await importIntoEmptyApp(zip.with(at, zip[at] ^ flip));
      expect(contents).toEqual(
        typeof refusal === 'string' ? { records: [], photos: {} } : original,
      );
    }),
    { seed: 4, numRuns: 150 },
  ));
