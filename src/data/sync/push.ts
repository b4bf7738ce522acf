import { CloudError, type Outcomes, type SavedRecord } from '@/services/cloud';

import { nextBatch, type Parcel } from './batch';
import { saveCopies } from './cloud-copies';
import { leaveBehind, type Pass } from './pass';
import { refresh } from './pull';
import { writeAsSync } from './state';
import { acknowledge, type Lane } from './sync-queue';

/** Each can mean that the cloud's copy is not the one that this phone last saw. */
const CONFLICTS = ['serverRecordChanged', 'serverRejectedRequest', 'unknownItem'];
const MAX_CONFLICTS_PER_RECORD = 3;

/** Null when the batch is too large. */
async function send(pass: Pass, batch: Parcel[]): Promise<Outcomes<SavedRecord> | null> {
  const records = batch.map(({ outgoing }) => outgoing);
  try {
    return await pass.ask((cloud) => cloud.push(records));
  } catch (error) {
    if (!(error instanceof CloudError)) throw error;
    const { code } = error.failure;
    if (code === 'partialFailure') return { records: [], failed: error.failed };
    if (code !== 'limitExceeded') throw error;
    if (records.length > 1) return null;
    return { records: [], failed: records.map(({ name }) => ({ name, code })) };
  }
}

/** Merging queues a record again, unless the cloud turns out to have all of it already. */
async function resolveConflicts(pass: Pass, names: string[]) {
  const worthRetrying = names.filter((name) => {
    const conflicts = (pass.conflicts.get(name) ?? 0) + 1;
    pass.conflicts.set(name, conflicts);
    return conflicts <= MAX_CONFLICTS_PER_RECORD;
  });
  if (worthRetrying.length < names.length) leaveBehind(pass, [{ code: 'serverRejectedRequest' }]);
  // Another device has been at work, and may have changed more than these.
  if (worthRetrying.length > 0) pass.due.fetch = true;
  await refresh(pass, worthRetrying);
}

async function deliver(pass: Pass, batch: Parcel[]) {
  const outcomes = await send(pass, batch);
  if (!outcomes) {
    const half = Math.ceil(batch.length / 2);
    await deliver(pass, batch.slice(0, half));
    await deliver(pass, batch.slice(half));
    return;
  }

  const accepted = batch.flatMap((parcel) => {
    const saved = outcomes.records.find(({ name }) => name === parcel.outgoing.name);
    return saved ? { ...parcel, ...saved } : [];
  });
  const revisions = accepted.map(({ revision }) => revision);
  await writeAsSync(pass.store, async (tx) => {
    await saveCopies(tx, accepted);
    await acknowledge(tx, revisions);
  });

  const refused = outcomes.failed.filter(({ code }) => !CONFLICTS.includes(code));
  leaveBehind(pass, refused);

  // A record that the reply leaves out may or may not have landed, so it is looked up as well.
  const answered = new Set([...accepted, ...refused].map(({ name }) => name));
  const inDoubt = batch.map(({ outgoing }) => outgoing.name).filter((name) => !answered.has(name));
  await resolveConflicts(pass, inDoubt);
}

/** Sends one batch. False when the lane had nothing left to try. */
export async function pushNext(pass: Pass, lane: Lane) {
  const batch = await nextBatch(pass, lane);
  const last = batch.at(-1);
  if (!last) return false;
  pass.tried[lane] = last.revision;
  await deliver(pass, batch);
  return true;
}
