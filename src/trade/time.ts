const MINUTE_MS = 60_000;
const DAY_MINUTES = 24 * 60;

/**
 * Prints the wall clock of the place where something happened, wherever the phone is now. Intl is
 * slow on a phone, so each day and each minute of the day is put through it once.
 */
function wallClock(options: Intl.DateTimeFormatOptions, keyOf: (minutes: number) => number) {
  const locales = new Map<string, { intl: Intl.DateTimeFormat; texts: Map<number, string> }>();

  return (instant: number, utcOffsetMinutes: number, localeTag: string) => {
    const locale = locales.get(localeTag) ?? {
      intl: new Intl.DateTimeFormat(localeTag, { ...options, timeZone: 'UTC' }),
      texts: new Map<number, string>(),
    };
    locales.set(localeTag, locale);

    const minutes = Math.floor(instant / MINUTE_MS) + utcOffsetMinutes;
    const text = locale.texts.get(keyOf(minutes)) ?? locale.intl.format(minutes * MINUTE_MS);
    locale.texts.set(keyOf(minutes), text);
    return text;
  };
}

const dayOf = (minutes: number) => Math.floor(minutes / DAY_MINUTES);

/** "Jan 7, 2027" */
export const formatDate = wallClock({ year: 'numeric', month: 'short', day: 'numeric' }, dayOf);

/** "2:05 PM" */
export const formatTime = wallClock(
  { hour: 'numeric', minute: '2-digit' },
  (minutes) => minutes % DAY_MINUTES,
);

/** "Jan 7, 2027, 2:05 PM" */
export const formatDateTime: typeof formatDate = (...moment) =>
  `${formatDate(...moment)}, ${formatTime(...moment)}`;
