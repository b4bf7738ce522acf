import { type Pen, type Pixel, stroke } from '@/documents/drawings/drawing';
import type { Inscription, Lettering } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import type { AreaFigures } from '@/words/area/figures';
import type { Words } from '@/words/words';

import type { Projection } from './projection';
import type { Site } from './site';

/** What each layer of a plan is drawn with. */
export interface Scene {
  site: Site;
  words: Words;
  figures: AreaFigures;
  projection: Projection;
  lettering: Lettering;
}

export const PLAN_PENS = {
  land: { fill: 'well', fillOpacity: 0.3 },
  boundary: { stroke: 'ink', strokeWidth: 1.5 },
  wall: { fill: 'muted' },
  toward: { stroke: 'danger', strokeWidth: 4 },
  flat: { stroke: 'caution', strokeWidth: 4, dash: '5 3' },
  contour: { stroke: 'caution', strokeWidth: 0.55 },
  indexContour: { stroke: 'caution', strokeWidth: 1.25 },
  water: { stroke: 'accent', strokeWidth: 1, fill: 'accent', fillOpacity: 0.28 },
  flow: { stroke: 'accent', strokeWidth: 1.1 },
  cut: { stroke: 'danger', strokeWidth: 0.75, fill: 'danger', fillOpacity: 0.14 },
  fill: { stroke: 'accent', strokeWidth: 0.75, dash: '4 2', fill: 'accent', fillOpacity: 0.14 },
  point: { stroke: 'ink', strokeWidth: 0.9 },
  speck: { fill: 'muted' },
  node: { stroke: 'muted', strokeWidth: 0.9 },
  gridOutline: { stroke: 'muted', strokeWidth: 0.75, dash: '2 4' },
  line: { stroke: 'ink', strokeWidth: 1.5, dash: '9 3 2 3' },
  pipe: { stroke: 'accent', strokeWidth: 3.5 },
  tie: { stroke: 'muted', strokeWidth: 0.75, dash: '3 3' },
  pin: { stroke: 'card', strokeWidth: 1, fill: 'ink' },
  draft: { stroke: 'accent', strokeWidth: 2.5 },
  handle: { stroke: 'card', strokeWidth: 1.5, fill: 'accent' },
  target: { stroke: 'accent', strokeWidth: 2.5, fill: 'accent', fillOpacity: 0.15 },
} satisfies Record<string, Pen>;

export const ARM = 2.5;

export const crossMark = ({ x, y }: Pixel) =>
  stroke({ x: x - ARM, y }, { x: x + ARM, y }) + stroke({ x, y: y - ARM }, { x, y: y + ARM });

/** In degrees: along a line, and never upside down. */
export function readingAngle(from: Pixel, to: Pixel) {
  const degrees = (Math.atan2(to.y - from.y, to.x - from.x) * 180) / Math.PI;
  return ((degrees + 450) % 180) - 90;
}

export type LabelSide = 'above' | 'below' | 'right' | 'left';

/** Writes on the first free side of a symbol that reaches `gap` from its middle. */
export function writeBeside(
  { write, fontSize }: Lettering,
  inscription: Inscription,
  { x, y }: Pixel,
  gap: number,
  sides: LabelSide[] = ['above', 'below', 'right', 'left'],
) {
  const across = textWidth(inscription.text, fontSize) / 2 + gap;
  const down = fontSize / 2 + gap;
  const spots = {
    above: { x, y: y - down },
    below: { x, y: y + down },
    right: { x: x + across, y },
    left: { x: x - across, y },
  };
  return write(
    inscription,
    sides.map((side) => spots[side]),
  );
}
