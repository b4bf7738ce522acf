import { createLine, currentLine } from '@/data/lines/lines';
import { addReading, type NewReading } from '@/data/lines/readings';
import { addPhoto, type NewPhoto } from '@/data/photos';
import { createProject } from '@/data/projects/projects';
import { newRecord } from '@/data/store/records';
import { fromStamped } from '@/data/store/rows';
import { saveStamped } from '@/data/store/stamped-records';
import type { Store } from '@/data/store/store';
import type { Tx } from '@/data/store/transaction';
import { DAY_MS } from '@/records/record';
import type { StampedRecord } from '@/records/stamped';
import type { Line } from '@/records/types/line';

import { measured } from './observations';
import { SLOPE_LINES } from './slope-lines';

const MINUTE_MS = 60_000;
const READINGS_A_ROUND = SLOPE_LINES.flatMap(({ points }) => points).length;

/** A steady reading at true level, with nothing optional filled in. */
export const PLAIN_READING = {
  utcOffsetMinutes: -360,
  observation: measured(-2),
  limits: null,
  placed: null,
  distanceFromPrev: null,
  labelType: 'none',
  labelText: '',
  note: '',
} as const;

/**
 * Adds a project of five lines over two visits, the last of which has just ended. Asked for more
 * readings, it does the same round again, with a visit every three days.
 */
export const addSlopeLog = (
  store: Store,
  { name = 'Maple Court, Lot 7', readings = READINGS_A_ROUND } = {},
) =>
  store.write(async (tx) => {
    const visits = 2 * Math.ceil(readings / READINGS_A_ROUND);
    const startOf = (visit: number) => tx.now - (visits - 1 - visit) * 3 * DAY_MS - 180 * MINUTE_MS;
    const project = await createProject(tx, {
      name,
      clientName: 'Example Homes',
      clientContact: 'Dana Ortiz, 555-0142',
      siteDetails: '14 Maple Court',
      notes: 'Gate code 4417. Call before bringing the skid steer.',
      createdAt: Math.min(startOf(0), tx.now),
    });

    const lines: Line[] = [];
    const records: StampedRecord[] = [];
    for (let round = 0; records.length < readings; round++) {
      for (const [order, sample] of SLOPE_LINES.entries()) {
        const points = sample.points.slice(0, readings - records.length);
        if (points.length === 0) break;
        const lineName = round > 0 ? `${sample.line.name} ${round + 1}` : sample.line.name;
        const line = await createLine(tx, {
          ...sample.line,
          projectId: project.id,
          name: lineName,
          repeatsLineId: lines.find((earlier) => earlier.name === lineName)?.id ?? null,
          createdAt: startOf(2 * round + sample.visit) + order * 30 * MINUTE_MS,
        });
        lines.push(line);
        for (const [index, [observed, rest]] of points.entries()) {
          const calibratedAt = startOf(2 * round + sample.visit) - 5 * MINUTE_MS;
          const reading = newRecord(tx, 'reading', {
            ...PLAIN_READING,
            projectId: project.id,
            lineId: line.id,
            position: index + 1,
            takenAt: line.createdAt + index * 3 * MINUTE_MS,
            utcOffsetMinutes: store.clock.utcOffsetMinutes(),
            observation: observed.kind === 'phone' ? { ...observed, calibratedAt } : observed,
            ...sample.everyPoint,
            ...rest,
          });
          records.push(reading);
        }
      }
    }
    await saveStamped(tx, records);
    return { project, lines, readings: records.map((record) => fromStamped('reading', record)) };
  });

export type LooseReading = Omit<NewReading, 'lineId'> & { lineId?: string };

/** Unless it names a line, the reading joins the project's current one, started if there is none. */
export async function addToProject(
  tx: Tx,
  { photo, ...reading }: LooseReading & { photo?: NewPhoto | null },
) {
  const { projectId } = reading;
  const lineId =
    reading.lineId ??
    ((await currentLine(tx, projectId)) ?? (await createLine(tx, { projectId, name: 'Line 1' })))
      .id;
  const added = await addReading(tx, { ...reading, lineId });
  if (photo) await addPhoto(tx, { type: 'reading', id: added.id }, photo);
  return added;
}
