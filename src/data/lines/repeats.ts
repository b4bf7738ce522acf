import { fromRow, RECORD_COLUMNS } from '@/data/store/rows';
import type { Reader } from '@/data/store/tables';
import { type Line, VISIT_BREAK_MS } from '@/records/types/line';

type Pass = Line & { hasReadings: boolean };

/** A project's lines by the path that they walk: each first line, and then its repeats. */
async function pathsOf({ db }: Reader, projectId: string) {
  const rows = await db
    .selectFrom('line')
    .select(RECORD_COLUMNS)
    .select((eb) =>
      eb
        .exists(
          eb
            .selectFrom('reading')
            .select('reading.id')
            .whereRef('lineId', '=', 'line.id')
            .where('reading.deletedAt', 'is', null),
        )
        .as('hasReadings'),
    )
    .where('projectId', '=', projectId)
    .where('purged', '=', 0)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();

  const paths = new Map<string, { first: Pass; repeats: Pass[] }>();
  for (const row of rows) {
    const line = { ...fromRow('line', row), hasReadings: Boolean(row.hasReadings) };
    const path = paths.get(line.repeatsLineId ?? '');
    path?.repeats.push(line);
    paths.set(line.id, path ?? { first: line, repeats: [] });
  }
  return paths;
}

/** A walk of a line's stations again, not yet begun. */
export interface Repeat {
  line: Line;
  /** That of the first line along this path. */
  name: string;
  /** Which repeat of the path it would be, from 1. */
  number: number;
}

export async function repeatOf(reader: Reader, line: Line): Promise<Repeat> {
  const { first = line, repeats = [] } = (await pathsOf(reader, line.projectId)).get(line.id) ?? {};
  return { line, name: first.name, number: repeats.length + 1 };
}

/** After a repeat: the first other path that has been repeated less often on this visit. */
export async function nextRepeat(reader: Reader, completed: Line): Promise<Repeat | null> {
  const paths = await pathsOf(reader, completed.projectId);
  const done = paths.get(completed.id);
  if (!done) return null;
  const walksOf = ({ repeats }: typeof done) =>
    repeats.filter(
      (pass) => pass.hasReadings && completed.createdAt - pass.createdAt < VISIT_BREAK_MS,
    ).length;

  for (const path of new Set(paths.values())) {
    const walked = [path.first, ...path.repeats].filter((pass) => pass.hasReadings);
    // Whoever set one line against its first visit wants the same of the next.
    const line = walked.at(
      completed.repeatsLineId === done.first.id && done.repeats.length > 1 ? 0 : -1,
    );
    if (line && walksOf(path) < walksOf(done)) return repeatOf(reader, line);
  }
  return null;
}
