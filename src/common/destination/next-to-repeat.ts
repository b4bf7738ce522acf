import { type Line, VISIT_BREAK_MS } from '@/records/types/line';

/** The first line that has no repeat yet, other than the repeats made on this visit. */
export function nextToRepeat(lines: Line[], completed: Line) {
  const repeated = new Set(lines.map((line) => line.repeatsLineId));
  const isFreshRepeat = ({ repeatsLineId, createdAt }: Line) =>
    repeatsLineId !== null && completed.createdAt - createdAt < VISIT_BREAK_MS;
  return lines.find((line) => !repeated.has(line.id) && !isFreshRepeat(line));
}
