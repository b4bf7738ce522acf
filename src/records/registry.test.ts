import { z } from 'zod';

import { purge } from '@/data/deleting/purge';
import { getProfile } from '@/data/lines/profiles';
import { getNotices } from '@/data/notices';
import { getRecord } from '@/data/store/records';
import * as sharedCloud from '@/services/cloud';
import { withBackups } from '@test/backup-phone';
import { measured } from '@test/observations';
import { RELEASE_SHOWED, releasedCloud } from '@test/released/released';
import { openPhone, syncAll } from '@test/sync/phone';
import { photoFiles } from '@test/sync/view';
import {
  edit,
  remove,
  rewriteInCloud,
  saveReading,
  sharedJob,
  takePhoto,
  withFields,
} from '@test/sync/work';

import { defineType } from './descriptor';
import { DAY_MS } from './record';
import { REGISTRY } from './registry';

jest.useFakeTimers();

const NOTHING_SPECIAL = { stub: [], guarded: [], columns: {}, indexes: [], upgrades: [] };
const { reading, project } = REGISTRY;

/** A later app's: sheds stand on lines and hold shelves, and two old types have grown. */
const LATER_REGISTRY = {
  ...REGISTRY,
  shelf: defineType({
    ...NOTHING_SPECIAL,
    schema: z.object({ shedId: z.string(), note: z.string(), fittedAt: z.number() }),
    owners: { shedId: 'shed' },
    recovered: null,
    workAt: ({ fittedAt }) => fittedAt,
  }),
  shed: defineType({
    ...NOTHING_SPECIAL,
    schema: z.object({ lineId: z.string(), name: z.string() }),
    owners: { lineId: 'line' },
    recovered: { name: 'Recovered shed' },
    workAt: null,
  }),
  reading: {
    ...reading,
    schema: reading.schema.extend({
      observation: reading.schema.shape.observation.or(z.object({ kind: z.literal('sonar') })),
      distanceFromPrev: z
        .object({ value: z.number(), unit: z.string(), isTaped: z.boolean().default(true) })
        .nullable(),
    }),
    columns: { ...reading.columns, gradePercent: () => 0 },
  },
  project: { ...project, schema: project.schema.extend({ soil: z.string().default('clay') }) },
};

/** The same code, with nothing changed but the registry. */
const later = {};
jest.isolateModules(() => {
  // The two apps share one cloud, and so its errors, and the schemas above.
  const shared = {
    zod: { z },
    '@/services/cloud': sharedCloud,
    './registry': { REGISTRY: LATER_REGISTRY },
  };
  for (const [name, exported] of Object.entries(shared)) jest.doMock(name, () => exported);
  for (const name of [
    '@/data/deleting/deletion',
    '@/data/deleting/purge',
    '@/data/deleting/recently-deleted',
    '@/data/photos',
    '@/data/projects/projects',
    '@/data/store/records',
    '@test/backup-phone',
    '@test/sync/phone',
    '@test/sync/work',
  ]) {
    Object.assign(later, jest.requireActual(name));
  }
});

const addShelf = ({ store }, id) =>
  store.write((tx) =>
    later.createRecord(tx, 'shelf', { shedId: 'shed', note: 'Oak', fittedAt: tx.now }, id),
  );

const shelvesOn = async ({ store }) =>
  (await later.listRecords(store, 'shelf', 'shedId', ['shed'])).map(({ id }) => id);

/** A project, a line, a shed, a shelf and its photo: five deep. */
async function jobWithShed() {
  const job = await later.sharedJob();
  const { phone, pad } = job;
  const photo = await takePhoto(phone, 'p');
  await phone.store.write(async (tx) => {
    await later.createRecord(tx, 'shed', { lineId: job.reading.lineId, name: 'Tool shed' }, 'shed');
    await later.addPhoto(tx, { type: 'shelf', id: 'top' }, photo);
  });
  await addShelf(phone, 'top');
  await syncAll(phone, pad);
  return job;
}

async function updateApp(phone) {
  await phone.kill();
  return later.openPhone(undefined, phone);
}

