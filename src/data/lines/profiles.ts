import type { Reader } from '@/data/store/tables';
import { compareVisits } from '@/trade/ground/comparison';
import { profileOf } from '@/trade/ground/profile';

import { lineReadings } from './line-readings';
import { getLine } from './lines';

/** Each is about a screen high. */
const PROFILES_A_PAGE = 8;

async function readLine(reader: Reader, id: string | null) {
  const line = id === null ? null : await getLine(reader, id);
  return line && { line, ...(await lineReadings(reader, line.id)) };
}

/** A line with its profile, set against the visit that it repeats. Null once the line is gone. */
export async function getProfile(reader: Reader, lineId: string) {
  const surveyed = await readLine(reader, lineId);
  if (!surveyed) return null;

  const profile = profileOf(surveyed);
  const earlier = await readLine(reader, surveyed.line.repeatsLineId);
  const comparison = earlier && compareVisits(profileOf(earlier), profile);
  return { ...surveyed, profile, comparison };
}

export type LineProfile = NonNullable<Awaited<ReturnType<typeof getProfile>>>;

/** A page of a project's profiles, newest first. */
export async function listProfiles(reader: Reader, projectId: string, offset = 0) {
  const lines = await reader.db
    .selectFrom('line')
    .select('id')
    .where('projectId', '=', projectId)
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .execute();

  const items: LineProfile[] = [];
  for (const [index, { id }] of lines.slice(offset).entries()) {
    if (items.length === PROFILES_A_PAGE) return { items, next: offset + index };
    const profile = await getProfile(reader, id);
    if (profile) items.push(profile);
  }
  return { items, next: null };
}
