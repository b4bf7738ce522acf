import {
  circle,
  DOT_RADIUS,
  type DrawnPath,
  type Pixel,
  polygon,
  polyline,
  stroke,
} from '@/documents/drawings/drawing';
import { shorten } from '@/documents/drawings/lettering';
import {
  distanceBetween,
  type Edge,
  edgesOf,
  longestOf,
  partWay,
  type Place,
} from '@/trade/surface/place';
import { layOut, nodeOf } from '@/trade/surface/survey/grid';
import { markNames } from '@/words/area/figures';

import { ARM, PLAN_PENS, readingAngle, type Scene, writeBeside } from './scene';
import type { PlanExtras } from './site';

/** In font sizes. */
const HANDLE_RADIUS = 0.8;

/** In pixels. */
const CLOSEST_NODES = 9;

/** The nodes that are still to be measured, and those that were skipped. */
export function drawOpenNodes({ site: { area, ground }, projection }: Scene): DrawnPath[] {
  const { grid } = area;
  if (!grid) return [];
  const { seen, scale, toPixel } = projection;
  const { columns, rows, at } = layOut(grid, [...ground.spots, ...ground.skipped]);
  const linesIn = (from: number, to: number, count: number) =>
    [...Array(grid.spacing * scale < CLOSEST_NODES ? 0 : count).keys()].filter(
      (line) => line >= from / grid.spacing && line < to / grid.spacing + 1,
    );
  const open = linesIn(seen.minY, seen.maxY, rows).flatMap((row) =>
    linesIn(seen.minX, seen.maxX, columns)
      .filter((column) => at(column, row) === undefined)
      .map((column) => circle(toPixel(nodeOf(grid, column, row)), ARM - 0.5)),
  );
  const skipped = ground.skipped
    .map(toPixel)
    .map(({ x, y }) => stroke({ x: x - ARM, y }, { x: x + ARM, y }));
  const corners = [
    [0, 0],
    [columns, 0],
    [columns, rows],
    [0, rows],
  ] as const;
  return [
    {
      ...PLAN_PENS.gridOutline,
      d: polygon(corners.map(([column, row]) => toPixel(nodeOf(grid, column, row)))),
    },
    { ...PLAN_PENS.node, d: [...open, ...skipped].join('') },
  ];
}

/** In pixels. A name stands further off if it is crowded. */
const PIN_GAPS = [8, 16, 24];

/** Pins are dots, and the two marks are a surveyor's triangles. */
export function drawPins({ site, projection, lettering, words }: Scene): DrawnPath {
  const { marks } = site.area;
  const names = marks && markNames(words, marks);
  const triangle = ({ x, y }: Pixel) =>
    polygon([
      { x, y: y - 6.5 },
      { x: x + 6, y: y + 4 },
      { x: x - 6, y: y + 4 },
    ]);
  const dot = (at: Pixel) => circle(at, DOT_RADIUS + 0.5);
  const symbols = [
    ...(names
      ? (['from', 'to'] as const).map((end) => ({
          place: marks[end],
          name: names[end],
          draw: triangle,
        }))
      : []),
    ...(site.pins ?? []).map(({ place, name }) => ({ place, name, draw: dot })),
  ]
    .filter(({ place }) => projection.isSeen(place))
    .map((symbol) => ({ ...symbol, at: projection.toPixel(symbol.place) }));

  for (const { at } of symbols) lettering.reserve({ ...at, across: DOT_RADIUS, down: DOT_RADIUS });
  for (const { at, name } of symbols) {
    const inscription = { text: shorten(name), color: 'ink', isBold: true } as const;
    PIN_GAPS.some((gap) => writeBeside(lettering, inscription, at, gap));
  }
  return { ...PLAN_PENS.pin, d: symbols.map(({ at, draw }) => draw(at)).join('') };
}

/** A numbered disc at each place. */
export function drawHandles({ projection, lettering }: Scene, places: readonly Place[]): DrawnPath {
  const radius = HANDLE_RADIUS * lettering.fontSize;
  const discs = places.map(projection.toPixel).map((at, index) => {
    lettering.labels.push({ ...at, text: String(index + 1), color: 'card', isBold: true });
    lettering.reserve({ ...at, across: radius, down: radius });
    return circle(at, radius);
  });
  return { ...PLAN_PENS.handle, d: discs.join('') };
}

/** With more places than this, their ties would be a cobweb, and are left to a table. */
const MOST_TIED = 4;

/** Drawn lines, pipes, and the tapes that find a pipe again. */
export function drawLines(
  { site, projection, lettering, figures }: Scene,
  { numbered = [], isTied }: PlanExtras,
): DrawnPath[] {
  function writeOn(
    { from, to }: Edge,
    text: string,
    color: 'ink' | 'accent' | 'muted',
    aside: number,
  ) {
    const off = (aside * lettering.fontSize) / distanceBetween(from, to);
    const spots = [0.5, 0.65, 0.35, 0.8, 0.2].flatMap((share) => {
      const { x, y } = partWay(from, to, share);
      return [off, -off].map((side) => ({
        x: x + side * (to.y - from.y),
        y: y - side * (to.x - from.x),
      }));
    });
    const inSight = spots.filter((spot) => projection.isSeen(projection.toPlace(spot)));
    lettering.write({ text, color, isBold: aside > 0, angle: readingAngle(from, to) }, inSight);
  }
  const trace = (color: 'ink' | 'accent') => (line: { name: string; places: Place[] }) => {
    const pixels = line.places.map(projection.toPixel);
    const leg = longestOf(edgesOf(pixels).slice(0, -1));
    if (leg && line.name) writeOn(leg, shorten(line.name), color, 0.9);
    return polyline(pixels);
  };

  const { marks } = site.area;
  const { runs: pipes = [], planLines = [] } = site;
  const runs = pipes.map(trace('accent'));
  // A pipe's name stands for that of its line.
  const lines = planLines.map((line) =>
    pipes.some((pipe) => pipe.line === line) ? { ...line, name: '' } : line,
  );
  const ties = (
    marks && isTied && numbered.length <= MOST_TIED ? [marks.from, marks.to] : []
  ).flatMap((mark) =>
    numbered.map((place) => {
      const [from, to] = [projection.toPixel(mark), projection.toPixel(place)];
      writeOn({ from, to }, figures.taped(distanceBetween(mark, place)), 'muted', 0);
      return stroke(from, to);
    }),
  );
  return [
    { ...PLAN_PENS.tie, d: ties.join('') },
    { ...PLAN_PENS.line, d: lines.map(trace('ink')).join('') },
    { ...PLAN_PENS.pipe, d: runs.join('') },
  ];
}
