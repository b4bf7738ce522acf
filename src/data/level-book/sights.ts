import { sql } from 'kysely';

import { linePlaces, type ReadingPlace } from '@/data/lines/line-readings';
import { listLines } from '@/data/lines/lines';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, recordTables } from '@/data/store/tables';
import type { RodObservation } from '@/records/fields/observation';
import { descriptorOf, RECORD_TYPES, type TypedRecord } from '@/records/record-types';

/** A rod reading that a record of any type holds. */
export interface Sight {
  holder: TypedRecord;
  observation: RodObservation;
  takenAt: number;
  /** For a reading. */
  along?: { lineName: string; place: ReadingPlace };
}

const HOLDERS = RECORD_TYPES.filter((type) => {
  const { schema, owners } = descriptorOf(type);
  return 'observation' in schema.shape && 'projectId' in owners;
});

/** Every rod reading in a project, in the order in which they were taken. */
export async function listSights(reader: Reader, projectId: string) {
  const sights = new Map<string, Sight>();
  for (const type of HOLDERS) {
    const rows = await recordTables(reader)
      .selectFrom(type)
      .select([...RECORD_COLUMNS, 'workAt'])
      .where(sql<boolean>`projectId = ${projectId} and fields ->> '$.observation.kind' = 'rod'`)
      .where('deletedAt', 'is', null)
      .orderBy('id')
      .execute();
    for (const row of rows) {
      const holder = { type, record: fromRow(type, row) } as TypedRecord;
      const { observation } = holder.record as Pick<Sight, 'observation'>;
      sights.set(row.id, { holder, observation, takenAt: row.workAt ?? row.updatedAt });
    }
  }

  const lineIds = new Set(
    [...sights.values()].map(({ holder }) => holder.type === 'reading' && holder.record.lineId),
  );
  for (const { id: lineId, name: lineName } of await listLines(reader, projectId)) {
    if (!lineIds.has(lineId)) continue;
    for (const [id, place] of (await linePlaces(reader, lineId)).places) {
      const sight = sights.get(id);
      if (sight) sight.along = { lineName, place };
    }
  }
  return [...sights.values()].sort((a, b) => a.takenAt - b.takenAt);
}
