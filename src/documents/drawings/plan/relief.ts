import { msg } from '@lingui/core/macro';

import {
  arrow,
  curve,
  type DrawnPath,
  polygon,
  type Spot as Pixel,
} from '@/documents/drawings/drawing';
import type { Inscription } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import type { Terrain } from '@/trade/surface/area/terrain';
import { distanceBetween, partWay, type Place } from '@/trade/surface/place';
import { flowArrowsOf } from '@/trade/surface/probe';

import { generalize, thinOut } from './generalize';
import { ARM, cross, PENS, readingAngle, type Scene, writeBeside } from './scene';
import type { Earth } from './site';

const regionOf = (rings: Place[][], { projection }: Scene) =>
  generalize(rings, projection, 0.5).map(polygon).join('');

/** Pixels at every `step` along a line. */
function pace(line: Pixel[], step: number) {
  const paces: Pixel[] = [];
  let toGo = 0;
  line.reduce((from, to) => {
    const length = distanceBetween(from, to);
    for (; toGo < length; toGo += step) paces.push(partWay(from, to, toGo / length));
    toGo -= length;
    return to;
  });
  return paces;
}

/** How nearly straight a contour must run for its figure to lie on it. */
const STRAIGHTNESS = 0.94;
const MOST_TRIES = 10;

/** Writes on a straight stretch of a line, as near its middle as there is room. */
function writeAlong({ lettering }: Scene, inscription: Inscription, line: Pixel[]) {
  const width = textWidth(inscription.text, lettering.fontSize);
  const paces = pace(line, width / 2);
  const fromMiddle = (index: number) => Math.abs(index - paces.length / 2);
  // Clear of both ends, which are on the boundary.
  return [...paces.keys()]
    .slice(2, -2)
    .sort((a, b) => fromMiddle(a) - fromMiddle(b))
    .flatMap((index) => {
      const [from, at, to] = paces.slice(index - 1, index + 2);
      const isStraight = from && at && to && distanceBetween(from, to) > STRAIGHTNESS * width;
      return isStraight ? { at, angle: readingAngle(from, to) } : [];
    })
    .slice(0, MOST_TRIES)
    .some(({ at, angle }) => lettering.write({ ...inscription, angle }, [at]));
}

export function drawContours(scene: Scene, { contours, interval }: Terrain): DrawnPath[] {
  const { words, figures, projection, site } = scene;
  const decimals = Math.max(0, Math.ceil(-Math.log10(interval) - 1e-9));
  const drawn = contours.map((contour) => ({
    ...contour,
    lines: generalize(contour.lines, projection, 1 / contours.length),
  }));

  return [true, false].map((isIndex) => {
    const some = drawn.filter((contour) => contour.isIndex === isIndex);
    for (const { elevation, lines } of some) {
      const text =
        site.ground.source === 'phone' ? figures.spot(elevation) : words.fixed(elevation, decimals);
      for (const line of lines.slice(0, 2)) writeAlong(scene, { text, color: 'caution' }, line);
    }
    return {
      ...(isIndex ? PENS.indexContour : PENS.contour),
      d: some.flatMap(({ lines }) => lines.map(curve)).join(''),
    };
  });
}

const MOST_DEPTHS = 8;

export function drawPuddles(scene: Scene, { puddles }: Terrain): DrawnPath {
  const { projection, lettering, figures } = scene;
  for (const { deepest, depth } of puddles
    .filter((puddle) => projection.isSeen(puddle.deepest))
    .slice(0, MOST_DEPTHS)) {
    lettering.write({ text: figures.fineDepth(depth), color: 'ink', isBold: true }, [
      projection.toPixel(deepest),
    ]);
  }
  return {
    ...PENS.water,
    d: regionOf(
      puddles.flatMap(({ outline }) => outline),
      scene,
    ),
  };
}

/** In font sizes. */
const FLOW = { spacing: 3.6, reach: 0.65 };

