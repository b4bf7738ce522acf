import { migrate } from '@/data/migrations/migrate';
import { createEmitter } from '@/lib/emitter';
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

export type Store = Awaited<ReturnType<typeof openStore>>;

/** Rejects, with the database untouched, when it is too new or cannot be migrated. */
export async function openStore({ sqlite, clock, newId }: Needs) {
  const db = connect(await sqlite.open());
  const session = newId();
  const changes = createEmitter<[ReadonlySet<TableName>]>();
  const revisions = new Map<TableName, number>();
  /** Goes up with each change to the table, so what was read from it can be kept until then. */
  const revisionOf = (table: TableName) => revisions.get(table) ?? 0;

  const write: Write = async (work) => {
    const changed = new Set<TableName>();
    const effects: (() => void)[] = [];
    const afterCommit = (effect: () => void) => effects.push(effect);
    const result = await db
      .transaction()
      .execute((tx) =>
        work({ db: tx, now: Math.floor(clock.now()), newId, session, changed, afterCommit }),
      );
    for (const table of changed) revisions.set(table, revisionOf(table) + 1);
    effects.forEach((effect) => effect());
    if (changed.size > 0) changes.emit(changed);
    return result;
  };

  await migrate(db, write);
  const local = await loadLocalValues(db, write, () => changes.emit(new Set(['localValue'])));
  return { db, clock, write, local, revisionOf, onChange: changes.subscribe };
}
