import { foldText } from '@/records/fields/text';
import { type RecordOf, type RecordType, RECOVERED } from '@/records/record-types';
import { type StampedRecord, updatedAtOf } from '@/records/stamped';
import type { Label } from '@/records/types/reading';
import { lengthIn } from '@/trade/length';
import { slopesOf } from '@/trade/targets/verdict';

import type { RecordRow } from './tables';

type Fields = StampedRecord['fields'];

function present<Type extends RecordType>(type: Type, id: string, updatedAt: number, all: Fields) {
  const { deletedWith, gapClosed, ...fields } = all;
  return { ...RECOVERED[type], ...fields, id, updatedAt } as unknown as RecordOf<Type>;
}

/** The columns that `fromRow` needs. */
export const RECORD_COLUMNS = ['id', 'updatedAt', 'fields'] as const;

/** A row as screens and reports use it. It was validated when it was written. */
export const fromRow = <Type extends RecordType>(
  type: Type,
  row: Pick<RecordRow, (typeof RECORD_COLUMNS)[number]>,
) => present(type, row.id, row.updatedAt, JSON.parse(row.fields) as Fields);

export const fromStamped = <Type extends RecordType>(type: Type, record: StampedRecord) =>
  present(type, record.id, updatedAtOf(record), record.fields);

/** The columns that `stampedFromRow` needs. */
export const STAMPED_COLUMNS = ['id', 'fields', 'stamps', 'purged'] as const;

export const stampedFromRow = (
  type: RecordType,
  row: Pick<RecordRow, (typeof STAMPED_COLUMNS)[number]>,
): StampedRecord => ({
  type,
  id: row.id,
  fields: JSON.parse(row.fields) as Fields,
  stamps: JSON.parse(row.stamps) as StampedRecord['stamps'],
  purged: row.purged === 1,
});

/** Pads numbers, so that "Stake 2" sorts before "Stake 10". */
function sortKeyOf({ labelType, labelText }: Label) {
  const label =
    labelType === 'none' || labelType === 'custom' ? labelText : `${labelType} ${labelText}`;
  return foldText(label).replace(/\d+/g, (digits) => digits.padStart(8, '0')) || null;
}

function ownColumnsOf(record: StampedRecord) {
  switch (record.type) {
    case 'project': {
      const { name, clientName, siteDetails } = fromStamped('project', record);
      const { deleted, deletedWith, ...edits } = record.stamps;
      return {
        searchText: foldText(`${name} ${clientName} ${siteDetails}`),
        editedAt: Math.max(...Object.values(edits)),
      };
    }
    case 'line': {
      const { projectId, createdAt } = fromStamped('line', record);
      return { projectId, createdAt };
    }
    case 'reading': {
      const { projectId, lineId, position, ...rest } = fromStamped('reading', record);
      const content = record.purged ? null : rest;
      const distance = rest.distanceFromPrev;
      return {
        projectId,
        lineId,
        position,
        leavesGap: Number(record.fields.deleted && !record.fields.gapClosed),
        photoId: content?.photoId ?? null,
        takenAt: content?.takenAt ?? 0,
        gradePercent: (content && slopesOf(content).running) ?? 0,
        distanceKey: distance ? lengthIn(distance, 'm') : null,
        labelKey: content && sortKeyOf(content),
      };
    }
    case 'photo':
      return {
        readingId: fromStamped('photo', record).readingId,
        fileToRemove: Number(record.purged),
      };
    case 'preset':
      return {};
  }
}

export function toRow(record: StampedRecord): RecordRow {
  const { id, fields, stamps, purged } = record;
  return {
    id,
    fields: JSON.stringify(fields),
    stamps: JSON.stringify(stamps),
    updatedAt: updatedAtOf(record),
    deletedAt: fields.deleted ? stamps.deleted : null,
    deletedWith: fields.deleted && !purged ? (fields.deletedWith ?? id) : null,
    purged: Number(purged),
    ...ownColumnsOf(record),
  };
}
