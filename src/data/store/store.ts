import { prettifyError, ZodError } from 'zod';

import { migrate } from '@/data/migrations/migrate';
import type { Unsubscribe } from '@/lib/emitter';
import type { Clock } from '@/services/clock';
import type { Sqlite } from '@/services/sqlite';

import { connect } from './connect';
import { loadLocalValues } from './local-values';
import type { TableName } from './tables';
import type { Write } from './transaction';

interface Needs {
  sqlite: Sqlite;
  clock: Clock;
  newId: () => string;
}

type Listener = (changed: ReadonlySet<TableName>) => void;

/** Screens show a failed write's message, so the likely failures are put into the user's words. */
function explain(cause: unknown): never {
  if (cause instanceof ZodError) throw new Error(prettifyError(cause), { cause });
  if (String(cause).includes('disk is full')) {
    throw new Error('Storage is full, so nothing was changed. Free some space and try again.', {
      cause,
    });
  }
  throw cause;
}

export type Store = Awaited<ReturnType<typeof openStore>>;

/** Rejects, with the database untouched, when it is too new or cannot be migrated. */
export async function openStore({ sqlite, clock, newId }: Needs) {
  const db = connect(await sqlite.open());
  await migrate(db);

  const listeners = new Set<Listener>();
  const announce: Listener = (changed) => listeners.forEach((listener) => listener(changed));

  const write: Write = async (work) => {
    const changed = new Set<TableName>();
    const effects: (() => void)[] = [];
    const afterCommit = (effect: () => void) => effects.push(effect);
    const result = await db
      .transaction()
      .execute((tx) => work({ db: tx, now: Math.floor(clock.now()), newId, changed, afterCommit }))
      .catch(explain);
    effects.forEach((effect) => effect());
    if (changed.size > 0) announce(changed);
    return result;
  };

  const onChange = (listener: Listener): Unsubscribe => {
    listeners.add(listener);
    return () => listeners.delete(listener);
  };

  const local = await loadLocalValues(db, write, () => announce(new Set(['localValue'])));
  return { db, clock, write, local, onChange };
}
