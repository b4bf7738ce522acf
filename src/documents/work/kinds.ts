import { mapInSteps, type Progress } from '@/lib/progress';

import { areaWork } from './areas/area-work';
import { inspectionWork } from './inspections/inspection-work';
import { levelBookWork } from './level-book-work';
import { lineWork } from './lines/line-work';
import { pipeWork } from './pipes/pipe-work';
import { siteWork } from './site-work';
import type { KindOfWork, Order } from './work';

/** In the order of their sections and sheets. */
const KINDS: KindOfWork[] = [lineWork, areaWork, pipeWork, levelBookWork, inspectionWork, siteWork];

export async function gatherWork(order: Order, progress: Progress) {
  const found = await mapInSteps(KINDS, progress, (gather, own) => gather(order, own));
  return found.filter((work) => work !== null);
}
