import { areaType } from './types/area';
import { laidLengthType, pipeShotType } from './types/as-built';
import { benchmarkType } from './types/benchmark';
import { checklistType } from './types/checklist';
import { answerType, inspectionType } from './types/inspection';
import { lineType } from './types/line';
import { pinType, planLineType, wallType } from './types/on-plan';
import { photoType } from './types/photo';
import { pipeType } from './types/pipe';
import { pointType, stakeShotType } from './types/point';
import { presetType } from './types/preset';
import { projectType } from './types/project';
import { readingType } from './types/reading';
import { setUpType } from './types/set-up';

/** Everything that syncs and is backed up. A name here is a table's, and can never change. */
export const REGISTRY = {
  project: projectType,
  line: lineType,
  reading: readingType,
  benchmark: benchmarkType,
  setUp: setUpType,
  area: areaType,
  point: pointType,
  wall: wallType,
  pin: pinType,
  planLine: planLineType,
  stakeShot: stakeShotType,
  pipe: pipeType,
  pipeShot: pipeShotType,
  laidLength: laidLengthType,
  inspection: inspectionType,
  answer: answerType,
  photo: photoType,
  preset: presetType,
  checklist: checklistType,
};