describe('a type that is added to the registry', () => {
  test('syncs, under the shared cloud type', async () => {
    const { pad, inCloud } = await jobWithShed();

    expect(await shelvesOn(pad)).toEqual(['top']);
    expect(await photoFiles(pad)).toEqual({ 'photo-p.jpg': 'p' });
    expect(inCloud('Item').map(({ name }) => name)).toEqual(['shed.shed', 'shelf.top']);
  });

  test('goes in its project’s backup', async () => {
    const { phone, project } = await jobWithShed();
    const fresh = later.withBackups(await later.openPhone());
    await fresh.import(await later.withBackups(phone).export(project.id));

    expect(await shelvesOn(fresh)).toEqual(['top']);
    expect(await photoFiles(fresh)).toEqual({ 'photo-p.jpg': 'p' });
  });

  test('is deleted, listed, restored and purged with what holds it', async () => {
    const { phone, pad, project, inCloud } = await jobWithShed();
    await later.remove(phone, 'shed', 'shed');
    await later.remove(phone, 'project', project.id);
    await syncAll(phone, pad);
    expect((await later.listRecentlyDeleted(pad.store)).items).toContainEqual(
      expect.objectContaining({
        id: 'shed',
        projectName: 'Lot 12',
        contents: { shelf: 1, photo: 1 },
      }),
    );
    expect(await shelvesOn(pad)).toEqual([]);

    await pad.store.write((tx) => later.restoreRecord(tx, 'shed'));
    expect(await shelvesOn(pad)).toEqual(['top']);
    expect(await later.getProject(pad.store, project.id)).toMatchObject({ deleted: false });

    await later.remove(pad, 'project', project.id);
    for (const { clock } of [phone, pad]) clock.time += 31 * DAY_MS;
    await later.purge(pad.store, pad.files);
    await syncAll(pad, phone);
    expect(JSON.stringify([inCloud('Item'), phone.sqlite.dump()])).not.toMatch(/Tool shed|Oak/);
    expect(await photoFiles(phone)).toEqual({});
  });

  test('is its project’s last activity, and keeps it on show after a deletion elsewhere', async () => {
    const { phone, pad, project } = await jobWithShed();
    await phone.store.write((tx) => later.createProject(tx, { name: 'Patio' }));
    pad.clock.time += 1000;
    await addShelf(pad, 'low');
    await later.remove(phone, 'project', project.id);
    await syncAll(pad, phone);
    await later.purge(phone.store, phone.files, phone.clock.time + 31 * DAY_MS);

    expect((await later.listProjects(phone.store)).items).toMatchObject([
      { name: 'Lot 12', deleted: true },
      { name: 'Patio' },
    ]);
    expect(await later.listRecords(phone.store, 'shed', 'id', ['shed'])).toMatchObject([
      { name: 'Tool shed' },
    ]);
    expect(await shelvesOn(phone)).toEqual(['low']);
  });

  test('is kept by an app that does not know it, passed on, and read after an update', async () => {
    const { server, project } = await jobWithShed();
    const [old, colleague] = [withBackups(await openPhone(server)), withBackups(await openPhone())];
    await colleague.import(await old.export(project.id));

    for (const phone of [old, colleague]) {
      const updated = await updateApp(phone);
      expect(await shelvesOn(updated)).toEqual(['top']);
      expect(await photoFiles(updated)).toEqual({ 'photo-p.jpg': 'p' });
    }
  });
});

test('a field that is added reads as its default, at any depth, and an older app keeps it', async () => {
  const { phone, pad, project, server } = await sharedJob();
  const { id } = await saveReading(pad, project.id, { distanceFromPrev: { value: 3, unit: 'm' } });
  await pad.idle();
  const updated = await later.openPhone(server);
  expect(await later.getRecord(updated.store, 'project', project.id)).toMatchObject({
    soil: 'clay',
  });
  expect((await later.getRecord(updated.store, 'reading', id)).distanceFromPrev.isTaped).toBe(true);

  await later.edit(updated, 'project', project.id, { soil: 'sand' });
  await edit(phone, 'project', project.id, { name: 'Lot 14' });
  await syncAll(updated, phone);
  expect(
    await later.getRecord((await updateApp(phone)).store, 'project', project.id),
  ).toMatchObject({
    name: 'Lot 14',
    soil: 'sand',
  });
});

describe('a reading of a kind that this app does not know', () => {
  async function lineWithSonar() {
    const { phone, project, server } = await later.sharedJob();
    const distanceFromPrev = { value: 10, unit: 'm' };
    const readings = [];
    for (const observation of [measured(-2), { kind: 'sonar' }, measured(-2)]) {
      readings.push(await later.saveReading(phone, project.id, { observation, distanceFromPrev }));
    }
    await phone.idle();
    return { old: withBackups(await openPhone(server)), sonar: readings[1] };
  }

  test('is a gap of its length, by sync or by file, and is whole after an update', async () => {
    const { old, sonar } = await lineWithSonar();
    const colleague = withBackups(await openPhone());
    const zip = await old.export(sonar.projectId);
    expect((await colleague.preview(zip)).changes).toContain('Keeps 1 record that this version');
    await colleague.import(zip);

    for (const phone of [old, colleague]) {
      await purge(phone.store, phone.files, phone.clock.time + 100 * DAY_MS);
      expect((await getProfile(phone.store, sonar.lineId)).profile).toMatchObject({
        length: 30,
        gapCount: 1,
      });
      expect(await getRecord(phone.store, 'reading', sonar.id)).toBeNull();
      expect((await getNotices(phone.store, 'project', sonar.projectId)).needsNewerApp).toBe(true);
      expect(await later.getRecord((await updateApp(phone)).store, 'reading', sonar.id)).toEqual(
        sonar,
      );
    }
  });

  test('goes with its project', async () => {
    const { old, sonar } = await lineWithSonar();
    await remove(old, 'project', sonar.projectId);

    expect((await later.listProjects((await updateApp(old)).store)).items).toEqual([]);
  });

  test('is a gap in the released form too', async () => {
    const [line] = RELEASE_SHOWED.projects[0].lines;
    const writer = await openPhone(releasedCloud());
    await rewriteInCloud(writer, `reading.${line.readings[1].id}`, withFields({ source: 'sonar' }));

    for (const phone of [await openPhone(writer.cloud.server), writer]) {
      await phone.sync();
      expect((await getProfile(phone.store, line.id)).profile).toMatchObject({
        length: 21,
        gapCount: 2,
      });
    }
  });
});
