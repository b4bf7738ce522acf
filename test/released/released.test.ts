import { listRecentlyDeleted } from '@/data/deleting/recently-deleted';
import { listLines } from '@/data/lines/lines';
import { getProfile } from '@/data/lines/profiles';
import { listPhotos } from '@/data/photos';
import { listPresets } from '@/data/presets';
import { listProjects } from '@/data/projects/projects';
import { getRecord } from '@/data/store/records';
import { photoFile } from '@/records/types/photo';
import { limitsOf } from '@/trade/targets/target';
import { slopesOf, verdictOf } from '@/trade/targets/verdict';
import { describeLabel } from '@/words/readings';
import { withBackups } from '@test/backup-phone';
import { measured } from '@test/observations';
import { openTestStore } from '@test/open-store';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import { openPhone, syncAll } from '@test/sync/phone';
import { edit, rewriteInCloud, withFields } from '@test/sync/work';
import { english } from '@test/words';

import {
  openReleasedStore,
  RELEASE_SHOWED,
  releasedBackup,
  releasedCloud,
  releasedFiles,
  releasedSqlite,
} from './released';

jest.useFakeTimers();

const MAPLE = RELEASE_SHOWED.projects.at(-1);
const [FIRST_READING] = MAPLE.lines[0].readings;

const each = async (items, read) => Promise.all((await items).map(read));
const round = (value) => Number(value.toFixed(6));

async function lineAsShown(store, { id, name }) {
  const { line, profile, readings } = await getProfile(store, id);
  return {
    id,
    name,
    unit: profile.unit,
    gapCount: profile.gapCount,
    stations: profile.points.map(({ station }) => round(station)),
    elevations: profile.points.map(({ elevation }) => round(elevation)),
    readings: await each(readings, async (reading) => ({
      id: reading.id,
      grade: slopesOf(reading).running,
      crossSlope: slopesOf(reading).cross,
      label: describeLabel(english, reading),
      note: reading.note,
      verdict: verdictOf(reading, limitsOf(reading, line), 'running'),
      crossSlopeVerdict: verdictOf(reading, limitsOf(reading, line), 'cross'),
      photos: await each(listPhotos(store, reading.id), (photo) => photo.id),
    })),
  };
}

const shownOn = async ({ store }) => ({
  projects: await each((await listProjects(store)).items, async (project) => ({
    ...project,
    lines: await each(listLines(store, project.id), (line) => lineAsShown(store, line)),
  })),
  presets: await listPresets(store),
  recentlyDeleted: (await listRecentlyDeleted(store)).items.map((item) => ({
    ...item,
    readingCount: item.type === 'reading' ? 1 : (item.contents.reading ?? 0),
  })),
});

const upgradedPhone = async (server) =>
  openPhone(server, { sqlite: releasedSqlite(), files: await releasedFiles() });

async function imported(scope) {
  const phone = withBackups(await openTestStore());
  await phone.import(releasedBackup(scope));
  return phone;
}

test.each([
  ['database', async () => ({ ...(await openReleasedStore()), files: await releasedFiles() })],
  ['backup', () => imported('everything')],
  ['cloud', async () => openPhone((await upgradedPhone(releasedCloud())).cloud.server)],
])('the released %s shows what the release showed, with every photo', async (_, open) => {
  const phone = await open();

  expect(await shownOn(phone)).toMatchObject(RELEASE_SHOWED);
  const photos = await releasedFiles();
  for (const file of await photos.list('documents')) {
    expect(await phone.files.read(file)).toEqual(await photos.read(file));
  }
});

test('a released project file shows its project', async () => {
  const phone = await imported('project');

  expect(await shownOn(phone)).toMatchObject({ projects: [MAPLE], presets: [] });
  expect(await phone.files.sizeOf(photoFile(FIRST_READING.photos[0]))).toBeGreaterThan(0);
});

test('a record is upgraded alike, stamps included, from database, backup and cloud', async () => {
  const server = releasedCloud();
  const before = server.zoneOf(FIRST_ACCOUNT).changes.length;
  const fromDatabase = await withBackups(await upgradedPhone(server)).contents();

  expect(await (await imported('everything')).contents()).toEqual(fromDatabase);
  expect(await withBackups(await openPhone(server)).contents()).toEqual(fromDatabase);
  // Only the one edit that the release had not sent: an upgrade alone uploads nothing.
  expect(server.zoneOf(FIRST_ACCOUNT).changes).toHaveLength(before + 1);
});

test('every part of a released observation and band is kept', async () => {
  const { store } = await openReleasedStore();

  expect((await getRecord(store, 'reading', FIRST_READING.id)).observation).toEqual({
    kind: 'phone',
    gradePercent: -2,
    crossSlopePercent: 0.4,
    plusMinus: 0.04,
    steady: true,
    face: 'back',
    calibrationKind: 'trueLevel',
    calibrationOffset: 0.31,
    calibratedAt: Date.UTC(2026, 10, 18, 14, 57),
  });
  expect(await listPhotos(store, FIRST_READING.id)).toMatchObject([
    { band: { gradePercent: -2, labelType: 'stake', labelText: '1' }, origin: null },
  ]);
});

describe('an edit from a device that still runs the release, arriving late', () => {
  const name = `reading.${FIRST_READING.id}`;
  let phone, pad;
  beforeEach(async () => {
    phone = await upgradedPhone(releasedCloud());
    pad = await openPhone(phone.cloud.server);
    phone.setAirplaneMode(true);
  });

  async function settled() {
    phone.setAirplaneMode(false);
    await syncAll(phone, pad);
    return each([phone, pad], ({ store }) => getRecord(store, 'reading', FIRST_READING.id));
  }

  test('joins an edit of another field', async () => {
    await edit(phone, 'reading', FIRST_READING.id, { note: 'Roots' });
    await rewriteInCloud(pad, name, withFields({ gradePercent: 2 }, phone.clock.time - 1000));

    const expected = { note: 'Roots', observation: { gradePercent: 2, plusMinus: 0.04 } };
    expect(await settled()).toMatchObject([expected, expected]);
  });

  test.each([
    ['loses to a later', -1000, -3],
    ['beats an earlier', 1000, 2],
  ])('%s edit of the same one', async (_, lead, gradePercent) => {
    await edit(phone, 'reading', FIRST_READING.id, { observation: measured(-3) });
    await rewriteInCloud(pad, name, withFields({ gradePercent: 2 }, phone.clock.time + lead));

    const expected = { observation: { gradePercent } };
    expect(await settled()).toMatchObject([expected, expected]);
  });
});
