import { fixed, heading, stack, text } from '@/documents/pdf/layout/blocks';
import type { Flow, Section } from '@/documents/pdf/layout/flow';
import type { Reading } from '@/records/types/reading';
import { formatDate } from '@/trade/time';

/** "Jan 7, 2027", or "Jan 7, 2027 to Jan 21, 2027". Empty without readings. */
export function datesOf(readings: Reading[], localeTag: string) {
  const byTime = [...readings].sort((a, b) => a.takenAt - b.takenAt);
  const ends = [...byTime.slice(0, 1), ...byTime.slice(-1)];
  const dates = ends.map((end) => formatDate(end.takenAt, end.utcOffsetMinutes, localeTag));
  return [...new Set(dates)].join(' to ');
}

export const continued = (title: string) => stack(text(`${title}, continued`, 'strong'), fixed(4));

export const titled = (title: string, flow: Flow, width: number): Section => ({
  flows: [{ ...flow, head: stack(heading(title, 2), fixed(4))(width) }],
  laterHead: continued(title)(width),
});
