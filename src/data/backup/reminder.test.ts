import { DAY_MS } from '@/records/record';
import { withBackups } from '@test/backup-phone';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { releasedBackup } from '@test/released/released';
import { saveReading, sharedJob } from '@test/sync/work';

import { isBackupDue, markBackedUp, reminderPutOffAt } from './reminder';

jest.useFakeTimers();

function isDueIn({ store, clock }, days) {
  clock.time += days * DAY_MS;
  return isBackupDue(store);
}

test('with no sync, a backup is due once work has waited a month, even in a busy project', async () => {
  const phone = await openTestProject();
  expect(await isDueIn(phone, 29)).toBe(false);
  await phone.add('a');
  expect(await isDueIn(phone, 1)).toBe(true);

  await phone.store.local.set(reminderPutOffAt, phone.clock.time);
  expect([await isDueIn(phone, 29), await isDueIn(phone, 1)]).toEqual([false, true]);
});

test('after a backup, only new work makes another due', async () => {
  const phone = await openTestProject();
  await phone.add('a');
  await phone.remove('reading', 'a');
  await phone.act((tx) => markBackedUp(tx, phone.store));
  await phone.purgeAfter(100);
  expect(await isDueIn(phone, 100)).toBe(false);

  await phone.add('b');
  expect([await isDueIn(phone, 29), await isDueIn(phone, 1)]).toEqual([false, true]);
});

test('old work that has just been imported has its backup', async () => {
  const phone = withBackups(await openTestStore());
  await phone.import(releasedBackup('everything'));

  expect(await isDueIn(phone, 100)).toBe(false);
});

test('work that is in iCloud needs none, and work done since sync was turned off does', async () => {
  const { phone, project } = await sharedJob();
  await phone.engine.setEnabled(false);
  expect(await isDueIn(phone, 100)).toBe(false);

  await saveReading(phone, project.id);
  expect(await isDueIn(phone, 30)).toBe(true);
});
