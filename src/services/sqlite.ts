export type SqlValue = string | number | null;

export interface SqlConnection {
  /** Runs one statement and gives its rows. Callers must take turns: there is one connection. */
  run(sql: string, parameters: readonly SqlValue[]): Promise<Record<string, unknown>[]>;
}

export interface Sqlite {
  open(): Promise<SqlConnection>;
  /** A database apart from the records, for checking the phone. */
  openScratch(): Promise<SqlConnection>;
}

export const DATABASE_NAME = 'slope-grade.sqlite';

/** Run on each new connection. */
export const PRAGMAS = [
  // A commit waits for the disk once instead of three times, and still survives a dead battery.
  'pragma journal_mode = wal',
  'pragma synchronous = full',
  // 4 MB. Otherwise the log stays as large as the largest import.
  'pragma journal_size_limit = 4194304',
  // A large write needs a temporary file, and Android gives SQLite no folder to put one in.
  'pragma temp_store = memory',
  // 16 MB. With the default 2, deleting a large project reads eight times as much from disk.
  'pragma cache_size = -16000',
];
