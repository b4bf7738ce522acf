import { msg } from '@lingui/core/macro';

import { lastChoice, NEW_LINE } from '@/common/destination/destination';
import { discardRecord } from '@/data/deleting/deletion';
import { createLine, listLines } from '@/data/lines/lines';
import { getProfile, type LineProfile } from '@/data/lines/profiles';
import { addReading, type NewReading } from '@/data/lines/readings';
import { getRecord } from '@/data/store/records';
import type { Store } from '@/data/store/store';
import type { Reader } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { NO_LIMITS } from '@/records/fields/target';
import { type HouseLimit, runsFromHouse } from '@/trade/ground/house-fall';
import { NO_LABEL } from '@/trade/ground/points';
import { publishedRule } from '@/words/published-limits';
import type { Words } from '@/words/words';

/** One side of a house. Its line is made with its first reading, so giving up leaves no empty one. */
export interface HouseSide {
  projectId: string;
  lineId: string;
  /** Of a line that is yet to be made. */
  limit?: HouseLimit;
}

export async function listSides(reader: Reader, projectId: string) {
  const lines = (await listLines(reader, projectId)).filter(runsFromHouse);
  const sides = await Promise.all(lines.map(({ id }) => getProfile(reader, id)));
  return sides.filter((side) => side !== null);
}

async function nextSideName(reader: Reader, words: Words, projectId: string) {
  const lines = await listLines(reader, projectId);
  for (let number = lines.filter(runsFromHouse).length + 1; ; number++) {
    const name = words.t(msg`House, side ${number}`);
    if (!lines.some((line) => line.name === name)) return name;
  }
}

export type SideReading = Pick<
  NewReading,
  'observation' | 'distanceFromPrev' | 'takenAt' | 'utcOffsetMinutes'
>;

export const addToSide = (store: Store, words: Words, side: HouseSide, reading: SideReading) =>
  async function (tx: Tx) {
    const { projectId, lineId, limit } = side;
    if (limit && !(await getRecord(tx, 'line', lineId))) {
      const running = { rule: publishedRule(limit), direction: 'downhill' } as const;
      const name = await nextSideName(tx, words, projectId);
      const startLabel = words.t(msg`House`);
      await createLine(
        tx,
        { projectId, name, startLabel, limits: { ...NO_LIMITS, running } },
        lineId,
      );
    }
    await addReading(tx, { ...reading, ...NO_LABEL, projectId, lineId, limits: null, note: '' });

    // Or the next reading in Survey would join this side, and be held to its limit.
    const choice = store.local.get(lastChoice);
    if (choice?.projectId !== projectId || !(choice.lineId ?? choice.newLine)) {
      await store.local.setIn(tx, lastChoice, { projectId, newLine: NEW_LINE });
    }
  };

export const undoLastReading =
  ({ line, readings }: LineProfile) =>
  (tx: Tx) => {
    const last = readings.slice(1).at(-1);
    return last ? discardRecord(tx, 'reading', last.id) : discardRecord(tx, 'line', line.id);
  };
