import type { Visit } from '@/data/lines/visits';
import type { Area } from '@/records/types/area';
import { VISIT_BREAK_MS } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';

/** Said as what to leave out, so that by default everything goes in. */
export interface LeftOut {
  lineIds: ReadonlySet<string>;
  areaIds?: ReadonlySet<string>;
  inspections?: boolean;
  visits: readonly Pick<Visit, 'startedAt' | 'endedAt'>[];
}

export const NOTHING_LEFT_OUT: LeftOut = { lineIds: new Set(), visits: [] };

/** How long before or after the nearest visit that is left out. Zero or less is during it. */
const timeFromLeftOut = (takenAt: number, { visits }: LeftOut) =>
  Math.min(
    ...visits.map(({ startedAt, endedAt }) => Math.max(startedAt - takenAt, takenAt - endedAt)),
  );

export const isLeftOut = (
  { lineId, takenAt }: Pick<Reading, 'lineId' | 'takenAt'>,
  leftOut: LeftOut,
) => leftOut.lineIds.has(lineId) || timeFromLeftOut(takenAt, leftOut) <= 0;

/** A visit is bounded by its readings, but other work belongs to it until there is a long break. */
export const isInLeftOutVisit = ({ takenAt }: Pick<Reading, 'takenAt'>, leftOut: LeftOut) =>
  timeFromLeftOut(takenAt, leftOut) < VISIT_BREAK_MS;

/** An area belongs, whole, to the visit on which it was begun. */
export const isAreaLeftOut = ({ id, createdAt }: Area, leftOut: LeftOut) =>
  !!leftOut.areaIds?.has(id) || isInLeftOutVisit({ takenAt: createdAt }, leftOut);
