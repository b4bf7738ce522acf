import { DAY_MS } from '@/records/record';
import { openTestProject, photoWithId } from '@test/open-project';

import { purgeDaily } from './purge-daily';
import { listRecentlyDeleted } from './recently-deleted';

/** Deletes a reading with a photo on day 0. Gives what is listed and erased on opening the app. */
async function deleteReading() {
  const { store, clock, add, remove } = await openTestProject();
  await add('a', { photo: photoWithId('pa') });
  await remove('reading', 'a');
  const deletedAt = clock.time;
  const erased = [];

  return async (...days) => {
    for (const day of days) {
      clock.time = deletedAt + day * DAY_MS;
      await purgeDaily(store, { remove: async ({ name }) => void erased.push(name) });
    }
    return { listed: (await listRecentlyDeleted(store)).items.map(({ id }) => id), erased };
  };
}

test('a deleted reading leaves the list after 30 days, and is erased a day after that is seen', async () => {
  const openOnDays = await deleteReading();

  expect(await openOnDays(0, 29)).toEqual({ listed: ['a'], erased: [] });
  expect(await openOnDays(31, 31.5)).toEqual({ listed: [], erased: [] });
  expect(await openOnDays(32)).toEqual({ listed: [], erased: ['photo-pa.jpg'] });
});

test('a date that is set a year ahead and then corrected erases nothing', async () => {
  const openOnDays = await deleteReading();

  expect(await openOnDays(0, 365, 365.9, 1, 2, 3)).toEqual({ listed: ['a'], erased: [] });
});
