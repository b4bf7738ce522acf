import { type EventSubscription, requireOptionalNativeModule } from 'expo';
import { z } from 'zod';

import { withTimeLimit } from '@/lib/time-limit';
import { type Cloud, CloudError, type CloudZone, type OutgoingRecord } from '@/services/cloud';
import type { Files } from '@/services/files';

/** Longer than the Swift side's own limit: this one catches a request that never answers. */
const TIMEOUT_MS = 150_000;

const failure = z.object({ code: z.string(), retryAfterSeconds: z.number().optional() });
const failed = z.array(failure.extend({ name: z.string() }));
const refusal = z.object({ failure, failed });
const savedRecord = z.object({ name: z.string(), systemFields: z.string().min(1) });
const fetchedRecord = savedRecord.extend({ payload: z.string(), hasFile: z.boolean() });
const fetched = z.object({ records: z.array(fetchedRecord), failed });

const replies = {
  account: z.union([
    z.object({ status: z.literal('available'), userId: z.string().min(1) }),
    z.object({
      status: z.enum(['noAccount', 'restricted', 'couldNotDetermine', 'temporarilyUnavailable']),
    }),
  ]),
  done: z.strictObject({}).transform(() => undefined),
  saved: z.object({ records: z.array(savedRecord), failed }),
  fetched,
  page: fetched.extend({ token: z.string().min(1), moreComing: z.boolean() }),
};

/** Waits for the Swift module's answer, and turns a failure or a wrong shape into an error. */
async function readReply<Reply>(schema: z.ZodType<Reply>, request: Promise<unknown>) {
  const answer = await withTimeLimit(
    request,
    TIMEOUT_MS,
    new CloudError({ code: 'networkFailure' }),
  );

  const refused = refusal.safeParse(answer);
  if (refused.success) throw new CloudError(refused.data.failure, refused.data.failed);

  const reply = schema.safeParse(answer);
  if (!reply.success) throw new CloudError({ code: 'malformedReply' });
  return reply.data;
}

type Zone = 'records' | 'scratch';
type NativeRecord = Omit<OutgoingRecord, 'file'> & { fileUri: string | null; removesFile: boolean };

/** The Swift module in modules/cloudkit. */
interface CloudTransport {
  isEntitled(): boolean;
  addListener(event: 'onAccountChange', listener: () => void): EventSubscription;
  account(): Promise<unknown>;
  ensureZone(zone: Zone): Promise<unknown>;
  push(records: NativeRecord[], zone: Zone): Promise<unknown>;
  pull(token: string | null, zone: Zone): Promise<unknown>;
  fetch(names: string[], zone: Zone): Promise<unknown>;
  download(name: string, toUri: string, zone: Zone): Promise<unknown>;
  eraseScratch(): Promise<unknown>;
}

/** Null where there is no iCloud: on Android, and in an iOS build without the entitlement. */
export function createCloud(files: Pick<Files, 'uriOf'>): Cloud | null {
  const native = requireOptionalNativeModule<CloudTransport>('CloudTransport');
  if (!native?.isEntitled()) return null;

  const toNative = async ({ file, ...record }: OutgoingRecord): Promise<NativeRecord> => ({
    ...record,
    fileUri: typeof file === 'string' ? null : await files.uriOf(file),
    removesFile: file === 'remove',
  });

  const zoneNamed = (zone: Zone): CloudZone => ({
    ensureZone: () => readReply(replies.done, native.ensureZone(zone)),
    push: async (records) =>
      readReply(replies.saved, native.push(await Promise.all(records.map(toNative)), zone)),
    pull: (token) => readReply(replies.page, native.pull(token, zone)),
    fetch: (names) => readReply(replies.fetched, native.fetch(names, zone)),
    download: async (name, to) =>
      readReply(replies.done, native.download(name, await files.uriOf(to), zone)),
  });

  return {
    ...zoneNamed('records'),
    account: () => readReply(replies.account, native.account()),
    onAccountChange(listener) {
      const subscription = native.addListener('onAccountChange', listener);
      return () => subscription.remove();
    },
    scratch: {
      ...zoneNamed('scratch'),
      erase: () => readReply(replies.done, native.eraseScratch()),
    },
  };
}
