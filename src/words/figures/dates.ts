import { memoize } from '@/lib/memoize';
import { isolate } from '@/records/fields/text';

const MINUTE_MS = 60_000;
const DAY_MINUTES = 24 * 60;

const STYLES = {
  date: { year: 'numeric', month: 'short', day: 'numeric', timeZone: 'UTC' },
  time: { hour: 'numeric', minute: '2-digit', timeZone: 'UTC' },
} as const;

const minutesOf = (instant: number, utcOffsetMinutes: number) =>
  Math.floor(instant / MINUTE_MS) + utcOffsetMinutes;

/**
 * Each prints the wall clock of the place where something happened, wherever the phone is now. Intl
 * is slow on a phone, so each day and each minute of the day is put through it once.
 */
export function dateWords(localeTag: string) {
  const intl = memoize(
    (style: keyof typeof STYLES) => new Intl.DateTimeFormat(localeTag, STYLES[style]),
  );
  const write = (style: keyof typeof STYLES, minutes: number) =>
    isolate(intl(style).format(minutes * MINUTE_MS));
  const ofDay = memoize((day: number) => write('date', day * DAY_MINUTES));
  const ofMinute = memoize((minute: number) => write('time', minute));

  /** "Jan 7, 2027" */
  const date = (instant: number, utcOffsetMinutes: number) =>
    ofDay(Math.floor(minutesOf(instant, utcOffsetMinutes) / DAY_MINUTES));
  /** "2:05 PM" */
  const time: typeof date = (...moment) => ofMinute(minutesOf(...moment) % DAY_MINUTES);
  /** "Jan 7, 2027, 2:05 PM" */
  const dateTime: typeof date = (...moment) => `${date(...moment)}, ${time(...moment)}`;

  return { date, time, dateTime };
}
