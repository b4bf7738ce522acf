import type { Reader, TableName } from './tables';

/** One all-or-nothing change, from `store.write`. */
export interface Tx extends Reader {
  now: number;
  newId: () => string;
  /** The same for every change of one launch, and for none on any other phone. */
  session: string;
  /** Listeners hear of these tables once the change has been committed. */
  changed: Set<TableName>;
  afterCommit: (effect: () => void) => void;
}

export type Write = <Result>(work: (tx: Tx) => Promise<Result>) => Promise<Result>;
