import { z } from 'zod';

import type { Store } from '@/data/store/store';
import { createEmitter } from '@/lib/emitter';
import { log } from '@/lib/log';
import { localValue, type LocalValue } from '@/records/local/local-value';
import { DAY_MS } from '@/records/record';
import type { BillingAnswer } from '@/services/billing';
import type { Services } from '@/services/services';

export const TRIAL_DAYS = 7;

/** Older than any build. An earlier version stored such a start when the phone had lost its clock. */
const EARLIEST_START = Date.UTC(2025, 0, 1);

const instant = (key: string) => localValue(key, z.number().nullable(), null);

/** The first launch by a clock that could be right. */
const trialStartedAt = instant('trialStartedAt');
/**
 * The start that counts while the clock is before the first, or before this build. Either clock may
 * be the wrong one, so both starts are kept.
 */
const earlyTrialStartedAt = instant('earlyTrialStartedAt');
const purchaseToken = localValue('purchaseToken', z.string().nullable(), null);
const approvalAskedAt = instant('approvalAskedAt');
const purchaseAbsentSince = instant('purchaseAbsentSince');

/** In the keychain too, so that a purchase that the database could not take outlives a restart. */
const PAID = 'paid';

/** Whole days of trial left, with 0 for a trial that has ended. */
type Entitlement = 'unlocked' | number;

export type Purchase = ReturnType<typeof createPurchase>;

/** The trial and the one-time purchase. */
export function createPurchase(
  { local, clock }: Store,
  { billing, device, keychain }: Pick<Services, 'billing' | 'device' | 'keychain'>,
) {
  const changes = createEmitter();
  /** What is known holds until the app closes, even when it cannot be stored. */
  const known = new Map<string, unknown>();
  let isPaid: boolean | undefined;
  let price: string | null = null;

  const read = <Value>(value: LocalValue<Value>) =>
    known.has(value.key) ? (known.get(value.key) as Value) : local.get(value);

  async function write<Value>(value: LocalValue<Value>, next: NoInfer<Value>) {
    known.set(value.key, next);
    changes.emit();
    if (local.get(value) === next) return;
    await local
      .set(value, next)
      .catch((error: unknown) => log.failure('storing the entitlement', error));
  }

  const logKeychain = (error: unknown) => log.failure('using the keychain', error);

  function trialStartAt(now: number) {
    const { builtAt } = device.app;
    const slot = now >= (read(trialStartedAt) ?? builtAt) ? trialStartedAt : earlyTrialStartedAt;
    const start = read(slot);
    const wrongBefore = slot === trialStartedAt ? EARLIEST_START : builtAt;
    const wasCorrected = start !== null && start < wrongBefore && now >= wrongBefore;
    return { slot, start: wasCorrected ? now : Math.min(start ?? now, now) };
  }

  /** Worked out from the clock each time, so a wrong date that is corrected ends no trial. */
  function entitlement(): Entitlement {
    if (isPaid || read(purchaseToken) !== null) return 'unlocked';
    const now = clock.now();
    return Math.max(0, TRIAL_DAYS - Math.floor((now - trialStartAt(now).start) / DAY_MS));
  }

  /** The keychain can outlive a reinstall, so what it holds came first. It rejects while locked. */
  async function recallKeychain() {
    if (await keychain.get(PAID)) isPaid ??= true;
    for (const slot of [trialStartedAt, earlyTrialStartedAt]) {
      const kept = Number(await keychain.get(slot.key));
      if (kept) await write(slot, kept);
    }
    return true;
  }

  async function startTrial() {
    const isKeychainOpen = await recallKeychain().catch(logKeychain);
    const { slot, start } = trialStartAt(clock.now());
    await write(slot, start);
    if (isKeychainOpen) await keychain.set(slot.key, String(start)).catch(logKeychain);
  }

  async function setToken(token: string | null) {
    isPaid = token !== null;
    await write(purchaseToken, token);
    await write(purchaseAbsentSince, null);
    await keychain.set(PAID, isPaid ? 'yes' : '').catch(logKeychain);
  }

  /** One empty list may be a passing fault, so a purchase has to stay absent for a day. */
  async function noteAbsence() {
    await write(approvalAskedAt, null);
    if (entitlement() !== 'unlocked') return;
    const since = read(purchaseAbsentSince);
    if (since === null) await write(purchaseAbsentSince, clock.now());
    else if (clock.now() - since >= DAY_MS) await setToken(null);
  }

  /** No other answer changes anything: through an outage, the unlock stands. */
  async function apply(answer: BillingAnswer) {
    if (answer.kind === 'pending') await write(approvalAskedAt, clock.now());
    if (answer.kind === 'absent') await noteAbsence();
    if (answer.kind === 'revoked') await setToken(null);
    if (answer.kind === 'owned') {
      await setToken(answer.token);
      await write(approvalAskedAt, null);
      // Even if it was not stored: the store goes on listing it, and Play refunds one left unfinished.
      await answer.finish().catch((error: unknown) => log.failure('finishing a purchase', error));
    }
    return answer.kind;
  }

  async function fetchPrice() {
    if (entitlement() === 'unlocked') return;
    price = (await billing.price()) ?? price;
    changes.emit();
  }

  return {
    subscribe: changes.subscribe,
    entitlement,
    price: () => price,
    /** A request that is declined, or lapses after its day, is never answered. */
    isAwaitingApproval: () => Math.abs(clock.now() - (read(approvalAskedAt) ?? Infinity)) < DAY_MS,
    apply,
    fetchPrice,
    /** It never rejects. */
    refresh: () => Promise.all([startTrial(), billing.check().then(apply), fetchPrice()]),
  };
}
