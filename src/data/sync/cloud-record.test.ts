import { syncAll } from '@test/sync/phone';
import { jobLog } from '@test/sync/view';
import { edit, rewriteInCloud, saveReading, sharedJob, withFields } from '@test/sync/work';

import { linkOf } from './state';

jest.useFakeTimers();

test.each([
  ['reading.bad', 'not JSON'],
  ['reading.bad', 'null'],
  ['reading.bad', '{"fields":{"deleted":false},"stamps":{"deleted":1},"purged":false}'],
  ['preset.../../evil', '{"fields":{"deleted":true},"stamps":{"deleted":1},"purged":true}'],
])('a record named %s that holds %s stops no other', async (name, payload) => {
  const { phone, pad, project } = await sharedJob();
  await rewriteInCloud(phone, name, () => payload);
  await saveReading(phone, project.id);
  await syncAll(phone, pad);

  expect((await jobLog(pad.store)).readings).toHaveLength(2);
  expect(linkOf(pad.store).unread).toEqual([name]);
});

test('a stub cannot carry a bad value into a record that was restored here', async () => {
  const { phone, reading } = await sharedJob();
  await rewriteInCloud(phone, `reading.${reading.id}`, ({ fields, stamps }) =>
    withFields({ observation: null })({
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
  await rewriteInCloud(phone, `reading.${reading.id}`, withFields({ soil: 'clay' }));
  await edit(phone, 'reading', reading.id, { note: 'Roots' });
  await phone.idle();

  const { fields } = JSON.parse(inCloud('Reading')[0].payload);
  expect(fields).toMatchObject({ soil: 'clay', note: 'Roots' });
});

test('a record whose place cannot be read is not written over, and the edit waits', async () => {
  const { phone, reading, inCloud } = await sharedJob();
  const name = `reading.${reading.id}`;
  await rewriteInCloud(phone, name, withFields({ position: 'manhole' }));
  await edit(phone, 'reading', reading.id, { note: 'Roots' });
  await phone.idle();
  expect(inCloud('Reading')[0].payload).toContain('manhole');
  expect(await phone.unsent()).toBe(1);

  await rewriteInCloud(phone, name, withFields({ position: 4 }));
  await phone.sync();
  const { fields } = JSON.parse(inCloud('Reading')[0].payload);
  expect(fields).toMatchObject({ position: 4, note: 'Roots' });
  expect(linkOf(phone.store).unread).toEqual([]);
});
