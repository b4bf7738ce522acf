import { purge } from '@/data/deleting/purge';
import { DAY_MS } from '@/records/record';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';
import type { Fault } from '@test/stand-ins/cloud-faults';

import type { Turn } from './history';

const REQUESTS = ['account', 'ensureZone', 'push', 'push', 'pull', 'fetch', 'download'] as const;

const refusingSome = (code: string): Fault => ({
  refuseRecord: (name) => (/[02468]$/.test(name) ? { code } : undefined),
});

const FAULTS: Fault[] = [
  { losesReply: true },
  { losesReply: true, ...refusingSome('batchRequestFailed') },
  { refusal: { code: 'networkFailure' } },
  { refusal: { code: 'serviceUnavailable' } },
  { refusal: { code: 'limitExceeded' } },
  { refusal: { code: 'requestRateLimited', retryAfterSeconds: 3 } },
  refusingSome('zoneBusy'),
  refusingSome('serverRejectedRequest'),
  { asPartialFailure: true },
  { asPartialFailure: true, ...refusingSome('batchRequestFailed') },
];

const ACCOUNTS = [
  { status: 'available', userId: FIRST_ACCOUNT },
  { status: 'available', userId: 'second-account' },
  { status: 'noAccount' },
  { status: 'temporarilyUnavailable' },
] as const;

const ZONE_EVENTS = ['expireTokens', 'loseZone', 'eraseZone', 'emptyZone'] as const;

export const WORLD_EVENTS = {
  foreground: ({ phone }: Turn) => phone.comeToForeground(),
  goOffline: ({ phone }: Turn) => phone.setAirplaneMode(true),
  goOnline: ({ phone }: Turn) => phone.setAirplaneMode(false),
  restart: ({ phone }: Turn) => phone.restart(),
  moveClock({ phone, pick }: Turn) {
    phone.clock.time += pick([-7, 7]) * DAY_MS;
  },
  async purgeAMonthLater({ phone, phones, pick }: Turn) {
    // A phone whose clock lags can still restore what this one purges.
    for (const { clock } of pick([phones, [phone]])) clock.time += 31 * DAY_MS;
    await purge(phone.store, phone.files);
  },
  fault: ({ phone, pick }: Turn) => phone.cloud.spoilNext(pick(REQUESTS), pick(FAULTS) ?? {}),
  zoneEvent: ({ phone, pick }: Turn) => phone.cloud.server[pick(ZONE_EVENTS)](FIRST_ACCOUNT),
  fillStorage: ({ phone }: Turn) => phone.cloud.server.setStorageFull(FIRST_ACCOUNT, true),
  changeAccount: ({ phone, pick }: Turn) => phone.cloud.controls.set(pick(ACCOUNTS)),
  turnOff: ({ phone }: Turn) => phone.engine.setEnabled(false),
  /** The user does whatever Settings asks, and no more. */
  async putRight({ phone }: Pick<Turn, 'phone'>) {
    phone.cloud.server.setStorageFull(FIRST_ACCOUNT, false);
    phone.cloud.controls.set(ACCOUNTS[0]);
    if (phone.mode() === 'off' || phone.mode() === 'storageFull')
      await phone.engine.setEnabled(true);
    else if (phone.mode() !== 'on') await phone.engine.agreeToUpload(FIRST_ACCOUNT);
  },
};
