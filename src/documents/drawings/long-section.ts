import { msg } from '@lingui/core/macro';

import { joinDetails } from '@/records/fields/text';
import { pairsOf } from '@/trade/ground/points';
import type { Reach } from '@/trade/pipe/checks';
import type { Design, GivenPart } from '@/trade/pipe/design';
import { groundAt } from '@/trade/pipe/ground';
import type { WorkedPipe } from '@/trade/pipe/pipe';
import type { PipeWords } from '@/words/pipe/design';

import { type Canvas, dotMark, type Pen, type Pixel, polygon, polyline, stroke } from './drawing';
import { drawLegend, type LegendKey } from './legend';
import { createLettering, type Lettering, shorten } from './lettering';
import { axesFor, describeScale, drawAxes } from './profile/axes';
import { thin } from './profile/trace';

const PENS = {
  earth: { fill: 'well' },
  dug: { fill: 'card', fillOpacity: 0.7 },
  trench: { stroke: 'muted', strokeWidth: 1, dash: '4 3' },
  ground: { stroke: 'ink', strokeWidth: 2 },
  chamber: { stroke: 'ink', strokeWidth: 1.25, fill: 'card' },
  built: { stroke: 'ink', strokeWidth: 1.25 },
  shot: { stroke: 'ink', strokeWidth: 1.5, fill: 'card' },
  offGrade: { stroke: 'ink', strokeWidth: 1.5, fill: 'danger' },
  backfall: { stroke: 'danger', strokeWidth: 4 },
} satisfies Record<string, Pen>;

const band = (ink: Pen['fill']): Pen => ({ fill: ink, stroke: ink, strokeWidth: 1.5 });
const swatch = (ink: Pen['fill']): Pen => ({ stroke: ink, strokeWidth: 6 });

/** In pixels. */
const CHAMBER_REACH = 4;

export type Sectioned = Pick<WorkedPipe, 'design' | 'checks'> &
  Partial<Pick<WorkedPipe, 'built' | 'backfalls'>>;

type Plot = (along: number, elevation: number) => Pixel;

function legendOf({ words: { t } }: PipeWords, { design, checks, backfalls }: Sectioned) {
  const keys: (LegendKey | false | null)[] = [
    design.spots.length > 1 && { pen: PENS.ground, text: t(msg`Ground`) },
    { pen: swatch('accent'), text: t(design.trench ? msg`Pipe` : msg`Design`) },
    design.heights.trench < 0 && { pen: PENS.trench, text: t(msg`Trench`) },
    checks.shallow.length > 0 && { pen: swatch('caution'), text: t(msg`Shallow`) },
    !!backfalls?.length && { pen: PENS.backfall, text: t(msg`Backfall`) },
  ];
  return keys.filter((key) => !!key);
}

/** The line of one part of the work over a reach, leg by leg. */
const linesOf = ({ legs, heights }: Design, plot: Plot, part: GivenPart, reach: Reach) =>
  legs
    .filter(({ from, to }) => from < reach.to && to > reach.from)
    .map(({ from, to, startInvert, fall }) =>
      [Math.max(from, reach.from), Math.min(to, reach.to)].map((along) =>
        plot(along, startInvert - ((along - from) * fall) / 100 + heights[part]),
      ),
    );

function pipeOver(design: Design, plot: Plot, reach: Reach) {
  const tops = linesOf(design, plot, 'top', reach);
  return linesOf(design, plot, 'invert', reach)
    .map((line, index) => polygon([...line.reverse(), ...(tops[index] ?? [])]))
    .join('');
}

/** Each unbroken run of known ground, with the floor of the trench in it. */
function groundRuns({ points, heights }: Design, plot: Plot) {
  const runs: { surface: Pixel[]; floor: Pixel[] }[] = [];
  points.forEach(({ along, ground, invert }, index) => {
    if (ground === null) return;
    if ((points[index - 1]?.ground ?? null) === null) runs.push({ surface: [], floor: [] });
    runs.at(-1)?.surface.push(plot(along, ground));
    runs.at(-1)?.floor.push(plot(along, Math.min(ground, invert + heights.trench)));
  });
  const fewer = (spots: Pixel[]): Pixel[] =>
    thin(spots.map((spot) => ({ ...spot, isGap: false, isFault: false })));
  return runs.map(({ surface, floor }) => ({ surface: fewer(surface), floor: fewer(floor) }));
}

