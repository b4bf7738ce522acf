/* eslint-disable lingui/no-unlocalized-strings -- The schema's own names. */
import { markup } from '@/documents/pdf/layout/html';
import type { Coordinates } from '@/documents/point-file/coordinates';
import { exported, ITEMS_PER_STEP, onOneLine, originNote } from '@/documents/point-file/write';
import { inBatches, stageOf, unwatched } from '@/lib/progress';
import { usedVerticesOf } from '@/trade/surface/mesh/mesh';
import type { Spot } from '@/trade/surface/place';
import type { Surface } from '@/trade/surface/surface';
import type { FileUnit } from '@/trade/surface/survey/file-terms';

const imperial = (foot: string) =>
  `<Imperial linearUnit="${foot}" areaUnit="squareFoot" volumeUnit="cubicYard" temperatureUnit="fahrenheit" pressureUnit="inchHG"/>`;

const UNITS: Record<FileUnit, string> = {
  m: '<Metric linearUnit="meter" areaUnit="squareMeter" volumeUnit="cubicMeter" temperatureUnit="celsius" pressureUnit="milliBars"/>',
  ft: imperial('foot'),
  usft: imperial('USSurveyFoot'),
};

const northEastUp = ({ x, y, elevation }: Spot) => [y, x, elevation].map(exported).join(' ');

interface Contents {
  name: string;
  surface: Surface;
  coordinates: Coordinates;
  /** Milliseconds since 1970. */
  madeAt: number;
}

/** One LandXML 1.2 surface: the triangles that the app's own volumes come from. */
export async function landXmlOf(
  { name, surface, coordinates, madeAt }: Contents,
  progress = unwatched,
) {
  const { vertices, triangles } = surface.mesh;
  const used = usedVerticesOf(surface.mesh);
  const ids = new Int32Array(vertices.length);
  const points: string[] = [];
  await inBatches(vertices.length, ITEMS_PER_STEP, stageOf(progress, 0, 0.6), (from, to) => {
    vertices.slice(from, to).forEach((vertex, index) => {
      if (used[from + index])
        ids[from + index] = points.push(`<P id="${points.length + 1}">${northEastUp(vertex)}</P>`);
    });
  });
  const faces: string[] = [];
  await inBatches(triangles.length / 3, ITEMS_PER_STEP, stageOf(progress, 0.6, 1), (from, to) => {
    for (let edge = 3 * from; edge < 3 * to; edge += 3) {
      faces.push(
        `<F>${Array.from(triangles.subarray(edge, edge + 3), (vertex) => ids[vertex]).join(' ')}</F>`,
      );
    }
  });

  const stamp = new Date(madeAt).toISOString();
  const title = markup`${onOneLine(name)}`.chunks.join('');
  const note = coordinates.origin ? ` desc="${originNote(coordinates.origin)}"` : '';
  return `<?xml version="1.0" encoding="UTF-8"?>
<LandXML xmlns="http://www.landxml.org/schema/LandXML-1.2" version="1.2" date="${stamp.slice(0, 10)}" time="${stamp.slice(11, 19)}">
<Units>${UNITS[coordinates.unit]}</Units>
<Application name="Slope Grade"/>
<Surfaces>
<Surface name="${title}"${note}>
<Definition surfType="TIN" area2DSurf="${exported(surface.area)}" elevMin="${exported(surface.lowest)}" elevMax="${exported(surface.highest)}">
<Pnts>
${points.join('\n')}
</Pnts>
<Faces>
${faces.join('\n')}
</Faces>
</Definition>
</Surface>
</Surfaces>
</LandXML>
`;
}
