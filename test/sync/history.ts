import { seededRandom } from '@test/stand-ins/seeded-random';

import type { Phone } from './phone';

interface Said {
  id: string;
  field: string;
  value: unknown;
}

/** What the users did, by record id, kept apart from anything that the app stores. */
export const emptyLedger = () => ({
  taken: [] as string[],
  /** Once for each time that it was deleted, alone or with what holds it. */
  deleted: [] as string[],
  restored: [] as string[],
  perhapsRestored: [] as string[],
  written: [] as Said[],
  /** A value that someone saw, and typed over or dismissed. */
  replaced: [] as Said[],
  /** One that someone chose to have back. */
  recalled: [] as Said[],
  photos: [] as { id: string; ownerId: string; pixels: string }[],
});

interface Picker {
  <Items extends readonly [unknown, ...unknown[]]>(items: Items): Items[number];
  <Item>(items: readonly Item[]): Item | undefined;
}

/** One step of a random history: something happens to one of the phones. */
export interface Turn {
  phone: Phone;
  phones: Phone[];
  /** Every backup made so far. Any phone may import any of them, however old. */
  backups: Uint8Array[];
  ledger: ReturnType<typeof emptyLedger>;
  pick: Picker;
}

export function picker(seed: number): Picker {
  const { uniform } = seededRandom(seed);
  return (items: readonly unknown[]) => items[Math.floor(uniform() * items.length)];
}
