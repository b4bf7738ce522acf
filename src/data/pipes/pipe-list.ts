import { listRecords } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import type { Pipe } from '@/records/types/pipe';

/** What a pipe belongs to. With only a project, it has no survey. */
export type PipeOwners = Pick<Pipe, 'projectId'> & Partial<Pick<Pipe, 'lineId' | 'planLineId'>>;

/** The pipes of the nearest of the owners, oldest first. */
export async function listPipes(reader: Reader, owners: PipeOwners) {
  const owner = (['lineId', 'planLineId'] as const).find((name) => owners[name]) ?? 'projectId';
  const pipes = await listRecords(reader, 'pipe', owner, [owners[owner] ?? '']);
  return pipes.sort((a, b) => a.createdAt - b.createdAt);
}
