import { msg } from '@lingui/core/macro';

import { circle, type DrawnPath } from '@/documents/drawings/drawing';
import type { Inscription } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import { distanceToEdges, inwardOf, type Place, wallsOf } from '@/trade/surface/place';

import { thinOut } from './generalize';
import { ARM, crossMark, type LabelSide, PLAN_PENS, type Scene, writeBeside } from './scene';
import type { Earth } from './site';

/** More places than this would hide the contours, so only those with a figure are drawn. */
const MOST_DRAWN = 400;
const MOST_SUSPECTS = 8;
/** How many figures are measured to find how much room each needs. */
const MEASURED = 40;

/** A cross and a figure at as many places as have room, `first` before the rest, and a speck at the others. */
function drawFigures<At extends Place>(
  { projection, lettering, site }: Scene,
  places: readonly At[],
  inscribe: (place: At) => Inscription,
  first: readonly At[],
): DrawnPath[] {
  const { fontSize } = lettering;
  const { toPixel, isSeen, scale } = projection;
  const spacing = site.area.grid?.spacing;
  const isDense = places.length > MOST_DRAWN;
  const stride = Math.ceil(places.length / MEASURED);
  const widths = places
    .filter((_, index) => index % stride === 0)
    .map((place) => textWidth(inscribe(place).text, fontSize))
    .sort((a, b) => b - a);
  const wide = widths[widths.length >> 3] ?? fontSize;
  const box = isDense
    ? { width: 2 * wide, height: 5 * fontSize }
    : { width: wide + 3, height: 2.2 * fontSize };
  const rest = spacing || isDense ? thinOut(places, projection, box, spacing) : places;

  // On a grid, a figure is on the same side of its cross as every other, unless a wall is in the way.
  const boundary = site.terrain?.surface.boundary ?? [];
  const walls = wallsOf(boundary);
  const isWallOnTop = walls.some((wall) => inwardOf(boundary, wall).y < -0.5);
  const sides: LabelSide[] = isWallOnTop
    ? ['below', 'above', 'right', 'left']
    : ['above', 'below', 'right', 'left'];
  const sidesAt = (place: At) =>
    spacing && distanceToEdges(walls, place) * scale > fontSize ? sides.slice(0, 1) : sides;

  const written = new Set(
    [...new Set([...first, ...rest])]
      .filter(isSeen)
      .filter((place) =>
        writeBeside(lettering, inscribe(place), toPixel(place), ARM + 1.5, sidesAt(place)),
      ),
  );
  const crosses = Array.from(written, toPixel);
  for (const pixel of crosses) lettering.reserve({ ...pixel, across: 0, down: 0 });
  const others = isDense ? [] : places.filter((place) => isSeen(place) && !written.has(place));
  return [
    { ...PLAN_PENS.speck, d: others.map((place) => circle(toPixel(place), 1.25)).join('') },
    { ...PLAN_PENS.point, d: crosses.map(crossMark).join('') },
  ];
}

function extremesOf<Item>(items: readonly Item[], sizeOf: (item: Item) => number) {
  if (items.length === 0) return [];
  return [1, -1].map((way) => items.reduce((a, b) => (way * (sizeOf(b) - sizeOf(a)) > 0 ? b : a)));
}

/** The highest and the lowest are in bold. */
export function drawSpotLevels(scene: Scene) {
  const { ground, terrain } = scene.site;
  const spots =
    ground.spots.length > MOST_DRAWN ? (terrain?.surface.points ?? ground.spots) : ground.spots;
  const extremes = extremesOf(spots, ({ elevation }) => elevation);
  const suspects = terrain?.suspects.slice(0, MOST_SUSPECTS).map(({ point }) => point) ?? [];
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

const QUARTERS: Partial<Record<string, string>> = { '1/4': '¼', '1/2': '½', '3/4': '¾' };

export function drawCuts(scene: Scene, { stakes }: Earth) {
  function inscribe({ cut }: { cut: number }): Inscription {
    const depth = scene.figures
      .shortDepth(cut)
      ?.replace(/ ?(\d\/\d)/, (_, part: string) => QUARTERS[part] ?? '');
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
