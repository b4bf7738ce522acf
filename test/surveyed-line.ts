import type { Length } from '@/records/fields/length';
import type { Observation } from '@/records/fields/observation';
import type { Direction, Target } from '@/records/fields/target';
import type { Line } from '@/records/types/line';
import type { Reading } from '@/records/types/reading';
import { profileOf } from '@/trade/ground/profile';

import { along, measured } from './observations';
import { PLAIN_READING } from './slope-log';

export const m = (value: number): Length => ({ value, unit: 'm' });
export const ft = (value: number): Length => ({ value, unit: 'ft' });

export const design = (
  kind: 'aim' | 'atLeast' | 'atMost',
  percent: number,
  direction: Direction = 'downhill',
): Target => ({ rule: { kind, grade: { percent, spelling: `${percent}%` } }, direction });

type Shot = [observed: number | Observation, distance: Length | null, rest?: Partial<Reading>];

/** The profile of a line with these readings. One marked `deleted` leaves its gap. */
export function profileFrom(
  shots: Shot[],
  { design = null, ...line }: Partial<Line> & { design?: Target | null } = {},
) {
  const head = { projectId: 'project', updatedAt: 0, deleted: false };
  const readings = shots.map(([observed, distanceFromPrev, rest], position): Reading => ({
    ...PLAIN_READING,
    ...head,
    id: `reading-${position}`,
    lineId: 'line',
    takenAt: 0,
    position,
    observation: typeof observed === 'number' ? measured(observed) : observed,
    distanceFromPrev,
    ...rest,
  }));

  return profileOf({
    line: {
      ...head,
      id: 'line',
      name: 'North drain',
      limits: along(design),
      startLabel: '',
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
