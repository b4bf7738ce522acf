import { noteTablesRead } from './connect';
import type { Store } from './store';

/** Any function that reads from the store. Its arguments are plain data. */
export type Query<Args extends unknown[], Result> = (
  store: Store,
  ...args: Args
) => Promise<Result>;

let nextKey = 0;

function createWatch() {
  const tables = new Set<string>();
  return {
    key: nextKey++,
    /** Every table that the query has been seen to read. */
    tables,
    /** The store to run the query on. */
    over: (store: Store): Store => ({
      ...store,
      db: noteTablesRead(store.db, tables),
      local: {
        ...store.local,
        get(value) {
          tables.add('localValue');
          return store.local.get(value);
        },
      },
    }),
  };
}

const watches = new WeakMap<object, ReturnType<typeof createWatch>>();

/** A query's key and tables follow from the function itself, so no caller can get them wrong. */
export function watchOf(query: Query<never, unknown>) {
  const watch = watches.get(query) ?? createWatch();
  watches.set(query, watch);
  return watch;
}
