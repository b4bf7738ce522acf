import { syncAll } from '@test/sync/phone';
import { jobLog } from '@test/sync/view';
import { edit, saveReading, sharedJob } from '@test/sync/work';

import { linkOf } from './state';

jest.useFakeTimers();

/** Writes to the cloud as some other program would. */
async function rewrite({ cloud }, name, change) {
  const [old] = (await cloud.fetch([name])).records;
  const payload = change(old && JSON.parse(old.payload));
  const systemFields = old?.systemFields ?? null;
  await cloud.push([
    {
      name,
      recordType: 'Reading',
      payload,
      updatedAt: 0,
      deleted: false,
      systemFields,
      file: 'keep',
    },
  ]);
}

const withField = (name, value) => (old) =>
  JSON.stringify({
    ...old,
    fields: { ...old.fields, [name]: value },
    stamps: { ...old.stamps, [name]: 2e12 },
  });

test.each([
  ['reading.bad', 'not JSON'],
  ['reading.bad', 'null'],
  ['reading.bad', '{"fields":{"deleted":false},"stamps":{"deleted":1},"purged":false}'],
  ['preset.../../evil', '{"fields":{"deleted":true},"stamps":{"deleted":1},"purged":true}'],
  [
    'sketch.new',
    '{"type":"preset","id":"a","fields":{"deleted":true},"stamps":{"deleted":1},"purged":true}',
  ],
])('a record named %s that holds %s stops no other', async (name, payload) => {
  const { phone, pad, project } = await sharedJob();
  await rewrite(phone, name, () => payload);
  await saveReading(phone, project.id);
  await syncAll(phone, pad);

  expect((await jobLog(pad.store)).readings).toHaveLength(2);
  expect(linkOf(pad.store).unread).toEqual([name]);
});

test('a stub cannot carry a bad value into a record that was restored here', async () => {
  const { phone, reading } = await sharedJob();
  await rewrite(phone, `reading.${reading.id}`, ({ fields, stamps }) =>
    withField(
      'observation',
      null,
    )({
      purged: true,
      fields: { ...fields, deleted: true },
      stamps: { ...stamps, deleted: 1 },
    }),
  );
  await phone.sync();

  expect(phone.engine.activity().failure).toBeNull();
  expect((await jobLog(phone.store)).readings).toEqual([reading]);
});

test('a field from a newer app survives an edit here', async () => {
  const { phone, reading, inCloud } = await sharedJob();
  await rewrite(phone, `reading.${reading.id}`, withField('soil', 'clay'));
  await edit(phone, 'reading', reading.id, { note: 'Roots' });
  await phone.idle();

  const { fields } = JSON.parse(inCloud('Reading')[0].payload);
  expect(fields).toMatchObject({ soil: 'clay', note: 'Roots' });
});

test('a record that cannot be read is not written over, and the edit waits', async () => {
  const { phone, reading, inCloud } = await sharedJob();
  const name = `reading.${reading.id}`;
  await rewrite(phone, name, withField('labelType', 'manhole'));
  await edit(phone, 'reading', reading.id, { note: 'Roots' });
  await phone.idle();
  expect(inCloud('Reading')[0].payload).toContain('manhole');
  expect(await phone.unsent()).toBe(1);

  await rewrite(phone, name, withField('labelType', 'drain'));
  await phone.sync();
  const { fields } = JSON.parse(inCloud('Reading')[0].payload);
  expect(fields).toMatchObject({ labelType: 'drain', note: 'Roots' });
  expect(linkOf(phone.store).unread).toEqual([]);
});
