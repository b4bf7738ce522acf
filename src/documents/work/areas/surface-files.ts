import { dxfOf } from '@/documents/dxf/dxf';
import { landXmlOf } from '@/documents/landxml/landxml';
import { pnezdOf } from '@/documents/point-file/write';
import type { Progress } from '@/lib/progress';
import type { Study } from '@/trade/surface/area/study';

/** PNEZD, DXF and LandXML, by their extensions. */
export type SurfaceFormat = 'csv' | 'dxf' | 'xml';

/** An area for another program, in the coordinates that came in. Only PNEZD needs no surface. */
export function surfaceFile(
  { area, ground, terrain }: Study,
  format: SurfaceFormat,
  madeAt: number,
  progress: Progress,
) {
  const points = ground.spots.map(({ x, y, elevation, point }) => ({
    x,
    y,
    elevation,
    name: point.name || String(point.position),
    description: point.description,
  }));
  if (format === 'csv') return pnezdOf(points, area, progress);
  if (!terrain) throw new Error('This area has no surface.');
  const contents = { ...terrain, name: area.name, points, coordinates: area, madeAt };
  return (format === 'dxf' ? dxfOf : landXmlOf)(contents, progress);
}
