import { admit, keepUnknown, mergeRecords } from '@/data/store/merge-records';
import { enqueue, loadStamped } from '@/data/store/stamped-records';
import { batchesOf } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { idsByType, isRecordType, type RecordKey } from '@/records/record-types';
import type { CloudFailure, FetchedRecord, Outcomes } from '@/services/cloud';

import { saveCopies } from './cloud-copies';
import { decode, keyOf } from './cloud-record';
import { leaveBehind, type Pass } from './pass';
import { linkOf, syncState, writeAsSync } from './state';
import { removeFrom } from './sync-queue';

const isAbsent = ({ code }: CloudFailure) => code === 'unknownItem';

/** Absence from the cloud never means deleted: whatever this phone has is sent again. */
async function resend(tx: Tx, absent: RecordKey[]) {
  await removeFrom(tx, 'cloudCopy', absent);
  for (const { type, ids } of idsByType(absent)) {
    await enqueue(tx, await loadStamped(tx, type, ids));
  }
}

/** Merges what the cloud gave, in one transaction with the token if it is a page. */
async function receive(
  pass: Pass,
  { records, failed, token }: Outcomes<FetchedRecord> & { token?: string },
) {
  const { store } = pass;
  const decoded = records.flatMap((fetched) => {
    const record = decode(fetched);
    return record ? { ...fetched, record } : [];
  });
  const { records: incoming, unknown } = admit(decoded.map(({ record }) => record));
  // Without the change tag of a copy that could not be merged, this phone cannot write over it.
  const unmerged = new Set(unknown.filter(({ type }) => isRecordType(type)));
  const copies = decoded.filter(({ record }) => !unmerged.has(record));

  const absent = failed.filter(isAbsent);
  const settled = new Set([...copies, ...absent].map(({ name }) => name));
  const absentKeys = absent.flatMap(({ name }) => {
    const { type, id } = keyOf(name);
    return isRecordType(type) ? { type, id } : [];
  });

  await writeAsSync(store, async (tx) => {
    await removeFrom(tx, 'syncQueue', await mergeRecords(tx, incoming, 'cloud'));
    await keepUnknown(tx, unknown);
    await saveCopies(tx, copies);
    await resend(tx, absentKeys);

    // The zone has answered, so if it was erased another device has made it anew.
    const { broken, ...link } = linkOf(store);
    const seen = new Set([...link.unread, ...[...records, ...failed].map(({ name }) => name)]);
    const unread = [...seen].filter((name) => !settled.has(name));
    await store.local.setIn(tx, syncState.link, { ...link, unread, token: token ?? link.token });
  });
  leaveBehind(
    pass,
    failed.filter((failure) => !isAbsent(failure)),
  );
}

/** Merges the cloud's current copies of these records. */
export async function refresh(pass: Pass, names: readonly string[]) {
  for (const batch of batchesOf(names)) {
    await receive(pass, await pass.ask((cloud) => cloud.fetch(batch)));
  }
}

/** Merges everything that has changed since the stored token. */
export async function pullChanges(pass: Pass) {
  let received = 0;
  for (let moreComing = true; moreComing;) {
    const page = await pass.ask((cloud) => cloud.pull(linkOf(pass.store).token));
    await receive(pass, page);
    received += page.records.length;
    pass.report({ received });
    moreComing = page.moreComing;
  }
  await refresh(pass, linkOf(pass.store).unread);
}