/** Drawn last, in the room that the labels have left. */
export function drawFlow({ projection, lettering }: Scene, { surface }: Terrain): DrawnPath {
  const { seen, scale, toPixel } = projection;
  const bounds = {
    minX: Math.max(seen.minX, surface.bounds.minX),
    minY: Math.max(seen.minY, surface.bounds.minY),
    maxX: Math.min(seen.maxX, surface.bounds.maxX),
    maxY: Math.min(seen.maxY, surface.bounds.maxY),
  };
  const area = Math.max(0, bounds.maxX - bounds.minX) * Math.max(0, bounds.maxY - bounds.minY);
  const count = Math.ceil((area * scale ** 2) / (FLOW.spacing * lettering.fontSize) ** 2);
  const arrows = count > 0 ? flowArrowsOf({ ...surface, bounds, area }, { count }).arrows : [];

  const reach = FLOW.reach * lettering.fontSize;
  const shafts = arrows.map(({ downhill, ...place }) => {
    const { x, y } = toPixel(place);
    const end = (side: number) => ({ x: x + side * downhill.x, y: y - side * downhill.y });
    const [across, down] = [Math.abs(reach * downhill.x), Math.abs(reach * downhill.y)];
    return lettering.isFree({ x, y, across, down }) ? arrow(end(-reach), end(reach)) : '';
  });
  return { ...PENS.flow, d: shafts.join('') };
}

/** More crosses than this would hide the contours, so only those with a figure are drawn. */
const MOST_CROSSES = 400;

/** A cross at each place, and a figure beside as many as have room. Those in `first` go first. */
function drawFigures<At extends Place>(
  { projection, lettering, site }: Scene,
  places: readonly At[],
  inscribe: (place: At) => Inscription,
  first: readonly At[],
): DrawnPath {
  const { fontSize } = lettering;
  const spacing = site.area.grid?.spacing;
  const isDense = places.length > MOST_CROSSES;
  const widest = Math.max(
    fontSize,
    ...first.map((place) => textWidth(inscribe(place).text, fontSize)),
  );
  const box = isDense
    ? { width: 2 * widest, height: 5 * fontSize }
    : { width: widest + 3, height: 2.4 * fontSize };
  const rest = spacing || isDense ? thinOut(places, projection, box, spacing) : places;

  const written = [...new Set([...first, ...rest])]
    .filter(projection.isSeen)
    .filter((place) =>
      writeBeside(lettering, inscribe(place), projection.toPixel(place), ARM + 1.5),
    );
  const crossed = isDense ? written : places.filter(projection.isSeen);
  return { ...PENS.point, d: crossed.map(projection.toPixel).map(cross).join('') };
}

function extremesOf<Item>(items: readonly Item[], sizeOf: (item: Item) => number) {
  if (items.length === 0) return [];
  return [1, -1].map((way) => items.reduce((a, b) => (way * (sizeOf(b) - sizeOf(a)) > 0 ? b : a)));
}

/** The highest and the lowest are in bold. */
export function drawSpotLevels(scene: Scene) {
  const { ground, terrain } = scene.site;
  const spots =
    ground.spots.length > MOST_CROSSES ? (terrain?.surface.points ?? ground.spots) : ground.spots;
  const extremes = extremesOf(spots, ({ elevation }) => elevation);
  const suspects = terrain?.suspects.slice(0, MOST_DEPTHS).map(({ point }) => point) ?? [];
  return drawFigures(
    scene,
    spots,
    (spot) => ({
      text: scene.figures.spot(spot.elevation),
      color: suspects.includes(spot) ? 'danger' : 'ink',
      isBold: extremes.includes(spot),
    }),
    [...suspects, ...extremes],
  );
}

export function drawStakeNumbers(scene: Scene, { stakes }: Earth) {
  const numbered = stakes.map(({ x, y }, index) => ({ x, y, text: String(index + 1) }));
  return drawFigures(scene, numbered, ({ text }) => ({ text, color: 'ink' }), numbered.slice(-1));
}

export function drawCuts(scene: Scene, { stakes }: Earth) {
  function inscribe({ cut }: { cut: number }): Inscription {
    const depth = scene.figures.shortDepth(cut);
    if (!depth) return { text: '0', color: 'muted' };
    return cut > 0
      ? { text: scene.words.t(msg({ message: `C ${depth}`, context: 'cut' })), color: 'danger' }
      : { text: scene.words.t(msg({ message: `F ${depth}`, context: 'fill' })), color: 'accent' };
  }
  return drawFigures(
    scene,
    stakes,
    inscribe,
    extremesOf(stakes, ({ cut }) => cut),
  );
}

export const drawEarth = (scene: Scene, { cutRegion, fillRegion }: Earth): DrawnPath[] => [
  { ...PENS.cut, d: regionOf(cutRegion, scene) },
  { ...PENS.fill, d: regionOf(fillRegion, scene) },
];
