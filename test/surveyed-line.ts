import type { Length } from '@/records/fields/length';
import type { Direction, Target } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';
import { profileOf } from '@/trade/ground/profile';

import { PLAIN_READING } from './sample-job';

export const m = (value: number): Length => ({ value, unit: 'm' });
export const ft = (value: number): Length => ({ value, unit: 'ft' });

export const design = (
  kind: 'aim' | 'atLeast' | 'atMost',
  percent: number,
  direction: Direction = 'downhill',
): Target => ({ rule: { kind, grade: { percent, spelling: `${percent}%` } }, direction });

type Shot = [gradePercent: number, distance: Length | null, rest?: Partial<Reading>];

/** The profile of a line with these readings. One marked `deleted` leaves its gap. */
export function profileFrom(shots: Shot[], line: Partial<Line> = {}) {
  const head = { projectId: 'project', updatedAt: 0, deleted: false };
  const readings = shots.map(([gradePercent, distanceFromPrev, rest], position): Reading => ({
    ...PLAIN_READING,
    ...head,
    id: `reading-${position}`,
    lineId: 'line',
    takenAt: 0,
    photoId: null,
    position,
    gradePercent,
    distanceFromPrev,
    ...rest,
  }));

  return profileOf({
    line: {
      ...head,
      id: 'line',
      name: 'North drain',
      design: null,
      startElevation: null,
      width: null,
      repeatsLineId: null,
      createdAt: 0,
      ...line,
    },
    readings: readings.filter((reading) => !reading.deleted),
    gaps: readings.filter((reading) => reading.deleted),
  });
}
