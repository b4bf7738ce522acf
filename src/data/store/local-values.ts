import { log } from '@/lib/log';
import type { LocalValue } from '@/records/local/local-value';

import type { Db, Reader } from './tables';
import type { Tx, Write } from './transaction';

function decode<Value>({ schema, fallback }: LocalValue<Value>, json: string | undefined) {
  try {
    return json === undefined ? fallback : schema.parse(JSON.parse(json));
  } catch (error) {
    log.failure('reading a local value', error);
    return fallback;
  }
}

/** A value as it is saved, for code that has a transaction and no store. */
export async function readLocal<Value>({ db }: Reader, local: LocalValue<Value>) {
  const row = db.selectFrom('localValue').select('json').where('key', '=', local.key);
  return decode(local, (await row.executeTakeFirst())?.json);
}

/** Loads every value that stays on this phone, so that screens can read them without waiting. */
export async function loadLocalValues(db: Db, write: Write, onChange: () => void) {
  const rows = await db.selectFrom('localValue').selectAll().execute();
  const saved = new Map(rows.map(({ key, json }) => [key, json]));
  /** Decoded once, so a value keeps its identity. It runs ahead of `saved` during a write. */
  const shown = new Map<string, unknown>();

  async function save(tx: Tx, key: string, value: unknown) {
    const json = JSON.stringify(value);
    await tx.db.replaceInto('localValue').values({ key, json }).execute();
    tx.afterCommit(() => saved.set(key, json));
  }

  return {
    get<Value>(local: LocalValue<Value>) {
      if (!shown.has(local.key)) shown.set(local.key, decode(local, saved.get(local.key)));
      return shown.get(local.key) as Value;
    },

    /** Shows at once. If it cannot be saved, it rejects and the saved value comes back. */
    async set<Value>({ key, schema }: LocalValue<Value>, input: NoInfer<Value>) {
      const value = schema.parse(input);
      shown.set(key, value);
      onChange();
      try {
        await write((tx) => save(tx, key, value));
      } catch (error) {
        if (shown.get(key) === value) shown.delete(key);
        onChange();
        throw error;
      }
    },

    /** Sets a value as part of a larger change. It shows once that has been committed. */
    async setIn<Value>(tx: Tx, { key, schema }: LocalValue<Value>, input: NoInfer<Value>) {
      const value = schema.parse(input);
      await save(tx, key, value);
      tx.afterCommit(() => shown.set(key, value));
      tx.changed.add('localValue');
    },
  };
}
