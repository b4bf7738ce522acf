import { benchmarkType } from './types/benchmark';
import { lineType } from './types/line';
import { photoType } from './types/photo';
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
  photo: photoType,
  preset: presetType,
};
