import { mergeRecords } from '@/data/store/merge-records';
import { enqueue, loadStamped } from '@/data/store/stamped-records';
import type { Tx } from '@/data/store/transaction';
import type { RecordKey } from '@/records/record-types';
import type { CloudFailure, FetchedRecord, Outcomes } from '@/services/cloud';

import { saveCopies } from './cloud-copies';
import { decode, keyOf } from './cloud-record';
import { leaveBehind, type Pass } from './pass';
import { linkOf, syncState, writeAsSync } from './state';
import { idsByType, removeFrom } from './sync-queue';

const isAbsent = ({ code }: CloudFailure) => code === 'unknownItem';

/** Absence from the cloud never means deleted: whatever this phone has is sent again. */
async function resend(tx: Tx, absent: RecordKey[]) {
  await removeFrom(tx, 'cloudCopy', absent);
  for (const { type, ids } of idsByType(absent)) {
    await enqueue(tx, await loadStamped(tx, type, ids));
  }
}

/** Merges what the cloud gave, in one transaction with the token if it is a page. */
export async function receive(
  pass: Pass,
  { records, failed, token }: Outcomes<FetchedRecord> & { token?: string },
) {
  const { store } = pass;
  const copies = records.flatMap((fetched) => {
    const record = decode(fetched);
    return record ? { ...fetched, record } : [];
  });
  const absent = failed.filter(isAbsent);
  const settled = new Set([...copies, ...absent].map(({ name }) => name));
  const incoming = copies.map(({ record }) => record);
  const absentKeys = absent.flatMap(({ name }) => keyOf(name) ?? []);

  await writeAsSync(store, async (tx) => {
    const merged = await mergeRecords(tx, incoming, 'cloud');
    const sameAsCloud = merged.filter(({ queued }) => !queued).map(({ record }) => record);
    await removeFrom(tx, 'syncQueue', sameAsCloud);
    await saveCopies(tx, copies);
    await resend(tx, absentKeys);

    const link = linkOf(store);
    const seen = new Set([...link.unread, ...[...records, ...failed].map(({ name }) => name)]);
    const unread = [...seen].filter((name) => !settled.has(name));
    await store.local.setIn(tx, syncState.link, { ...link, unread, token: token ?? link.token });
  });
  leaveBehind(
    pass,
    failed.filter((failure) => !isAbsent(failure)),
  );
}
