/** The date and time on a wall clock, in the ISO form that sorts and that spreadsheets read. */
export function isoTime(instant: number, utcOffsetMinutes: number) {
  const text = new Date(instant + utcOffsetMinutes * 60_000).toISOString();
  return { date: text.slice(0, -14), time: text.slice(-13, -5) };
}
