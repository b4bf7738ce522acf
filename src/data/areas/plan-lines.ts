import { getLevelBook } from '@/data/level-book/level-book';
import { listRecords } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { paced } from '@/lib/progress';
import { setUpIn } from '@/trade/level-book/level-book';
import { groundUnder } from '@/trade/surface/area/course';
import { groundOfArea } from '@/trade/surface/area/ground';
import { buildSurface } from '@/trade/surface/surface';

import { listPoints } from './points';

/** The ground under a line drawn on an area. Null once either is gone. */
export async function getPlanLineGround(reader: Reader, planLineId: string) {
  const [line] = await listRecords(reader, 'planLine', 'id', [planLineId]);
  const [area] = await listRecords(reader, 'area', 'id', line ? [line.areaId] : []);
  if (!line || !area) return null;

  const progress = paced();
  const points = await listPoints(reader, area.id, progress);
  const book = await getLevelBook(reader, area.projectId);
  const ground = await groundOfArea(area, points, book, progress);
  const { surface } = await buildSurface({ ...area, points: ground.spots }, progress);
  const isInDoubt = [...ground.setUpIds].some((id) => setUpIn(book, id)?.isInDoubt);
  return { ...groundUnder(surface, ground, line.places), isInDoubt };
}