function annotate(say: PipeWords, { design, checks }: Sectioned, plot: Plot, lettering: Lettering) {
  const { write, fontSize } = lettering;
  const off = ({ x, y }: Pixel, steps: number[]) =>
    steps.map((step) => ({ x, y: y + step * fontSize }));

  for (const { name, along, ground, inlet, outlet } of design.chambers) {
    const top = (inlet?.endInvert ?? outlet?.startInvert ?? 0) + design.heights.top;
    const spot = plot(along, Math.max(ground ?? top, top));
    if (name) write({ text: shorten(name), color: 'ink' }, off(spot, [-1, -2.25]));
  }
  const outfall = checks.daylight && groundAt(design.spots, checks.daylight, 'upstream');
  if (checks.daylight && outfall !== null) {
    const text = say.words.t(msg`Daylight`);
    const spot = plot(checks.daylight, outfall + design.heights.trench);
    write({ text, color: 'ink' }, off(spot, [1, 2, -3]));
  }
  for (const leg of design.legs) {
    const middle = (leg.startInvert + leg.endInvert) / 2 + design.heights.trench;
    const spot = plot((leg.from + leg.to) / 2, middle);
    const text = leg.fall > 0 ? say.grade(leg) : say.fall(leg);
    const color = checks.flatLegs.includes(leg) ? 'danger' : 'ink';
    write({ text, color, isBold: true }, off(spot, [1.25, 2.25]));
  }
}

/** Ground, trench and pipe, with whatever has been built. The canvas is at least 16 font sizes high. */
export function layOutLongSection(say: PipeWords, sectioned: Sectioned, canvas: Canvas) {
  const { words } = say;
  const { design, checks, built = [], backfalls = [] } = sectioned;
  const { points, heights, stationAt, unit } = design;
  const lettering = createLettering(canvas);
  const legend = drawLegend(legendOf(say, sectioned), canvas.width, lettering);
  const extent = [...points, ...built.map((shot) => ({ ...shot, ground: null }))].flatMap(
    ({ along, ground, invert }) =>
      [ground ?? invert, invert + heights.top, invert + heights.trench].map((elevation) => ({
        station: stationAt(along),
        elevation,
      })),
  );
  const axes = axesFor(words, extent, canvas, legend.height);
  const plot: Plot = (along, elevation) => ({ x: axes.x(stationAt(along)), y: axes.y(elevation) });
  const grid = drawAxes(words, axes, unit, lettering);
  annotate(say, sectioned, plot, lettering);

  const whole = { from: 0, to: design.length };
  const runs = groundRuns(design, plot);
  const earthUnder = (surface: Pixel[]) =>
    polygon([
      ...surface,
      ...[surface.at(-1), surface[0]].map((end) => ({ x: end?.x ?? 0, y: axes.bottom })),
    ]);
  const shafts = design.chambers.flatMap(({ name, along, ground, inlet, outlet }) => {
    const invert = outlet?.startInvert ?? inlet?.endInvert ?? 0;
    const crown = (inlet?.endInvert ?? invert) + heights.top;
    if ((!name && !inlet?.drop) || (ground ?? crown) < crown) return [];
    const ends = [plot(along, ground ?? crown), plot(along, invert)];
    const side = (way: number) => ends.map(({ x, y }) => ({ x: x + way * CHAMBER_REACH, y }));
    return polygon([...side(-1), ...side(1).reverse()]);
  });
  const shots = built.map((shot) => ({ ...shot, ...plot(shot.along, shot.invert) }));
  const rises = new Set(backfalls.map(({ shotId }) => shotId));
  const layers: [Pen, string[]][] = [
    [PENS.earth, runs.map(({ surface }) => earthUnder(surface))],
    [PENS.dug, runs.map(({ surface, floor }) => polygon([...surface, ...floor.reverse()]))],
    [grid, [grid.d]],
    [PENS.trench, [polyline(linesOf(design, plot, 'trench', whole).flat())]],
    [band('accent'), [pipeOver(design, plot, whole)]],
    [band('caution'), checks.shallow.map((reach) => pipeOver(design, plot, reach))],
    [PENS.chamber, shafts],
    [PENS.ground, runs.map(({ surface }) => polyline(surface))],
    [PENS.built, [polyline(shots)]],
    [
      PENS.backfall,
      pairsOf(shots)
        .filter(({ to }) => rises.has(to.id))
        .map(({ from, to }) => stroke(from, to)),
    ],
    [PENS.shot, shots.map(dotMark)],
    [PENS.offGrade, shots.filter(({ standing }) => standing?.status !== 'onGrade').map(dotMark)],
  ];

  const [symbol, scale] = [words.symbol(unit), describeScale(words, axes.exaggeration)];
  const caption = design.hasDatum
    ? msg`Levels in ${symbol}, ${scale}`
    : msg`Heights in ${symbol}, ${scale}`;
  const paths = layers.map(([pen, parts]) => ({ ...pen, d: parts.join('') }));
  return {
    ...canvas,
    paths: [...paths, ...legend.paths].filter(({ d }) => d),
    labels: lettering.labels,
    caption: joinDetails(words.t(caption), shots.length > 0 && words.t(msg`Dots are as built`)),
  };
}
