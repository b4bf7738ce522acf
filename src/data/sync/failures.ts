import { log } from '@/lib/log';
import { CloudError, type CloudFailure } from '@/services/cloud';

const OFFLINE = ['networkFailure', 'networkUnavailable', 'serverResponseLost'];

/** These may be reported for one record, yet the next record would fare no better. */
const GENERAL = [
  ...OFFLINE,
  'accountTemporarilyUnavailable',
  'cancelled',
  'localFailure',
  'notAuthenticated',
  'quotaExceeded',
  'requestRateLimited',
  'serviceUnavailable',
  'userDeletedZone',
  'zoneBusy',
  'zoneNotFound',
];

export const isOffline = ({ code }: CloudFailure) => OFFLINE.includes(code);

export const endsSync = ({ code, retryAfterSeconds }: CloudFailure) =>
  GENERAL.includes(code) || retryAfterSeconds !== undefined;

const gravity = (failure: CloudFailure) =>
  Number(endsSync(failure)) + (failure.retryAfterSeconds ?? 0);

export const gravest = (failures: readonly CloudFailure[]) =>
  [...failures].sort((a, b) => gravity(b) - gravity(a))[0];

/** Anything but a `CloudError` went wrong on the phone: a full disk, most likely. */
export function failureOf(error: unknown): CloudFailure {
  if (error instanceof CloudError) return gravest(error.failed) ?? error.failure;
  log.failure('syncing', error);
  return { code: 'localFailure' };
}
