import type { Unsubscribe } from '@/lib/emitter';

export type BillingRefusal =
  | 'cancelled'
  /** Waiting for a parent's approval or a slow payment. */
  | 'pending'
  /** The store listed no purchase. It sometimes omits a valid one, so this proves nothing. */
  | 'notFound'
  /** Google Play is in reach and lists no purchase, which is its only sign of a refund. */
  | 'absent'
  /** Refunded or withdrawn, with no valid purchase beside it. */
  | 'revoked'
  | 'unverified'
  /** Screen Time or a work profile forbids purchases, and the library then lists none either. */
  | 'restricted'
  /** Google Play is missing, outdated or signed out. */
  | 'unsupported'
  | 'unreachable';

export type BillingAnswer =
  | { kind: BillingRefusal }
  /** A purchase that was verified on this phone. Call `finish` once the unlock is stored. */
  | { kind: 'owned'; token: string; finish: () => Promise<void> };

/** The app store, for the one product. Nothing here rejects: a failure is an answer. */
export interface Billing {
  /** As the store writes it; null when it cannot be had. */
  price(): Promise<string | null>;
  buy(): Promise<BillingAnswer>;
  /** Asks quietly what is owned. */
  check(): Promise<BillingAnswer>;
  /** May ask the user to sign in, so it belongs behind a tap. */
  restore(): Promise<BillingAnswer>;
  /** A purchase that completes later, such as one that waited for approval. */
  onLateAnswer(listener: (answer: BillingAnswer) => void): Unsubscribe;
}
