import { DAY_MS } from '@/records/record';
import { openTestProject, photoWithId } from '@test/open-project';
import { syncAll } from '@test/sync/phone';
import { remove, sharedJob } from '@test/sync/work';

import { purge, purgeDaily } from './purge';
import { listRecentlyDeleted } from './recently-deleted';

jest.useFakeTimers();

const daysLeftOn = async ({ store }) =>
  (await listRecentlyDeleted(store)).items.map(({ daysLeft }) => daysLeft);

/** A phone with a reading and its photo, taken on day 0 by an app built the day before. */
async function openPhone() {
  const phone = await openTestProject();
  await phone.add('a', { photo: photoWithId('pa') });
  const start = phone.clock.time;
  const erased = [];
  const files = { remove: async ({ name }) => void erased.push(name) };

  return {
    deleteReading: () => phone.remove('reading', 'a'),
    async openOnDays(...days) {
      for (const day of days) {
        phone.clock.time = start + day * DAY_MS + (day === 0 ? 0 : 120_000);
        await purgeDaily(phone.store, files, start - DAY_MS);
      }
      return { daysLeft: await daysLeftOn(phone), erased };
    },
  };
}

test('a deleted reading leaves the list after 30 days, and is erased once that date has stood a week', async () => {
  const { deleteReading, openOnDays } = await openPhone();
  await deleteReading();

  expect(await openOnDays(0, 29)).toEqual({ daysLeft: [1], erased: [] });
  expect(await openOnDays(31, 38)).toEqual({ daysLeft: [], erased: [] });
  expect(await openOnDays(39)).toEqual({ daysLeft: [], erased: ['photo-pa.jpg'] });
});

test.each([
  ['31 days fast for 25 hours', [31, 31 + 25 / 24]],
  ['a year fast for a week', [365, 366, 367, 368, 369, 370, 371, 372]],
])('a clock that is %s erases nothing', async (_, wrongDays) => {
  const { deleteReading, openOnDays } = await openPhone();
  await deleteReading();

  expect(await openOnDays(0, ...wrongDays, 7, 8, 20)).toEqual({ daysLeft: [10], erased: [] });
});

test.each([
  ['a year slow', 365],
  ['40 days slow, and so later than the reading', 40],
])(
  'a deletion made while the clock is %s gets its 30 days once that is put right',
  async (_, slow) => {
    const { deleteReading, openOnDays } = await openPhone();
    await openOnDays(0, 50, 50 - slow);
    await deleteReading();

    expect(await openOnDays(53 - slow, 57 - slow, 57)).toEqual({ daysLeft: [30], erased: [] });
    expect(await openOnDays(58, 70, 86)).toEqual({ daysLeft: [1], erased: [] });
    expect(await openOnDays(88, 96)).toEqual({ daysLeft: [], erased: ['photo-pa.jpg'] });
  },
);

test('a deletion made just after a fast clock is put right is not kept for ever', async () => {
  const { deleteReading, openOnDays } = await openPhone();
  await openOnDays(0, 3650, 1);
  await deleteReading();

  expect(await openOnDays(10, 41, 50)).toEqual({ daysLeft: [], erased: ['photo-pa.jpg'] });
});

test('a device whose clock is fast cannot purge what another can still restore', async () => {
  const { phone, pad, reading } = await sharedJob();
  await remove(phone, 'reading', reading.id);
  await syncAll(phone, pad);
  await purge(pad.store, pad.files, pad.clock.time + 31 * DAY_MS);
  await syncAll(pad, phone);

  expect([await daysLeftOn(phone), await daysLeftOn(pad)]).toEqual([[30], [30]]);
});
