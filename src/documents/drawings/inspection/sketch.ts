import {
  arrow,
  type Canvas,
  circle,
  type Drawing,
  type DrawnPath,
  type Pixel,
  polygon,
  polyline,
} from '@/documents/drawings/drawing';
import type { PlaceKind, Step } from '@/records/types/checklist';
import { type Assessment, RESULTS } from '@/trade/inspection/assess';
import { RESULT_COLORS } from '@/words/inspection/results';
import type { Words } from '@/words/words';

import { type Part, type PlaceSketch, SKETCH_SIZE, SKETCHES, type XY } from './layouts';

const MARGIN = 3;

/** A sketch fitted to a canvas, with nothing marked on it yet. */
function pose(words: Words, sketch: PlaceSketch, canvas: Canvas) {
  const { width, height } = SKETCH_SIZE;
  const scale = Math.min(
    (canvas.width - 2 * MARGIN) / width,
    (canvas.height - 2 * MARGIN) / height,
  );
  const at = ([x, y]: XY): Pixel => ({
    x: canvas.width / 2 + (x - width / 2) * scale,
    y: canvas.height / 2 + (y - height / 2) * scale,
  });
  const traced = (shapes: XY[][] = [], trace = polygon) =>
    shapes.map((shape) => trace(shape.map(at))).join('');
  const outlines = Object.values(sketch.parts).flatMap((part) =>
    part.isDetail ? [] : part.shapes,
  );
  const hasRoomForWords = canvas.fontSize < 7 * scale;

  const drawing: Drawing = {
    ...canvas,
    paths: [
      { d: traced(sketch.shaded), fill: 'well' },
      { d: traced(sketch.hatching, polyline), stroke: 'line', strokeWidth: 1.5 },
      { d: traced(outlines), stroke: 'muted', strokeWidth: 1 },
      { d: traced(sketch.edges, polyline), stroke: 'ink', strokeWidth: Math.min(3, scale) },
    ],
    labels: (hasRoomForWords ? sketch.captions : []).map(([place, caption]) => ({
      ...at(place),
      text: words.t(caption),
      color: 'muted',
    })),
  };
  const washed = ({ shapes }: Part, ink: DrawnPath['fill']): DrawnPath => ({
    d: traced(shapes),
    stroke: ink,
    strokeWidth: shapes[0]?.length === 2 ? Math.max(2.5, 1.5 * scale) : 1.5,
    fill: ink,
    fillOpacity: 0.2,
  });
  return { drawing, scale, at, washed };
}

/** In sketch units, from its middle. */
const INSTRUMENTS = { phone: { reach: 7.5, side: 3.8 }, level: { reach: 8.5, side: 2.2 } };
export type Instrument = keyof typeof INSTRUMENTS;

/** For each of a step's readings, how far to the right it is, as a share of the part's width. */
const SHIFTS = [0, -0.32, 0.32];

function drawInstrument(instrument: Instrument, [from, to]: Pixel[], shift: number, scale: number) {
  if (!from || !to) return [];
  const angle = Math.atan2(to.y - from.y, to.x - from.x);
  const at = (ahead: number, right: number): Pixel => ({
    x: (from.x + to.x) / 2 + scale * (ahead * Math.cos(angle) - (right + shift) * Math.sin(angle)),
    y: (from.y + to.y) / 2 + scale * (ahead * Math.sin(angle) + (right + shift) * Math.cos(angle)),
  });
  const { reach, side } = INSTRUMENTS[instrument];
  // The stroke's round joins give the corners.
  const [long, wide] = [reach - 1, side - 1];
  const body = polygon([at(long, wide), at(long, -wide), at(-long, -wide), at(-long, wide)]);
  const barb = 0.7 * side;
  const head = polygon([at(3.5, 0), at(-0.5, barb), at(-0.5, -barb)]);
  const shaft = polygon([at(0, 0.8), at(-5, 0.8), at(-5, -0.8), at(0, -0.8)]);
  const lens = instrument === 'phone' ? circle(at(5.6, 0), 0.8 * scale) : '';
  return [
    { d: body, fill: 'ink', stroke: 'ink', strokeWidth: 2 * scale },
    { d: head + shaft + lens, fill: 'card' },
  ] satisfies DrawnPath[];
}

interface Taking {
  layout: PlaceKind;
  step: Pick<Step, 'takes' | 'part' | 'lie'>;
  slot: number;
  instrument: Instrument;
}

/** Where a step is taken: with the phone or level as it should lie, or with the tape. */
export function stepSketch(
  words: Words,
  { layout, step, slot, instrument }: Taking,
  canvas: Canvas,
) {
  const [plan] = SKETCHES[layout];
  const sketch = SKETCHES[layout].find(({ parts }) => Object.hasOwn(parts, step.part));
  const { drawing, scale, at, washed } = pose(words, sketch ?? plan, canvas);
  const part = sketch?.parts[step.part];
  if (!part) return drawing;

  drawing.paths.push(washed(part, 'accent'));
  const ends = (part[step.lie] ?? part.along ?? []).map(at);
  const [from, to] = ends;
  if (step.takes === 'slope') {
    const sides = part[step.lie === 'along' ? 'across' : 'along'];
    const width = sides ? Math.hypot(sides[1][0] - sides[0][0], sides[1][1] - sides[0][1]) : 0;
    drawing.paths.push(...drawInstrument(instrument, ends, (SHIFTS[slot] ?? 0) * width, scale));
  } else if (step.takes === 'length' && from && to) {
    drawing.paths.push({ d: arrow(from, to) + arrow(to, from), stroke: 'ink', strokeWidth: 2 });
  }
  return drawing;
}

/** A place's plan, with each part in the color of its worst result. */
export function resultSketch(
  words: Words,
  layout: PlaceKind,
  { steps }: Assessment,
  canvas: Canvas,
) {
  const [plan] = SKETCHES[layout];
  const { drawing, washed } = pose(words, plan, canvas);
  for (const [name, part] of Object.entries(plan.parts)) {
    const own = steps.filter(({ step }) => step.part === name);
    const worst = RESULTS.find((result) => own.some((one) => one.result === result));
    if (worst && !(part.isDetail && worst === 'within'))
      drawing.paths.push(washed(part, RESULT_COLORS[worst]));
  }
  return drawing;
}
