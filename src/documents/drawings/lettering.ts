import { textWidth } from '@/lib/text-width';

import { type ChartLabel, type ChartPath, type Spot, stroke } from './drawing';

const LONGEST_LABEL = 16;
/** In pixels. */
const CLEARANCE = 3;

export function shorten(text: string) {
  const letters = Array.from(text);
  return letters.length > LONGEST_LABEL ? `${letters.slice(0, LONGEST_LABEL - 1).join('')}…` : text;
}

export interface Canvas {
  width: number;
  height: number;
  fontSize: number;
}

export type Words = Pick<ChartLabel, 'text' | 'color'> & { isBold?: boolean };

/** Writes labels on a canvas, first come first served, so that none overlaps another or an edge. */
export function createLettering({ width, height, fontSize }: Canvas) {
  const labels: ChartLabel[] = [];
  const taken: (Spot & { reach: number })[] = [];

  /** Centres the words on the first free spot, moved in from the side if need be, and gives it. */
  function write({ text, color, isBold = false }: Words, spots: Spot[]) {
    const reach = textWidth(text, fontSize) / 2;
    const isFree = ({ x, y }: Spot) =>
      x >= reach &&
      y >= fontSize / 2 &&
      y <= height - fontSize / 2 &&
      taken.every(
        (other) =>
          Math.abs(other.x - x) >= other.reach + reach + CLEARANCE ||
          Math.abs(other.y - y) >= fontSize + CLEARANCE / 2,
      );

    const spot = spots
      .map(({ x, y }) => ({ x: Math.min(Math.max(x, reach), width - reach), y }))
      .find(isFree);
    if (!spot) return null;
    taken.push({ ...spot, reach });
    labels.push({ text, color, isBold, x: spot.x, y: spot.y + fontSize * 0.35 });
    return spot;
  }

  /** A stroke as high as the letters behind each label, so that no other line runs through one. */
  function backing(): ChartPath {
    const strokes = taken.map(({ x, y, reach }) =>
      stroke({ x: x - reach, y }, { x: x + reach, y }),
    );
    return { d: strokes.join(''), stroke: 'card', strokeWidth: fontSize };
  }

  return { labels, write, backing, fontSize };
}

export type Lettering = ReturnType<typeof createLettering>;
