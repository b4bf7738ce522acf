import { sql } from 'kysely';

import { discardRecord, reviveWithOwners } from '@/data/deleting/deletion';
import {
  createRecord,
  getRecord,
  listRecords,
  newRecord,
  updateRecord,
} from '@/data/store/records';
import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import { saveStamped } from '@/data/store/stamped-records';
import { anyOf, type Reader, SHOWN } from '@/data/store/tables';
import type { Tx } from '@/data/store/transaction';
import { FILLER_STAMP } from '@/records/rivals';
import {
  type AnswerFields,
  answerIdOf,
  type Inspection,
  type InspectionFields,
  MOST_READINGS,
} from '@/records/types/inspection';
import { assess } from '@/trade/inspection/assess';

/** Each inspection with its answers, and all that follows from them. */
export async function assessAll(reader: Reader, inspections: readonly Inspection[]) {
  const rows = await reader.db
    .selectFrom('answer')
    .select([...RECORD_COLUMNS, 'photoCount', 'contested'])
    .where('inspectionId', 'in', anyOf(inspections.map(({ id }) => id)))
    .where(SHOWN)
    .orderBy('id')
    .execute();
  const all = rows.map((row) => ({
    ...fromRow('answer', row),
    photoCount: row.photoCount,
    hasRival: row.contested === 1,
  }));
  const byInspection = new Map(inspections.map(({ id }): [string, typeof all] => [id, []]));
  for (const answer of all) byInspection.get(answer.inspectionId)?.push(answer);

  return inspections.map((inspection) => {
    const answers = byInspection.get(inspection.id) ?? [];
    return { inspection, answers, ...assess(inspection.checklist.steps, answers) };
  });
}

export type Inspected = Awaited<ReturnType<typeof assessAll>>[number];

export async function getInspected(reader: Reader, id: string) {
  const [found] = await assessAll(reader, await listRecords(reader, 'inspection', 'id', [id]));
  return found ?? null;
}

async function nextNumber({ db }: Reader, projectId: string) {
  const { last } = await db
    .selectFrom('inspection')
    .select(({ fn }) => fn.max('number').as('last'))
    .where('projectId', '=', projectId)
    .executeTakeFirstOrThrow();
  return (last ?? 0) + 1;
}

export type NewInspection = Pick<InspectionFields, 'projectId' | 'checklist'> &
  Partial<InspectionFields>;

/** Of a new place with the next number, unless a place and its number are given. */
export async function startInspection(tx: Tx, start: NewInspection & { utcOffsetMinutes: number }) {
  const id = tx.newId();
  const fields = {
    placeId: id,
    number: await nextNumber(tx, start.projectId),
    street: '',
    corner: null,
    position: null,
    inspector: '',
    instrument: '',
    note: '',
    startedAt: tx.now,
    ...start,
  };
  await reviveWithOwners(tx, { type: 'project', id: start.projectId });
  return createRecord(tx, 'inspection', fields, id);
}

/** A new number is the place's, and so goes to each of its visits. */
export async function editInspection(
  tx: Tx,
  { id, placeId }: Inspection,
  edit: Partial<InspectionFields>,
) {
  await updateRecord(tx, 'inspection', id, edit);
  for (const visit of await listRecords(tx, 'inspection', 'placeId', [placeId])) {
    await updateRecord(tx, 'inspection', visit.id, { number: edit.number });
  }
}

/** Next ramp at the end of the day must not leave an empty place behind, or use up its number. */
export async function discardIfUntouched(tx: Tx, id: string) {
  const untouched = await tx.db
    .selectFrom('inspection')
    .select('id')
    .where('id', '=', id)
    .where('heldAt', 'is', null)
    .where('updatedAt', '=', sql<number>`stamps ->> 'startedAt'`)
    .executeTakeFirst();
  if (untouched) await discardRecord(tx, 'inspection', id);
}

async function putAnswer(tx: Tx, answer: AnswerFields) {
  const id = answerIdOf(answer.inspectionId, answer.stepId, answer.slot);
  await reviveWithOwners(tx, { type: 'answer', id });
  if (await getRecord(tx, 'answer', id)) await updateRecord(tx, 'answer', id, answer);
  else await createRecord(tx, 'answer', answer, id);
}

/** The step's later readings go with the answer that this one replaces. */
export async function saveAnswer(tx: Tx, answer: AnswerFields) {
  await putAnswer(tx, answer);
  for (let slot = answer.slot + 1; slot < MOST_READINGS; slot++) {
    const later = await getRecord(
      tx,
      'answer',
      answerIdOf(answer.inspectionId, answer.stepId, slot),
    );
    if (later) await updateRecord(tx, 'answer', later.id, { value: null });
  }
}

/**
 * A step's photos belong to its first answer, which may not have been given yet. The blank that
 * stands in for it loses to any answer from another phone, however early.
 */
export async function makeRoomForPhotos(tx: Tx, inspection: Inspection, stepId: string) {
  const { id: inspectionId, utcOffsetMinutes } = inspection;
  const id = answerIdOf(inspectionId, stepId);
  await reviveWithOwners(tx, { type: 'answer', id });
  if (await getRecord(tx, 'answer', id)) return;
  const fields = { inspectionId, stepId, slot: 0, value: null, takenAt: tx.now, utcOffsetMinutes };
  const blank = newRecord(tx, 'answer', fields, id);
  await saveStamped(tx, [
    { ...blank, stamps: { ...blank.stamps, value: FILLER_STAMP, takenAt: FILLER_STAMP } },
  ]);
}
