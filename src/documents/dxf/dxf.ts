import { Colors, Dxfier, DxfWriter, PolylineFlags, Units } from '@tarikjabiri/dxf';

import type { Coordinates, NamedPoint } from '@/documents/point-file/coordinates';
import { exported, ITEMS_PER_STEP, onOneLine, originNote } from '@/documents/point-file/write';
import { inBatches, mapInSteps, stageOf, unwatched } from '@/lib/progress';
import type { Contour } from '@/trade/surface/contours';
import { diagonalOf, type Place } from '@/trade/surface/place';
import type { Surface } from '@/trade/surface/surface';
import type { FileUnit } from '@/trade/surface/survey/file-terms';

const UNITS: Record<FileUnit, Units> = {
  m: Units.Meters,
  ft: Units.Feet,
  usft: Units.USSurveyFeet,
};

const LAYERS = {
  POINTS: Colors.White,
  LABELS: Colors.Cyan,
  CONTOURS: Colors.Green,
  BOUNDARY: Colors.Red,
  NOTES: Colors.White,
};

const on = (layerName: keyof typeof LAYERS) => ({ layerName });
const at = ({ x, y }: Place, elevation = 0) => ({
  x: exported(x),
  y: exported(y),
  z: exported(elevation),
});

const LONGEST_TEXT = 250;

/** Readers disagree on a DXF's encoding, and ^ and % start codes, so these are written by number. */
const byNumber = (character: string) =>
  character.length > 1
    ? '?'
    : `\\U+${character.charCodeAt(0).toString(16).toUpperCase().padStart(4, '0')}`;

function asText(text: string): string {
  const escaped = text.replace(/[\\{}]/g, '\\$&').replace(/[^ -~]|[%^]/gu, byNumber);
  return escaped.length > LONGEST_TEXT ? asText(text.slice(0, -10)) : escaped;
}

interface Contents {
  points: readonly NamedPoint[];
  surface: Surface;
  contours: readonly Contour[];
  coordinates: Coordinates;
}

export async function dxfOf(
  { points, surface, contours, coordinates }: Contents,
  progress = unwatched,
) {
  const dxf = new DxfWriter();
  dxf.setUnits(UNITS[coordinates.unit]);
  for (const [name, color] of Object.entries(LAYERS)) dxf.addLayer(name, color);

  // The library would write every entity in one go, so they are taken from it a step at a time.
  const written: string[] = [];
  function writeEntities() {
    const text = new Dxfier();
    for (const entity of dxf.modelSpace.entities.splice(0)) entity.dxfy(text);
    written.push(text.stringify());
  }

  const { bounds, outline, area } = surface;
  const letter = exported(Math.min(diagonalOf(bounds) / 100, Math.sqrt(area / points.length) / 8));
  await inBatches(points.length, ITEMS_PER_STEP, stageOf(progress, 0, 0.7), (from, to) => {
    for (const point of points.slice(from, to)) {
      const place = at(point, point.elevation);
      const label = asText(onOneLine(`${point.name} ${point.description}`));
      dxf.addPoint(place.x, place.y, place.z, on('POINTS'));
      if (label) dxf.addMText(place, letter, label, on('LABELS'));
    }
    writeEntities();
  });

  await mapInSteps(contours, stageOf(progress, 0.7, 1), ({ elevation, lines }) => {
    for (const line of lines) {
      dxf.addLWPolyline(
        line.map((place) => ({ point: at(place) })),
        { ...on('CONTOURS'), elevation },
      );
    }
    writeEntities();
  });

  dxf.addPolyline3D(
    outline.map((spot) => ({ point: at(spot, spot.elevation) })),
    { ...on('BOUNDARY'), flags: PolylineFlags.Closed | PolylineFlags.Polyline3D },
  );
  if (coordinates.origin) {
    dxf.addMText(
      at({ x: bounds.minX, y: bounds.minY - 3 * letter }),
      letter,
      originNote(coordinates.origin),
      on('NOTES'),
    );
  }
  // The boundary stays with the library, which opens the view on it.
  return dxf.stringify().replace(/^ENTITIES$/m, (start) => [start, ...written].join('\n'));
}
