import { findDestination } from '@/common/destination/destination';
import { listAreas } from '@/data/areas/areas';
import { getStudy } from '@/data/areas/study';
import { oldestUnsavedWork } from '@/data/backup/reminder';
import { purge } from '@/data/deleting/purge';
import { assessAll } from '@/data/inspections/inspections';
import { getNotices } from '@/data/notices';
import { countContents } from '@/data/store/ownership';
import { getRecord, listRecords } from '@/data/store/records';
import { DAY_MS } from '@/records/record';
import { openTestStore } from '@test/open-store';
import { reportPages } from '@test/report/export-project';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { openPhone, syncAll } from '@test/sync/phone';
import { edit, remove, saveReading } from '@test/sync/work';
import { english } from '@test/words';

import { getProject, listProjects } from './projects';
import { addSampleProject } from './sample-job';

const openSample = ({ store }, unit = 'ft') =>
  store.write((tx) => addSampleProject(tx, store, english, unit));

const contentsOf = ({ store }) => countContents(store, { type: 'project', id: 'sample' });

test.each([
  ['ft', '80 ft', /\d m\b/],
  ['m', '24 m', /\d ft\b/],
])(
  'in %s it has a drain as built, a yard with a puddle and an inspection',
  async (unit, length, other) => {
    const phone = await openTestStore();
    const { store } = phone;
    await openSample(phone, unit);

    const [area] = await listAreas(store, 'sample');
    expect((await getStudy(store, area.id)).terrain.puddles).toHaveLength(1);
    const inspections = await listRecords(store, 'inspection', 'projectId', ['sample']);
    expect(await assessAll(store, inspections)).toMatchObject([{ result: 'outside' }]);

    await edit(phone, 'project', 'sample', { name: 'Lot 7' });
    const pages = await reportPages({ store, project: await getProject(store, 'sample') });
    expect(pages[0]).toContain('A sample, with made-up measurements');
    for (const page of pages) expect(page).toContain('Sample report');
    for (const words of [length, 'As built', 'Cut']) expect(pages.join(' ')).toContain(words);
    expect(pages[0]).not.toMatch(other);
    const shots = [...pages.join(' ').matchAll(/North drain · (\d+) /g)].map(([, at]) =>
      Number(at),
    );
    expect(shots).toEqual([0, 1, 2, 3, 4, 5, 6, 7, 8].map((n) => n * (unit === 'm' ? 3 : 10)));
  },
);

test('it is not work: no reading is offered to it, and no backup is asked for', async () => {
  const phone = await openTestStore();
  await openSample(phone);
  expect(await findDestination(phone.store)).toBeNull();
  expect(await oldestUnsavedWork(phone.store)).toBeNull();
});

describe('with sync', () => {
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  async function twoPhones() {
    const server = createCloudServer();
    return [await openPhone(server), await openPhone(server)];
  }

  test('two that were opened apart, in different units, become one with nothing to settle', async () => {
    const [phone, tablet] = await twoPhones();
    tablet.setAirplaneMode(true);
    await openSample(phone);
    const contents = await contentsOf(phone);
    tablet.clock.time += 60_000;
    await openSample(tablet, 'm');
    tablet.setAirplaneMode(false);
    await syncAll(phone, tablet);

    for (const each of [phone, tablet]) {
      expect((await listProjects(each.store)).items).toHaveLength(1);
      expect(await contentsOf(each)).toEqual(contents);
      expect(await listAreas(each.store, 'sample')).toMatchObject([{ unit: 'm' }]);
      expect((await getNotices(each.store, 'project', 'sample')).contested).toEqual([]);
    }
  });

  test('opening it again changes nothing; after its deletion, it brings back what was added', async () => {
    const [phone, tablet] = await twoPhones();
    await openSample(phone);
    await edit(phone, 'project', 'sample', { name: 'Mine' });
    const { id } = await saveReading(phone, 'sample');
    await openSample(phone);
    expect(await getProject(phone.store, 'sample')).toMatchObject({ name: 'Mine' });

    await remove(phone, 'project', 'sample');
    await syncAll(phone, tablet);
    expect(await getProject(tablet.store, 'sample')).toBeNull();
    await openSample(phone);
    await syncAll(phone, tablet);
    expect((await getProject(tablet.store, 'sample')).name).toBe('Maple Court, Lot 7 (sample)');
    expect(await getRecord(tablet.store, 'reading', id)).toMatchObject({ deleted: false });
  });

  test('it comes back whole after it has been erased', async () => {
    const [phone, tablet] = await twoPhones();
    await openSample(phone);
    const contents = await contentsOf(phone);
    await remove(phone, 'project', 'sample');
    await syncAll(phone, tablet);
    await purge(phone.store, phone.files, phone.clock.now() + 60 * DAY_MS);
    expect(await getRecord(phone.store, 'project', 'sample')).toBeNull();
    await syncAll(phone, tablet);

    await openSample(phone);
    await syncAll(phone, tablet);
    expect(await contentsOf(tablet)).toEqual(contents);
  });
});
