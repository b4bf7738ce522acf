import { sql } from 'kysely';

import type { Db } from '@/data/store/tables';

import { first } from './001-first';

/** Append only: a database's version is the number of these that it has run. */
const MIGRATIONS = [first];

/** Brings the database up to date, or throws a message for the user and changes nothing. */
export async function migrate(db: Db) {
  const { rows } = await sql<{ user_version: number }>`pragma user_version`.execute(db);
  const version = rows[0]?.user_version ?? 0;
  if (version === MIGRATIONS.length) return;
  if (version > MIGRATIONS.length) {
    throw new Error(
      'Your records were saved by a newer version of this app. Update the app to open them. Nothing was changed.',
    );
  }

  try {
    await db.transaction().execute(async (tx) => {
      for (const statement of MIGRATIONS.slice(version).flat())
        await sql.raw(statement).execute(tx);
      await sql`pragma user_version = ${sql.lit(MIGRATIONS.length)}`.execute(tx);
    });
  } catch (cause) {
    throw new Error(
      'Your records could not be prepared for this version of the app. Nothing was changed. Free some storage and try again.',
      { cause },
    );
  }
}
