import { z } from 'zod';

import { log } from '@/lib/log';
import { memoize } from '@/lib/memoize';
import type { AppFile } from '@/services/files';
import type { Services } from '@/services/services';

/** A file, since the database may be what failed; in the cache, which no system backup takes. */
const FILE: AppFile = { folder: 'cache', name: 'log.json' };
const MOST_FAILURES = 100;

const loggedSchema = z.array(
  z.object({ report: z.string(), lastAt: z.number(), times: z.number() }),
);

/** Without colons, which `metro-symbolicate` would take for a line and column. */
const timeOf = (instant: number) => new Date(instant).toISOString().replaceAll(':', '');

type Needs = Pick<Services, 'clock' | 'device' | 'files' | 'lifecycle'>;

/** From the first call on, it keeps every failure that is logged and every error that is not caught. */
export const openLogFile = memoize(({ clock, device, files, lifecycle }: Needs) => {
  // The log has nowhere to report its own failures. What it cannot write, it still holds to share.
  let logged = files
    .read(FILE)
    .then((bytes) => loggedSchema.parse(JSON.parse(new TextDecoder().decode(bytes))))
    .catch(() => []);

  log.subscribe((failure) => {
    const latest = { report: `${device.app.version} ${failure}`, lastAt: clock.now() };
    logged = logged.then(async (before) => {
      // Counted, so that a failure that repeats does not push the others out.
      const same = before.find(({ report }) => report === latest.report);
      const others = before.filter((each) => each !== same).slice(0, MOST_FAILURES - 1);
      const after = [{ ...latest, times: (same?.times ?? 0) + 1 }, ...others];
      await files
        .write(FILE, new TextEncoder().encode(JSON.stringify(after)))
        .catch(() => undefined);
      return after;
    });
  });
  lifecycle.onUncaughtError((error) => log.failure('uncaught', error));

  return {
    /** Newest first. */
    read: async () =>
      (await logged).map(({ report, lastAt, times }) => `${timeOf(lastAt)} ×${times} ${report}`),
  };
});
