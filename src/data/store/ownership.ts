import { sql } from 'kysely';

import {
  CHILDREN_FIRST,
  type Counts,
  descriptorOf,
  idsByType,
  isHolder,
  linksFrom,
  linksInto,
  ownersOf,
  ownerTypesOf,
  RECORD_TYPES,
  type RecordKey,
  type RecordType,
} from '@/records/record-types';

import { anyOf, type Reader, recordTables } from './tables';
import type { Tx } from './transaction';

/** The owners that these stored records name, each record's nearest first. */
export async function storedOwners(reader: Reader, type: RecordType, ids: readonly string[]) {
  const named = linksFrom(type).map(({ field }) => sql`${field}, fields -> ${field}`);
  if (named.length === 0) return [];
  const rows = await recordTables(reader)
    .selectFrom(type)
    .select(sql<string>`json_object(${sql.join(named)})`.as('owners'))
    .distinct()
    .where('id', 'in', anyOf(ids))
    .execute();
  return rows.flatMap(({ owners }) =>
    ownersOf(type, JSON.parse(owners) as Record<string, unknown>),
  );
}

/** Whatever holds a record, to any depth, nearest first. */
export async function ancestorsOf(reader: Reader, key: RecordKey) {
  const found = new Map([[key.id, key]]);
  for (const { type, id } of found.values()) {
    for (const owner of await storedOwners(reader, type, [id])) found.set(owner.id, owner);
  }
  return [...found.values()].slice(1);
}

/** The ids of a record and all that is in it, to any depth, deleted or not. Owners come first. */
export async function contentsOf(reader: Reader, root: RecordKey) {
  const found = new Map([[root.type, [root.id]]]);
  for (const type of RECORD_TYPES) {
    const owned = linksFrom(type).flatMap((link) => {
      const owners = ownerTypesOf(link).flatMap((owner) => found.get(owner) ?? []);
      return owners.length > 0 ? sql<boolean>`${sql.ref(link.column)} in ${anyOf(owners)}` : [];
    });
    if (owned.length === 0) continue;
    const rows = await recordTables(reader)
      .selectFrom(type)
      .select('id')
      .where((eb) => eb.or(owned))
      .execute();
    found.set(
      type,
      rows.map(({ id }) => id),
    );
  }
  return found;
}

/** How many live records of each type are in one, to any depth. */
export async function countContents(reader: Reader, root: RecordKey) {
  const counts: Counts = {};
  for (const [type, ids] of await contentsOf(reader, root)) {
    if (type === root.type || ids.length === 0) continue;
    const { count } = await recordTables(reader)
      .selectFrom(type)
      .select(({ fn }) => fn.countAll<number>().as('count'))
      .where('id', 'in', anyOf(ids))
      .where('deletedAt', 'is', null)
      .executeTakeFirstOrThrow();
    counts[type] = count;
  }
  return counts;
}

/** The statement that works out, from indexes alone, what holders of a type know of their contents. */
export function rollUpStatement(type: RecordType) {
  const links = linksInto(type).map(({ child, column }) => ({
    child,
    owned: `from "${child}" where "${column}" = "${type}".id`,
    shown: isHolder(child) ? '(deletedAt is null or heldAt is not null)' : 'deletedAt is null',
  }));
  const latest = links.map(({ owned }) => `select max(activeAt) as at ${owned}`);
  const counts = Object.entries(descriptorOf(type).counts ?? {}).flatMap(([column, counted]) =>
    links
      .filter(({ child }) => child === counted)
      .map(({ owned, shown }) => `, "${column}" = (select count(*) ${owned} and ${shown})`),
  );
  const cleared = (descriptorOf(type).cached ?? []).map((column) => `, "${column}" = null`);
  return sql.raw(
    `update "${type}" set heldAt = (select max(at) from (${latest.join(' union all ')}))${[...counts, ...cleared].join('')}`,
  );
}

/** Brings the holders among these up to date with what is in them, and then their own holders. */
export async function rollUp(tx: Tx, keys: readonly RecordKey[]) {
  const stale = new Map(idsByType(keys).map(({ type, ids }) => [type, ids]));
  for (const type of CHILDREN_FIRST.filter(isHolder)) {
    const ids = [...new Set(stale.get(type))];
    if (ids.length === 0) continue;
    await sql`${rollUpStatement(type)} where id in ${anyOf(ids)}`.execute(tx.db);
    tx.changed.add(type);
    for (const owners of idsByType(await storedOwners(tx, type, ids))) {
      stale.set(owners.type, owners.ids.concat(stale.get(owners.type) ?? []));
    }
  }
}
