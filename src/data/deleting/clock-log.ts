import { z } from 'zod';

import { localValue } from '@/records/local/local-value';
import { DAY_MS } from '@/records/record';

/** A date is believed once it has stood for this long. */
const TRUSTED_AFTER_MS = 8 * DAY_MS;

const clockLogSchema = z.object({
  /** Times that the clock showed and has not gone back on, a day or more apart. */
  seen: z.array(z.number()),
  /** The last time that the clock was found to have gone back. */
  setBack: z.object({ from: z.number(), to: z.number() }).nullable(),
});
type ClockLog = z.infer<typeof clockLogSchema>;

/** The user can set the clock to anything, and a purge cannot be undone. This is the evidence. */
export const clockLog = localValue('clockLog', clockLogSchema, { seen: [], setBack: null });

const isStillBack = ({ setBack }: ClockLog, now: number) =>
  setBack !== null && now < setBack.from - DAY_MS && now < setBack.to + TRUSTED_AFTER_MS;

/** The log, once the clock has shown `now`. */
export function noteTime(log: ClockLog, now: number): ClockLog {
  const latest = log.seen.at(-1) ?? -Infinity;
  let setBack = isStillBack(log, now) ? log.setBack : null;
  if (now < latest - DAY_MS) setBack = { from: Math.max(latest, setBack?.from ?? 0), to: now };

  const seen = log.seen.filter(
    (at, index, all) => at <= now && (all[index + 1] ?? now) > now - TRUSTED_AFTER_MS,
  );
  const isNewDay = now - (seen.at(-1) ?? -Infinity) >= DAY_MS;
  return { seen: isNewDay ? [...seen, now] : seen, setBack };
}

/** Whether the clock has gone back, too lately for the new date to be believed. */
export const isBehind = (log: ClockLog, now: number) => isStillBack(noteTime(log, now), now);

/** The latest time that is known to have passed. */
export const confirmedTime = ({ seen }: ClockLog, now: number) =>
  seen.filter((at) => at <= now - TRUSTED_AFTER_MS).at(-1);
