import { arrow, curve, type DrawnPath, type Pixel, polygon } from '@/documents/drawings/drawing';
import type { Inscription } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import type { Terrain } from '@/trade/surface/area/terrain';
import { distanceBetween, edgesOf, encloses, partWay, type Place } from '@/trade/surface/place';
import { flowArrowsOf } from '@/trade/surface/probe';

import { generalize } from './generalize';
import { PLAN_PENS, readingAngle, type Scene } from './scene';
import type { Earth } from './site';

const regionOf = (rings: Place[][], { projection }: Scene, draw = polygon) =>
  generalize(rings, projection, 0.5).map(draw).join('');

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
      ...(isIndex ? PLAN_PENS.indexContour : PLAN_PENS.contour),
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
    ...PLAN_PENS.water,
    d: regionOf(
      puddles.flatMap(({ outline }) => outline),
      scene,
      curve,
    ),
  };
}

/** In font sizes. */
const FLOW = { spacing: 3.6, reach: 0.7 };
const MOST_ARROWS = 64;

/** Drawn last, in the room that the labels have left. */
export function drawFlow(
  { projection, lettering }: Scene,
  { surface, puddles }: Terrain,
): DrawnPath {
  const { seen, scale, toPixel } = projection;
  const bounds = {
    minX: Math.max(seen.minX, surface.bounds.minX),
    minY: Math.max(seen.minY, surface.bounds.minY),
    maxX: Math.min(seen.maxX, surface.bounds.maxX),
    maxY: Math.min(seen.maxY, surface.bounds.maxY),
  };
  const area = Math.max(0, bounds.maxX - bounds.minX) * Math.max(0, bounds.maxY - bounds.minY);
  const count = Math.min(
    MOST_ARROWS,
    Math.ceil((area * scale ** 2) / (FLOW.spacing * lettering.fontSize) ** 2),
  );
  const arrows = count > 0 ? flowArrowsOf({ ...surface, bounds, area }, { count }).arrows : [];

  const reach = FLOW.reach * lettering.fontSize;
  const pools = puddles
    .slice(0, MOST_DEPTHS)
    .map(({ spill, outline }) => ({ spill, shore: outline.flatMap(edgesOf) }));
  const shafts = arrows.map(({ downhill, ...place }) => {
    if (
      pools.some(({ spill, shore }) => place.elevation < spill.elevation && encloses(shore, place))
    )
      return '';
    const { x, y } = toPixel(place);
    const end = (side: number) => ({ x: x + side * downhill.x, y: y - side * downhill.y });
    const [across, down] = [Math.abs(reach * downhill.x), Math.abs(reach * downhill.y)];
    return lettering.isFree({ x, y, across, down }) ? arrow(end(-reach), end(reach)) : '';
  });
  return { ...PLAN_PENS.flow, d: shafts.join('') };
}

export const drawEarth = (scene: Scene, { cutRegion, fillRegion }: Earth): DrawnPath[] => [
  { ...PLAN_PENS.cut, d: regionOf(cutRegion, scene) },
  { ...PLAN_PENS.fill, d: regionOf(fillRegion, scene) },
];
