import { foldText, TEXT_LIMITS } from '@/records/fields/text';
import type { StampedRecord } from '@/records/stamped';
import type { PresetFields } from '@/records/types/preset';

import { createRecord, updateRecord } from './store/records';
import { fromStamped, STAMPED_COLUMNS, stampedFromRow } from './store/rows';
import type { Reader } from './store/tables';
import type { Tx } from './store/transaction';

const namedSince = ({ stamps }: StampedRecord) => Math.max(stamps.deleted, stamps.name ?? 0);

/**
 * The custom presets, in the user's order. A sync, an import or a restore can bring in a name that
 * is taken. Whichever has had it longest keeps it, and the others are numbered, alike on each phone.
 */
export async function listPresets({ db }: Reader) {
  const rows = await db
    .selectFrom('preset')
    .select(STAMPED_COLUMNS)
    .where('deletedAt', 'is', null)
    .orderBy('id')
    .execute();
  const presets = rows
    .map((row) => stampedFromRow('preset', row))
    .sort((a, b) => namedSince(a) - namedSince(b))
    .map((record) => fromStamped('preset', record));

  const stored = new Set(presets.map(({ name }) => foldText(name)));
  const given = new Set<string>();
  return presets
    .map((preset) => {
      let { name } = preset;
      const isTaken = () =>
        given.has(foldText(name)) || (name !== preset.name && stored.has(foldText(name)));
      for (let number = 2; isTaken(); number++) {
        const suffix = ` (${number})`;
        name = preset.name.slice(0, TEXT_LIMITS.name - suffix.length) + suffix;
      }
      given.add(foldText(name));
      return { ...preset, name };
    })
    .sort((a, b) => a.sortOrder - b.sortOrder);
}

export async function addPreset(tx: Tx, fields: Omit<PresetFields, 'sortOrder'>) {
  const last = (await listPresets(tx)).pop();
  return createRecord(tx, 'preset', { ...fields, sortOrder: (last?.sortOrder ?? -1) + 1 });
}

export async function orderPresets(tx: Tx, ids: readonly string[]) {
  for (const [sortOrder, id] of ids.entries()) await updateRecord(tx, 'preset', id, { sortOrder });
}
