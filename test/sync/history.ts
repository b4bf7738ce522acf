import { seededRandom } from '@test/stand-ins/seeded-random';

import type { Phone } from './phone';

/** What the users did, by record id, kept apart from anything that the app stores. */
interface Ledger {
  taken: string[];
  /** Once for each time that it was deleted, alone or with its line or project. */
  deleted: string[];
  restored: string[];
  photographed: string[];
  /** A field's value that someone saw and typed over. */
  replaced: { id: string }[];
}

interface Picker {
  <Items extends readonly [unknown, ...unknown[]]>(items: Items): Items[number];
  <Item>(items: readonly Item[]): Item | undefined;
}

/** One step of a random history: something happens to one of the phones. */
export interface Turn {
  phone: Phone;
  phones: Phone[];
  ledger: Ledger;
  pick: Picker;
}

export function picker(seed: number): Picker {
  const { uniform } = seededRandom(seed);
  return (items: readonly unknown[]) => items[Math.floor(uniform() * items.length)];
}
