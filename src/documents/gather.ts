import { lineReadings } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import type { Visit } from '@/data/lines/visits';
import type { Reader } from '@/data/store/tables';
import { mapInSteps, type Progress } from '@/lib/progress';
import type { Reading } from '@/records/types/reading';
import type { SurveyedLine } from '@/trade/ground/points';

/** Said as what to leave out, so that by default everything goes in. */
export interface LeftOut {
  lineIds: ReadonlySet<string>;
  visits: readonly Pick<Visit, 'startedAt' | 'endedAt'>[];
}

export const NOTHING_LEFT_OUT: LeftOut = { lineIds: new Set(), visits: [] };

export const isLeftOut = (
  { lineId, takenAt }: Pick<Reading, 'lineId' | 'takenAt'>,
  leftOut: LeftOut,
) =>
  leftOut.lineIds.has(lineId) ||
  leftOut.visits.some(({ startedAt, endedAt }) => takenAt >= startedAt && takenAt <= endedAt);

/** A reading that is left out leaves a gap, so that no station shifts and no total skips it unawares. */
export async function gatherLines(
  reader: Reader,
  projectId: string,
  leftOut: LeftOut,
  progress: Progress,
) {
  const chosen = (await listLines(reader, projectId)).filter(({ id }) => !leftOut.lineIds.has(id));
  const lines = await mapInSteps(chosen, progress, async (line): Promise<SurveyedLine> => {
    const { readings, gaps } = await lineReadings(reader, line.id);
    return {
      line,
      readings: readings.filter((reading) => !isLeftOut(reading, leftOut)),
      gaps: [
        ...gaps,
        ...readings
          .filter((reading) => isLeftOut(reading, leftOut))
          .map((reading) => ({ ...reading, deleted: true })),
      ],
    };
  });
  return lines.filter(({ readings }) => readings.length > 0);
}
