import { z } from 'zod';

import type { Store } from '@/data/store/store';
import { localValue } from '@/records/local/local-value';
import type { BillingAnswer } from '@/services/billing';
import type { Keychain } from '@/services/device';

export const TRIAL_DAYS = 7;
const DAY_MS = 24 * 60 * 60 * 1000;

/** Older than the app: only a phone that has lost its clock shows such a date. */
const EARLIEST_REAL_DATE = Date.UTC(2025, 0, 1);

const trialStartedAt = localValue('trialStartedAt', z.number().nullable(), null);
const purchaseToken = localValue('purchaseToken', z.string().nullable(), null);

/** Whole days of trial left, with 0 for a trial that has ended. */
export type Entitlement = 'unlocked' | number;

/** Worked out from the clock each time, so a wrong date that is corrected ends no trial. */
export function entitlementOf({ local, clock }: Store): Entitlement {
  if (local.get(purchaseToken) !== null) return 'unlocked';
  const now = clock.now();
  const daysUsed = Math.floor((now - (local.get(trialStartedAt) ?? now)) / DAY_MS);
  return Math.min(TRIAL_DAYS, Math.max(0, TRIAL_DAYS - daysUsed));
}

/** Settles the trial's start on the earlier of the database's date and the keychain's. */
export async function startTrial({ local, clock }: Store, keychain: Keychain) {
  const now = clock.now();
  // Undefined is a locked keychain. It may hold an earlier date, so it is not overwritten.
  const kept = await keychain.get(trialStartedAt.key).catch(() => undefined);
  const floor = now < EARLIEST_REAL_DATE ? 0 : EARLIEST_REAL_DATE;
  const known = [local.get(trialStartedAt) ?? NaN, Number(kept ?? NaN)].filter((at) => at >= floor);
  const start = known.length > 0 ? Math.min(...known) : now;

  if (local.get(trialStartedAt) !== start) await local.set(trialStartedAt, start);
  if (kept !== undefined && kept !== String(start))
    await keychain.set(trialStartedAt.key, String(start));
}

/** Only a purchase or a revocation changes anything: through an outage, the unlock stands. */
export async function applyAnswer({ local }: Store, answer: BillingAnswer) {
  if (answer.kind === 'revoked') await local.set(purchaseToken, null);
  if (answer.kind !== 'owned') return;

  if (local.get(purchaseToken) !== answer.token) await local.set(purchaseToken, answer.token);
  // The store offers an unfinished purchase again at the next check.
  await answer.finish().catch(() => undefined);
}
