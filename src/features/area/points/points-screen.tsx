import { useLocalSearchParams } from 'expo-router';

import type { Study } from '@/trade/surface/area/study';

import { WithStudy } from '../with-study';
import { ImportScreen } from './file/import-screen';
import { LaserGrid } from './laser-grid';
import { PhoneGrid } from './phone/phone-grid';
import { TapedPoints } from './taped-points';

function AddPoints({ study }: { study: Study }) {
  const { method, grid } = study.area;
  if (grid && method === 'phone') return <PhoneGrid study={study} grid={grid} />;
  if (grid) return <LaserGrid study={study} grid={grid} />;
  if (method === 'tape') return <TapedPoints study={study} />;
  return <ImportScreen goal={{ kind: 'more', study }} />;
}

/** Goes on with an area in the way that it was begun. */
export function PointsScreen() {
  const { retake } = useLocalSearchParams<{ retake?: string }>();
  return <WithStudy>{(study) => <AddPoints key={retake} study={study} />}</WithStudy>;
}
