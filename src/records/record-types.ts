import type { z } from 'zod';

import { memoize } from '@/lib/memoize';

import { ANY_TYPE } from './descriptor';
import type { RecordHead, Stamped } from './record';
import { REGISTRY } from './registry';

export type Registry = typeof REGISTRY;
export type RecordType = keyof Registry;

export type FieldsOf<Type extends RecordType> = z.output<Registry[Type]['schema']>;
export type RecordOf<Type extends RecordType> = RecordHead & FieldsOf<Type>;

/** A record of any type, together with that type. */
export type TypedRecord = { [T in RecordType]: { type: T; record: RecordOf<T> } }[RecordType];

export type Counts = Partial<Record<RecordType, number>>;

export interface RecordKey {
  type: RecordType;
  id: string;
}

/** A descriptor as code that serves every type sees it. An owner that is no type fails here. */
interface AnyDescriptor {
  schema: z.ZodObject<Record<string, z.ZodType>>;
  owners: Partial<Record<string, RecordType | typeof ANY_TYPE>>;
  stub: readonly string[];
  recovered: object | null;
  workAt: ((fields: never, stamps: Stamped['stamps']) => number) | null;
  guarded: readonly string[];
  columns: Record<string, (whole: never, place: never) => string | number | null>;
  indexes: readonly (readonly string[])[];
  counts?: unknown;
  cached?: readonly string[];
  upgrades: Registry[RecordType]['upgrades'];
}

export const descriptorOf = (type: RecordType): AnyDescriptor => REGISTRY[type];

const NAMES = Object.keys(REGISTRY) as RecordType[];

export const isRecordType = (name: string): name is RecordType => NAMES.some((n) => n === name);

/** Whether a deleted one stays on show while live work is in it. */
export const isHolder = (type: RecordType) => descriptorOf(type).recovered !== null;

/** One way in which records of a type belong to others. `column` holds the owner's id. */
export interface Link {
  child: RecordType;
  field: string;
  column: string;
  owner: RecordType | typeof ANY_TYPE;
}

// eslint-disable-next-line lingui/no-unlocalized-strings -- A column's name.
const idColumnOf = (field: string) => `${field}Id`;

const LINKS = NAMES.flatMap((child) =>
  Object.entries(descriptorOf(child).owners).flatMap(([field, owner]): Link[] =>
    owner ? [{ child, field, owner, column: owner === ANY_TYPE ? idColumnOf(field) : field }] : [],
  ),
);

export const linksFrom = memoize((type: RecordType) => LINKS.filter(({ child }) => child === type));

const goesAnywhere = (type: RecordType) => linksFrom(type).some(({ owner }) => owner === ANY_TYPE);

export const linksInto = (type: RecordType) =>
  LINKS.filter(({ owner }) => owner === type || (owner === ANY_TYPE && !goesAnywhere(type)));

export const ownerTypesOf = ({ owner }: Link) =>
  owner === ANY_TYPE ? NAMES.filter((type) => !goesAnywhere(type)) : [owner];

const depthOf = (type: RecordType): number =>
  1 + Math.max(0, ...linksFrom(type).flatMap(ownerTypesOf).map(depthOf));

/** Each type comes after all that can own it. */
export const RECORD_TYPES = NAMES.map((type) => ({ type, depth: depthOf(type) }))
  .sort((a, b) => a.depth - b.depth)
  .map(({ type }) => type);

export const CHILDREN_FIRST = [...RECORD_TYPES].reverse();

/** The records that this one names as its owners, nearest first. */
export const ownersOf = (type: RecordType, fields: Record<string, unknown>) =>
  linksFrom(type).flatMap(({ field, owner }) => {
    const value = fields[field];
    const key = (owner === ANY_TYPE ? value : { type: owner, id: value }) as RecordKey;
    return value && isRecordType(key.type) ? key : [];
  });

export const idsByType = (keys: readonly RecordKey[]) =>
  RECORD_TYPES.map((type) => ({
    type,
    ids: keys.filter((key) => key.type === type).map(({ id }) => id),
  })).filter(({ ids }) => ids.length > 0);
