import { z } from 'zod';

/** Ids become file names and cloud record names, so they hold nothing that a path could use. */
export const idSchema = z.string().regex(/^[\w-]{1,64}$/);

/** Milliseconds since 1970, UTC. */
export const instantSchema = z.number().int().min(0).max(8e15);

/** What every synced record has beside its own fields. */
export interface RecordHead {
  id: string;
  updatedAt: number;
  deleted: boolean;
}

export const DAY_MS = 24 * 60 * 60 * 1000;

/** How long a deleted record can be restored. */
export const KEEP_DELETED_DAYS = 30;
export const KEEP_DELETED_MS = KEEP_DELETED_DAYS * DAY_MS;
