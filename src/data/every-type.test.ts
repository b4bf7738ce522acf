import { DAY_MS } from '@/records/record';
import { descriptorOf, linksFrom, RECORD_TYPES } from '@/records/record-types';
import { photoFile } from '@/records/types/photo';
import { addYard } from '@test/areas';
import { textOf, withBackups } from '@test/backup-phone';
import { addInspection, published } from '@test/inspections';
import { shotFrom } from '@test/level-book';
import { measured } from '@test/observations';
import { photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { planOf, YARD_DRAIN } from '@test/pipes';
import { addToProject, PLAIN_READING } from '@test/slope-log';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { ft } from '@test/surveyed-line';
import { openPhone, syncAll } from '@test/sync/phone';

import { deleteRecord, restoreRecord } from './deleting/deletion';
import { purge } from './deleting/purge';
import { addPreset } from './presets';
import { createProject } from './projects/projects';
import { createRecord, updateRecord } from './store/records';

jest.useFakeTimers();
jest.setTimeout(120_000);

const name = 'Private words';
const TEXT_FIELDS = ['name', 'note', 'notes', 'description', 'street', 'inspector', 'labelText'];

const liveIds = async ({ db }, type) =>
  (await db.selectFrom(type).select('id').where('deletedAt', 'is', null).execute()).map(
    ({ id }) => id,
  );

async function liveTypes({ store }) {
  const ids = await Promise.all(RECORD_TYPES.map((type) => liveIds(store, type)));
  return RECORD_TYPES.filter((_, index) => ids[index].length > 0);
}

/** Gives the records that nothing owns. */
async function addOneOfEach(tx) {
  const { id: projectId } = await createProject(tx, { name });
  const taken = { projectId, takenAt: tx.now, createdAt: tx.now, utcOffsetMinutes: 0, name };
  const { lineId } = await addToProject(tx, {
    ...PLAIN_READING,
    ...taken,
    photo: photoWithId('p'),
  });
  const { area, setUp } = await addYard(tx, projectId, {
    grid: { width: 5, length: 5, spacing: 5 },
  });
  const [place, observation] = [{ x: 1, y: 1 }, shotFrom(setUp, 4.5)];
  const inArea = { ...taken, areaId: area.id, place, places: [place], observation };
  for (const type of ['pin', 'planLine', 'stakeShot']) await createRecord(tx, type, inArea);

  const blank = descriptorOf('pipe').recovered;
  const pipe = await createRecord(tx, 'pipe', {
    ...blank,
    ...planOf(YARD_DRAIN),
    ...taken,
    lineId,
    planLineId: null,
  });
  const onPipe = { ...taken, pipeId: pipe.id, station: ft(0), endStation: ft(10) };
  await createRecord(tx, 'pipeShot', { ...onPipe, on: 'invert', isBelowDrop: false, observation });
  await createRecord(tx, 'laidLength', { ...onPipe, observation: measured(-1) });
  await addInspection(tx, {
    projectId,
    position: { latitude: 45.523064, longitude: 1, accuracyMeters: 5 },
  });

  const rule = { kind: 'aim', grade: { percent: 2, spelling: '2%' } };
  const roots = {
    project: projectId,
    preset: (await addPreset(tx, { name, rule })).id,
    checklist: (await createRecord(tx, 'checklist', { ...published('ada', 'curbRamp'), name })).id,
  };
  const text = Object.fromEntries(TEXT_FIELDS.map((field) => [field, name]));
  for (const type of RECORD_TYPES) {
    for (const id of await liveIds(tx, type)) await updateRecord(tx, type, id, text);
  }
  return roots;
}

test('every type syncs, backs up, deletes, restores, and purges leaving no text or location', async () => {
  const server = createCloudServer();
  const [phone, pad] = [withBackups(await openPhone(server)), withBackups(await openPhone(server))];
  await phone.files.write(photoFile('p'), Buffer.from(name));
  const roots = await phone.store.write(addOneOfEach);
  async function toEachRoot(device, change) {
    for (const [type, id] of Object.entries(roots))
      await device.store.write((tx) => change(tx, type, id));
    await syncAll(phone, pad);
  }

  await syncAll(phone, pad);
  expect(await liveTypes(pad)).toEqual(RECORD_TYPES);
  expect((await pad.contents()).records).toEqual((await phone.contents()).records);

  const other = withBackups(await openTestStore());
  await other.import(await pad.export(roots.project));
  expect(await liveTypes(other)).toEqual(
    RECORD_TYPES.filter((type) => type === 'project' || linksFrom(type).length > 0),
  );
  await other.import(await pad.export());
  expect(await other.contents()).toEqual(await pad.contents());

  await toEachRoot(phone, deleteRecord);
  expect(await liveTypes(pad)).toEqual([]);
  expect(textOf(await pad.export(roots.project))).not.toMatch(/Private|45\.523/);
  await toEachRoot(pad, (tx, _, id) => restoreRecord(tx, id));
  expect((await phone.contents()).records.filter(({ fields }) => fields.deleted)).toEqual([]);

  await toEachRoot(phone, deleteRecord);
  for (const { clock } of [phone, pad]) clock.time += 31 * DAY_MS;
  await purge(phone.store, phone.files);
  await syncAll(phone, pad);
  for (const device of [phone, pad, withBackups(await openPhone(server))]) {
    expect(textOf(await device.export())).not.toMatch(/Private|45\.523|"purged":false/);
  }
});

test.each(RECORD_TYPES)('a %s keeps the losing version of a note or an observation', (type) => {
  const { schema, guarded } = descriptorOf(type);
  const said = ['note', 'notes', 'description', 'observation', 'value'];

  expect(guarded).toEqual(expect.arrayContaining(said.filter((field) => field in schema.shape)));
});
