import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getAvailablePurchases,
  initConnection,
  type Purchase,
  type PurchaseAndroid,
  purchaseErrorListener,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
} from 'expo-iap';
import { Platform } from 'react-native';
import { z } from 'zod';

import { createEmitter } from '@/lib/emitter';
import { log } from '@/lib/log';
import type { Billing, BillingAnswer, BillingRefusal } from '@/services/billing';

interface Product {
  bundleId: string;
  productId: string;
  playLicenseKey: string;
}

const REFUSALS: Partial<Record<ErrorCode, BillingRefusal>> = {
  [ErrorCode.UserCancelled]: 'cancelled',
  [ErrorCode.DeferredPayment]: 'pending',
  [ErrorCode.Pending]: 'pending',
  [ErrorCode.TransactionValidationFailed]: 'unverified',
  [ErrorCode.PurchaseVerificationFailed]: 'unverified',
};

const errorSchema = z.object({ code: z.enum(ErrorCode) }).catch({ code: ErrorCode.Unknown });

const codeOf = (error: unknown) => errorSchema.parse(error).code;

const cannotBuy = (): BillingAnswer => ({
  kind: Platform.OS === 'ios' ? 'restricted' : 'unsupported',
});

function answerToError(error: unknown): BillingAnswer {
  const code = codeOf(error);
  if ([ErrorCode.IapNotAvailable, ErrorCode.BillingUnavailable].includes(code)) return cannotBuy();
  if (!REFUSALS[code]) log.failure('asking the store', error);
  return { kind: REFUSALS[code] ?? 'unreachable' };
}

/** StoreKit passes on only what it has verified on the device; Play leaves the check to us. */
async function isVerified({ dataAndroid, signatureAndroid }: PurchaseAndroid, product: Product) {
  // Metro folds this test away, which keeps the RSA library out of the iOS bundle.
  if (Platform.OS === 'android') {
    const { isSignedByPlay } = await import('./play-signature');
    const isOurs = z.object({
      packageName: z.literal(product.bundleId),
      productId: z.literal(product.productId),
    });
    const data = dataAndroid ?? '';
    return (
      isSignedByPlay(data, signatureAndroid ?? '', product.playLicenseKey) &&
      isOurs.safeParse(JSON.parse(data)).success
    );
  }
  return true;
}

/** A refunded transaction keeps the state "purchased". */
const isRevoked = (purchase: Purchase) =>
  'revocationDateIOS' in purchase && !!purchase.revocationDateIOS;

async function finish(purchase: Purchase) {
  if ('isAcknowledgedAndroid' in purchase && purchase.isAcknowledgedAndroid) return;
  await finishTransaction({ purchase, isConsumable: false });
}

async function answerToPurchases(all: Purchase[], product: Product): Promise<BillingAnswer> {
  const ours = all.filter(({ productId }) => productId === product.productId);
  const paid = ours.filter((each) => each.purchaseState === 'purchased' && !isRevoked(each));

  for (const purchase of paid) {
    if (await isVerified(purchase, product)) {
      return {
        kind: 'owned',
        token: purchase.purchaseToken ?? purchase.id,
        finish: () => finish(purchase),
      };
    }
  }
  if (paid.length > 0) return { kind: 'unverified' };
  if (ours.some(({ purchaseState }) => purchaseState === 'pending')) return { kind: 'pending' };
  return { kind: ours.some(isRevoked) ? 'revoked' : 'notFound' };
}

/** Connecting again is harmless, and mends a connection that the store has dropped. */
async function connected(ask: () => Promise<BillingAnswer>): Promise<BillingAnswer> {
  try {
    return (await initConnection()) ? await ask() : cannotBuy();
  } catch (error) {
    return answerToError(error);
  }
}

export function createBilling(product: Product): Billing {
  const sku = product.productId;
  const lateAnswers = createEmitter<[BillingAnswer]>();
  /** Set while a purchase is under way. iOS reports some outcomes twice, and the first counts. */
  let answerBuy: ((answer: BillingAnswer | Promise<BillingAnswer>) => void) | null = null;

  // Inactive transactions are asked for too, since a refund shows nowhere else.
  const owned = async () =>
    answerToPurchases(await getAvailablePurchases({ onlyIncludeActiveItemsIOS: false }), product);

  function onBuyError(error: unknown) {
    const isOwned = [ErrorCode.AlreadyOwned, ErrorCode.DuplicatePurchase].includes(codeOf(error));
    answerBuy?.(isOwned ? connected(owned) : answerToError(error));
  }

  purchaseErrorListener(onBuyError);
  purchaseUpdatedListener((purchase) => {
    void answerToPurchases([purchase], product).then((answer) => {
      if (answerBuy) answerBuy(answer);
      else lateAnswers.emit(answer);
    });
  });

  async function request() {
    const result = await requestPurchase({
      type: 'in-app',
      request: { apple: { sku }, google: { skus: [sku] } },
    });
    // The listener stays silent about a transaction that it has reported before.
    const purchases = [result ?? []].flat();
    if (purchases.length > 0) answerBuy?.(answerToPurchases(purchases, product));
  }

  const buy = () =>
    new Promise<BillingAnswer>((resolve) => {
      answerBuy = resolve;
      request().catch(onBuyError);
    }).finally(() => (answerBuy = null));

  async function price() {
    try {
      await initConnection();
      return (await fetchProducts({ skus: [sku], type: 'in-app' }))?.[0]?.displayPrice ?? null;
    } catch (error) {
      log.failure('fetching the price', error);
      return null;
    }
  }

  /** Play also lists nothing when it is offline with its cache cleared, but then has no price. */
  async function check(): Promise<BillingAnswer> {
    const answer = await owned();
    const isAbsent = answer.kind === 'notFound' && Platform.OS === 'android' && (await price());
    return isAbsent ? { kind: 'absent' } : answer;
  }

  return {
    price,
    buy: () => connected(buy),
    check: () => connected(check),
    restore: () => connected(() => restorePurchases().then(owned)),
    onLateAnswer: lateAnswers.subscribe,
  };
}
