import { sql } from 'kysely';

import { linePlaces, type ReadingPlace } from '@/data/lines/line-readings';
import { getRecord } from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { type Reader, recordTables } from '@/data/store/tables';
import { canonicalJson } from '@/lib/same';
import type { RodObservation } from '@/records/fields/observation';
import { descriptorOf, ownersOf, RECORD_TYPES, type TypedRecord } from '@/records/record-types';

/** A rod reading that a record of any type holds. */
export interface RodSight {
  holder: TypedRecord;
  observation: RodObservation;
  takenAt: number;
  /** The line, area or pipe that it was taken on. */
  owner?: TypedRecord;
  /** For a reading. */
  place?: ReadingPlace;
  /** For an area's point: a later one at its place counts instead. */
  isReplaced?: boolean;
}

function withReplacedMarked(oldestFirst: RodSight[]) {
  const keys = oldestFirst.map(({ holder: { type, record } }) =>
    type === 'point' ? canonicalJson([record.areaId, record.place]) : record.id,
  );
  const lastAt = new Map(keys.map((key, index) => [key, index]));
  const counting = new Set(lastAt.values());
  return oldestFirst.map((sight, index) =>
    counting.has(index) ? sight : { ...sight, isReplaced: true },
  );
}

const HOLDERS = RECORD_TYPES.filter((type) => {
  const { schema, owners } = descriptorOf(type);
  return 'observation' in schema.shape && 'projectId' in owners;
});

/** Every rod reading in a project, in the order in which they were taken. */
export async function listSights(reader: Reader, projectId: string) {
  const sights = new Map<string, RodSight>();
  const owners = new Map<string, TypedRecord | undefined>();
  async function ownerOf(holder: TypedRecord) {
    const [key] = ownersOf(holder.type, { ...holder.record });
    if (key && !owners.has(key.id)) {
      const record = await getRecord(reader, key.type, key.id);
      owners.set(key.id, record ? ({ type: key.type, record } as TypedRecord) : undefined);
    }
    return key && owners.get(key.id);
  }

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
      const { observation } = holder.record as Pick<RodSight, 'observation'>;
      const takenAt = row.workAt ?? row.updatedAt;
      sights.set(row.id, { holder, observation, takenAt, owner: await ownerOf(holder) });
    }
  }

  for (const [ownerId, owner] of owners) {
    if (owner?.type !== 'line') continue;
    for (const [id, place] of (await linePlaces(reader, ownerId)).places) {
      const sight = sights.get(id);
      if (sight) sight.place = place;
    }
  }
  return withReplacedMarked([...sights.values()].sort((a, b) => a.takenAt - b.takenAt));
}
