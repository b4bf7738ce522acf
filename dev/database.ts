import { createSqlite } from '@/platform/sqlite';
import type { SqlConnection, Sqlite } from '@/services/sqlite';
import { type Controls, createControls } from '@test/stand-ins/controls';

const WRITE = /^\s*(insert|replace|update)/i;

export const otherTab = createControls({ holdsDatabase: false });

/** A browser lets one tab at a time open the database. The lock is held until the tab closes. */
const claimDatabase = () =>
  new Promise<void>((resolve, reject) => {
    otherTab.set({ holdsDatabase: false });
    const hold = () => new Promise(() => resolve());
    // The wait lets the page that a reload replaced let go first.
    navigator.locks.request('database', { signal: AbortSignal.timeout(3000) }, hold).catch(() => {
      otherTab.set({ holdsDatabase: true });
      reject(new Error('database is locked'));
    });
  });

/**
 * The app's real database, on a disk that the workbench can fill. Opening it again stands for a
 * restart: whoever opened it before is cut off, and their unfinished transaction is undone.
 */
export function createWorkbenchSqlite(disk: Controls<{ diskFull: boolean }>) {
  let claim: Promise<Sqlite> | undefined;
  const claimed = () =>
    (claim ??= claimDatabase().then(
      () => createSqlite(),
      (error: unknown) => {
        claim = undefined;
        throw error;
      },
    ));
  // As on a phone, it starts to open at once. `open` reports a failure.
  claimed().catch(() => undefined);

  let opened: SqlConnection | undefined;
  let latest: SqlConnection | undefined;
  let lastStatement: Promise<unknown> | undefined;

  return {
    openScratch: async () => (await claimed()).openScratch(),
    async open() {
      const real = (opened ??= await (await claimed()).open());
      const isRestart = latest !== undefined;
      const connection: SqlConnection = {
        run(sql, parameters) {
          if (connection !== latest) return new Promise(() => undefined);
          return disk.get().diskFull && WRITE.test(sql)
            ? Promise.reject(new Error('database or disk is full'))
            : (lastStatement = real.run(sql, parameters));
        },
      };
      latest = connection;
      if (isRestart) await real.run('rollback', []).catch(() => undefined);
      return connection;
    },
    /** Resolves once a statement has ended and led to no other. */
    async idle() {
      for (let awaited; awaited !== lastStatement;) {
        awaited = lastStatement;
        await awaited?.catch(() => undefined);
        await new Promise((resume) => setTimeout(resume));
      }
    },
  };
}
