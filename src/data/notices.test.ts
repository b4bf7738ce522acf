import { DAY_MS } from '@/records/record';
import { measured } from '@test/observations';
import { openPhone, syncAll } from '@test/sync/phone';
import { edit, remove, saveReading, sharedJob } from '@test/sync/work';

import { getNotices, keepHolder, settleRival } from './notices';
import { getProject } from './projects/projects';
import { getRecord } from './store/records';

jest.useFakeTimers();

let phone, pad, project, reading;
beforeEach(async () => {
  ({ phone, pad, project, reading } = await sharedJob());
  pad.setAirplaneMode(true);
});

async function meet() {
  pad.setAirplaneMode(false);
  await syncAll(pad, phone);
}

function write(device, fields) {
  device.clock.time += 60_000;
  return edit(device, 'reading', reading.id, fields);
}

const rivalsOn = async ({ store }) => (await getNotices(store, 'reading', reading.id)).rivals;

/** The note on show, then those within reach. */
const notesOn = async (device) => [
  (await getRecord(device.store, 'reading', reading.id)).note,
  ...(await rivalsOn(device)).map(({ value }) => value),
];

test.each([
  ['right', 1000],
  ['a year fast', 365 * DAY_MS],
])('of two notes written apart both are kept, when the other clock is %s', async (_, lead) => {
  pad.clock.time += lead;
  await write(phone, { note: 'Roots' });
  await write(pad, { note: 'Gas line' });
  await meet();

  for (const device of [phone, pad, await openPhone(phone.cloud.server)]) {
    expect(await notesOn(device)).toEqual(['Gas line', 'Roots']);
  }
});

test('two notes that a fast clock has forced onto one stamp are both kept', async () => {
  phone.clock.time += DAY_MS;
  await write(phone, { note: 'From tomorrow' });
  phone.clock.time -= 2 * DAY_MS;
  await meet();
  pad.setAirplaneMode(true);

  await write(pad, { note: 'Gas line' });
  await write(phone, { note: 'Rots' });
  await write(phone, { note: 'Roots' });
  await meet();

  expect(await notesOn(pad)).toEqual(['Roots', 'Gas line']);
});

test('a value that was seen and then changed is no rival, however many edits a phone missed', async () => {
  await write(phone, { note: 'First', observation: measured(-3) });
  await meet();
  pad.setAirplaneMode(true);
  await write(phone, { note: 'Second', observation: measured(-4) });
  await write(phone, { note: '' });
  await meet();

  expect(await notesOn(pad)).toEqual(['']);
});

test('an observation that loses is kept whole, and can take the other’s place', async () => {
  await write(phone, { observation: measured(-3) });
  pad.clock.time += 1000;
  await write(pad, { observation: measured(2) });
  await meet();

  const [rival] = await rivalsOn(pad);
  await pad.store.write((tx) =>
    settleRival(tx, { type: 'reading', id: reading.id }, rival, rival.value),
  );
  await meet();

  expect((await getRecord(phone.store, 'reading', reading.id)).observation).toEqual(measured(-3));
  expect(await rivalsOn(phone)).toEqual([]);
});

test.each([
  ['dismissed', () => undefined, 'Gas line'],
  ['joined to the other', ({ joined }) => joined, 'Gas line\nRoots'],
])('a rival that is %s on one phone goes from both', async (_, choose, note) => {
  await write(phone, { note: 'Roots' });
  await write(pad, { note: 'Gas line' });
  await meet();

  const [rival] = await rivalsOn(phone);
  await phone.store.write((tx) =>
    settleRival(tx, { type: 'reading', id: reading.id }, rival, choose(rival)),
  );
  await meet();

  expect([await notesOn(phone), await notesOn(pad)]).toEqual([[note], [note]]);
});

test.each([
  ['all', 3],
  ['present', 2],
])(
  'a project deleted elsewhere and added to here says so, until %s is kept',
  async (keep, count) => {
    const deletedOn = async ({ store }) => (await getNotices(store, 'project', project.id)).deleted;
    await remove(phone, 'project', project.id);
    await saveReading(pad, project.id);
    await meet();
    expect(await deletedOn(pad)).toEqual({ line: 1, reading: 1 });

    await saveReading(pad, project.id);
    expect(await deletedOn(pad)).toEqual({ reading: 1 });

    await pad.store.write((tx) =>
      keepHolder(tx, pad.store, { type: 'project', id: project.id }, keep),
    );
    await meet();
    expect(await deletedOn(pad)).toBeNull();
    expect((await getProject(phone.store, project.id)).readingCount).toBe(count);
  },
);
