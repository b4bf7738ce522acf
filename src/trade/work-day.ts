import { DAY_MS } from '@/records/record';

/** A shift that runs past midnight is still one work day for this long. */
const SHIFT_MS = DAY_MS / 3;

export interface Today {
  now: number;
  utcOffsetMinutes: number;
}

/** A calibration and a laser's set-up are each good for one work day. */
export function isToday(instant: number, { now, utcOffsetMinutes }: Today) {
  const dateOf = (time: number) => Math.floor((time + 60_000 * utcOffsetMinutes) / DAY_MS);
  return dateOf(instant) === dateOf(now) || Math.abs(now - instant) < SHIFT_MS;
}

export const todayOn = (clock: Record<keyof Today, () => number>): Today => ({
  now: clock.now(),
  utcOffsetMinutes: clock.utcOffsetMinutes(),
});
