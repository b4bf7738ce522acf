import { DOT_RADIUS, type Pixel, stroke } from '@/documents/drawings/drawing';
import { type Inscription, type Lettering, shorten } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import { type GroundPoint, pairsOf } from '@/trade/ground/points';

import type { Axes } from './axes';
import { spanOf } from './trace';

interface Scene {
  axes: Axes;
  lettering: Lettering;
  ground: Pixel[];
  /** The design and the earlier visit, which a label keeps off where it can. */
  otherLines: Pixel[][];
}

/**
 * Writes just clear of the ground, on the given side unless that is taken or another line is nearer.
 * It never steps over another line, to which it would then seem to belong.
 */
function writeBeside(
  inscription: Inscription,
  near: number,
  side: 'above' | 'below',
  scene: Scene,
) {
  const { axes, lettering, ground, otherLines } = scene;
  const { fontSize } = lettering;
  const [reach, half] = [textWidth(inscription.text, fontSize) / 2, fontSize / 2];
  const x = Math.min(Math.max(near, axes.left - half + reach), axes.right + fontSize - reach);
  const own = spanOf(ground, x - reach, x + reach);
  const [above, below] = [own.top - half - DOT_RADIUS, own.bottom + half + DOT_RADIUS];

  const distance = (y: number, line: Pixel[]) => Math.abs(y - spanOf(line, x, x).top);
  const isOwn = (y: number) =>
    otherLines.every((line) => distance(y, line) > distance(y, ground) - 1);
  const sides = !isOwn(above) && isOwn(below) ? [below, above] : [above, below];
  // A name has a leader, so it can stand further off.
  const heights =
    side === 'above'
      ? sides
      : [
          below + half,
          below,
          below + 1.25 * fontSize,
          below + 2 * fontSize,
          above - half,
          above - 2 * fontSize,
        ];
  const inside = heights.filter((y) => y - half >= axes.top && y + half <= axes.bottom);
  return lettering.write(
    inscription,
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

interface Annotated {
  points: GroundPoint[];
  isFault: (point: GroundPoint) => boolean;
  gradeOf: (point: GroundPoint) => string | null;
  labelOf: (point: GroundPoint) => string;
  gapName: string;
}

/** Names the gaps, grades the segments, and ties each point to its label with a leader. */
export function annotate({ points, isFault, gradeOf, labelOf, gapName }: Annotated, scene: Scene) {
  const { axes } = scene;
  const { fontSize } = scene.lettering;
  const segments = pairsOf(points).map(({ from, to }) => ({
    to,
    x: axes.x((from.station + to.station) / 2),
    width: axes.x(to.station) - axes.x(from.station),
  }));

  const gaps = spacedOut(
    segments.filter(({ to }) => to.followsGap),
    fontSize,
  ).filter(({ x }) => writeBeside({ text: gapName, color: 'muted' }, x, 'above', scene));

  // A grade over a sliver of a segment would be read as that of its neighbours.
  const grades = segments
    .filter(({ width }) => width >= fontSize)
    .sort((a, b) => Number(isFault(b.to)) - Number(isFault(a.to)))
    .filter(({ to, x }) => {
      const text = gradeOf(to);
      const color = isFault(to) ? 'danger' : 'accent';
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
