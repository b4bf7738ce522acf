import { toCsvRows } from '@/documents/csv/csv';
import { inBatches, unwatched } from '@/lib/progress';
import { withoutMarks } from '@/records/fields/text';
import { roundTo } from '@/trade/numbers';

import type { Coordinates, NamedPoint, Origin } from './coordinates';

export const ITEMS_PER_STEP = 1000;

/** Keeps every digit that a survey has, and none that arithmetic added. */
export const exported = (value: number) => roundTo(value, 6);

/** A line break makes a DXF unreadable, and XML forbids most control characters. */
export const onOneLine = (text: string) =>
  withoutMarks(text)
    .replace(/[^!-~\u00a1-\ufffd]+|[\u2028\u2029]/g, ' ')
    .trim();

/** For another program's user, so always in English and with decimal points. */
export const originNote = ({ latitude, longitude }: Origin) =>
  // eslint-disable-next-line lingui/no-unlocalized-strings
  `Local grid with its origin at latitude=${roundTo(latitude, 9)} longitude=${roundTo(longitude, 9)} (WGS84)`;

/** With no headings and no byte-order mark, as CAD programs and data collectors expect. */
export async function pnezdOf(
  points: readonly NamedPoint[],
  { origin }: Coordinates,
  progress = unwatched,
) {
  const parts = origin ? [`# ${originNote(origin)}\r\n`] : [];
  await inBatches(points.length, ITEMS_PER_STEP, progress, (from, to) => {
    const rows = points
      .slice(from, to)
      .map(({ name, x, y, elevation, description }, index) => [
        onOneLine(name) || from + index + 1,
        ...[y, x, elevation].map(exported),
        onOneLine(description),
      ]);
    parts.push(toCsvRows(rows));
  });
  return parts.join('');
}
