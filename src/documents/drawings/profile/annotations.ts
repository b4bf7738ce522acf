import { DOT_RADIUS, type Spot, stroke } from '@/documents/drawings/drawing';
import { type Lettering, shorten, type Words } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import { type GroundPoint, pairsOf } from '@/trade/ground/points';

import type { Axes } from './axes';
import { bandOf } from './trace';

interface Scene {
  axes: Axes;
  lettering: Lettering;
  ground: Spot[];
  /** The design and the earlier visit, which a label steps over where it can. */
  otherLines: Spot[][];
}

/** Writes just clear of the ground: on the given side if there is room, or else on the other. */
function writeBeside(words: Words, near: number, side: 'above' | 'below', scene: Scene) {
  const { axes, lettering, ground, otherLines } = scene;
  const { fontSize } = lettering;
  const [reach, half] = [textWidth(words.text, fontSize) / 2, fontSize / 2];
  const x = Math.min(Math.max(near, axes.left - half + reach), axes.right + fontSize - reach);
  const band = (line: Spot[]) => bandOf(line, x - reach, x + reach);
  const [own, others] = [band(ground), otherLines.map(band)];

  const clearance = half + DOT_RADIUS;
  const crossed = (y: number) =>
    others.find(({ top, bottom }) => y + half > top && y - half < bottom);
  const above = Math.min(own.top, crossed(own.top - clearance)?.top ?? own.top) - clearance;
  const below = Math.max(own.bottom, crossed(own.bottom + clearance)?.bottom ?? 0) + clearance;

  const heights =
    side === 'above'
      ? [above, own.top - clearance, below]
      : [below + half, below, below + 2 * fontSize, above - half, above - 2 * fontSize];
  const inside = heights.filter((y) => y - half >= axes.top && y + half <= axes.bottom);
  return lettering.write(
    words,
    inside.map((y) => ({ x, y })),
  );
}

/** Labels closer together than `spacing` could not all be read, so most are never tried. */
function spacedOut<At extends { x: number }>(items: At[], spacing: number) {
  const kept: At[] = [];
  for (const item of items) {
    if (item.x - (kept.at(-1)?.x ?? -Infinity) >= spacing) kept.push(item);
  }
  return kept;
}

interface Subject {
  points: GroundPoint[];
  isFault: (point: GroundPoint) => boolean;
  gradeOf: (point: GroundPoint) => string | null;
  labelOf: (point: GroundPoint) => string;
}

/** Names the gaps, grades the segments, and ties each point to its label with a leader. */
export function annotate({ points, isFault, gradeOf, labelOf }: Subject, scene: Scene) {
  const { axes } = scene;
  const { fontSize } = scene.lettering;
  const segments = pairsOf(points).map(({ from, to }) => ({
    to,
    x: axes.x((from.station + to.station) / 2),
    width: axes.x(to.station) - axes.x(from.station),
  }));

  const gaps = spacedOut(
    segments.filter(({ to }) => !to.reading),
    fontSize,
  ).filter(({ x }) => writeBeside({ text: 'Gap', color: 'muted' }, x, 'above', scene));

  // A grade over a sliver of a segment would be read as that of its neighbours.
  const grades = segments
    .filter(({ width }) => width >= fontSize)
    .sort((a, b) => Number(isFault(b.to)) - Number(isFault(a.to)))
    .filter(({ to, x }) => {
      const text = gradeOf(to);
      const color = isFault(to) ? 'danger' : 'ink';
      return text && writeBeside({ text, color, isBold: true }, x, 'above', scene);
    });

  const named = points
    .map((point) => ({
      label: labelOf(point),
      x: axes.x(point.station),
      y: axes.y(point.elevation),
    }))
    .filter(({ label }) => label);
  const leaders = spacedOut(named, 2 * fontSize).flatMap(({ label, x, y }) => {
    const spot = writeBeside({ text: shorten(label), color: 'ink' }, x, 'below', scene);
    return spot ? stroke({ x, y }, { x, y: spot.y }) : [];
  });

  const wanted = segments.length + named.length;
  return { leaders, isThinned: gaps.length + grades.length + leaders.length < wanted };
}
