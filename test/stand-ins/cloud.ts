import {
  type Cloud,
  type CloudAccount,
  CloudError,
  type CloudZone,
  type Outcomes,
  type OutgoingRecord,
} from '@/services/cloud';
import type { Files } from '@/services/files';

import { createFaults, type Fault, type RequestKind } from './cloud-faults';
import { createCloudServer } from './cloud-server';
import { changesSince, findRecord, objectionTo, saveRecord, sizeOf } from './cloud-zone';
import { createControls } from './controls';
import type { NetworkStandIn } from './network';
import { seededRandom } from './seeded-random';

export const FIRST_ACCOUNT = 'first-account';

const MAX_REQUEST_ITEMS = 400;
const MAX_REQUEST_BYTES = 2_000_000;

/** `serve` gives a record's result, or the code of its failure. */
function serveEach<Item extends { name: string }, Success extends object>(
  items: Item[],
  fault: Fault,
  serve: (item: Item) => Success | string,
) {
  if (items.length > MAX_REQUEST_ITEMS) throw new CloudError({ code: 'limitExceeded' });
  const { records, failed }: Outcomes<Success> = { records: [], failed: [] };
  for (const item of items) {
    const refusal = fault.refuseRecord?.(item.name);
    const result = refusal?.code ?? serve(item);
    if (typeof result === 'string') failed.push({ ...refusal, name: item.name, code: result });
    else records.push(result);
  }
  if (fault.asPartialFailure && failed.length > 0) {
    throw new CloudError({ code: 'partialFailure' }, failed);
  }
  return { records, failed };
}

/** One device's way to iCloud. Devices that share a `server` see each other's records. */
export function createCloudStandIn(
  files: Pick<Files, 'read' | 'write'>,
  network: NetworkStandIn,
  server = createCloudServer(),
) {
  const controls = createControls<{ status: CloudAccount['status']; userId: string }>({
    status: 'available',
    userId: FIRST_ACCOUNT,
  });
  const paging = { size: 200 };
  const { underNextFault, ...faults } = createFaults();
  const { uniform } = seededRandom(1);

  async function request<Reply>(
    kind: RequestKind,
    serve: (userId: string, fault: Fault) => Reply | Promise<Reply>,
  ) {
    const { status, userId } = controls.get();
    if (status !== 'available') throw new CloudError({ code: 'notAuthenticated' });
    if (network.controls.get().airplaneMode) throw new CloudError({ code: 'networkUnavailable' });
    return underNextFault(kind, (fault) => serve(userId, fault));
  }

  type Request = typeof request;

  function lookUp(names: string[], userId: string, fault: Fault) {
    const zone = server.zoneOf(userId);
    const shuffled = names.map((name) => ({ name, by: uniform() })).sort((a, b) => a.by - b.by);
    return serveEach(shuffled, fault, ({ name }) => findRecord(zone, name) ?? 'unknownItem');
  }

  const withFile = async ({ file, ...record }: OutgoingRecord) => ({
    ...record,
    file: typeof file === 'string' ? file : await files.read(file).catch(() => null),
  });

  const zoneThrough = (request: Request): CloudZone => ({
    ensureZone: () => request('ensureZone', (userId) => server.ensureZone(userId)),
    push: (records) =>
      request('push', async (userId, fault) => {
        const bytes = records.reduce((sum, record) => sum + sizeOf(record), 0);
        if (bytes > MAX_REQUEST_BYTES) throw new CloudError({ code: 'limitExceeded' });
        const uploads = await Promise.all(records.map(withFile));

        return server.changeZone(userId, (zone) =>
          serveEach(uploads, fault, ({ file, ...record }) => {
            if (!file) return 'assetFileNotFound';
            if (server.isStorageFull(userId)) return 'quotaExceeded';
            const upload = { ...record, file };
            return objectionTo(zone, upload) ?? saveRecord(zone, upload);
          }),
        );
      }),
    pull: (token) =>
      request('pull', (userId, fault) => {
        const { names, ...page } = changesSince(server.zoneOf(userId), token, paging.size);
        return { ...page, ...lookUp(names, userId, fault) };
      }),
    fetch: (names) => request('fetch', (userId, fault) => lookUp(names, userId, fault)),
    download: (name, to) =>
      request('download', (userId) => {
        const bytes = server.zoneOf(userId).records.get(name)?.file;
        if (!bytes) throw new CloudError({ code: 'unknownItem' });
        return files.write(to, bytes);
      }),
  });

  /** The server keeps one zone for each id, so the scratch zone takes an id of its own. */
  const requestScratch: Request = (kind, serve) =>
    request(kind, (userId, fault) => serve(`${userId}/scratch`, fault));

  const cloud: Cloud = {
    async account() {
      const { status } = controls.get();
      if (status !== 'available') return { status };
      return request('account', (userId) => ({ status, userId }));
    },
    onAccountChange: controls.subscribe,
    ...zoneThrough(request),
    scratch: {
      ...zoneThrough(requestScratch),
      erase: () => requestScratch('ensureZone', (id) => server.loseZone(id)),
    },
  };

  return { ...cloud, ...faults, controls, paging, server };
}
