import type { Visit } from '@/data/lines/visits';
import type { Reading } from '@/records/types/reading';

/** Said as what to leave out, so that by default everything goes in. */
export interface LeftOut {
  lineIds: ReadonlySet<string>;
  areaIds?: ReadonlySet<string>;
  inspections?: boolean;
  visits: readonly Pick<Visit, 'startedAt' | 'endedAt'>[];
}

export const NOTHING_LEFT_OUT: LeftOut = { lineIds: new Set(), visits: [] };

export const isLeftOut = (
  { lineId, takenAt }: Pick<Reading, 'lineId' | 'takenAt'>,
  leftOut: LeftOut,
) =>
  leftOut.lineIds.has(lineId) ||
  leftOut.visits.some(({ startedAt, endedAt }) => takenAt >= startedAt && takenAt <= endedAt);
