import { msg } from '@lingui/core/macro';

import {
  arrow,
  circle,
  type Drawing,
  type DrawnLabel,
  type DrawnPath,
  type Pen,
  polygon,
  polyline,
} from '@/documents/drawings/drawing';
import { pairsOf } from '@/trade/ground/points';
import type { Words } from '@/words/words';

/** Across and down, on a canvas of 280 by 140. */
export type At = readonly [x: number, y: number];
type Part = DrawnPath | DrawnLabel;
type Ink = DrawnLabel['color'];

const CANVAS = { width: 280, height: 140, fontSize: 12 };

/** A drawing that shows how a thing is done, and no measurements of the user's. */
export function illustration(...parts: (Part | Part[])[]): Drawing {
  const all = parts.flat();
  return {
    ...CANVAS,
    paths: all.filter((part) => 'd' in part),
    labels: all.filter((part) => 'text' in part),
  };
}

const spot = ([x, y]: At) => ({ x, y });

export const OUTLINED: Pen = { fill: 'card', stroke: 'ink', strokeWidth: 2 };

export const trace = (points: At[], stroke: Ink, strokeWidth = 2, dash?: string): DrawnPath => ({
  d: polyline(points.map(spot)),
  stroke,
  strokeWidth,
  dash,
});

export const shape = (points: At[], pen: Pen): DrawnPath => ({
  d: polygon(points.map(spot)),
  ...pen,
});

const cornersOf = ([x, y]: At, width: number, height: number): At[] => [
  [x, y],
  [x + width, y],
  [x + width, y + height],
  [x, y + height],
];

export const box = (corner: At, width: number, height: number, pen = OUTLINED) =>
  shape(cornersOf(corner, width, height), pen);

export const disc = (middle: At, radius: number, pen: Pen): DrawnPath => ({
  d: circle(spot(middle), radius),
  ...pen,
});

export const pointer = (from: At, to: At, stroke: Ink = 'accent'): DrawnPath => ({
  d: arrow(spot(from), spot(to)),
  stroke,
  strokeWidth: 2,
});

export const caption = (middle: At, text: string, color: Ink = 'ink'): DrawnLabel => ({
  ...spot(middle),
  text,
  color,
  isBold: true,
});

/** Points at these heights, evenly spaced from one side to the other. */
export const across = (heights: number[], left = 0, right = CANVAS.width) =>
  heights.map((y, index): At => [left + ((right - left) * index) / (heights.length - 1), y]);

const earthUnder = (surface: At[]) => [
  shape([...surface, [CANVAS.width, CANVAS.height], [0, CANVAS.height]], { fill: 'well' }),
  trace(surface, 'muted'),
];

/** Ground in section, with its surface at these heights. */
export const earth = (...heights: number[]) => earthUnder(across(heights));

/** A phone on a board that lies between two points. Its camera end is toward the second. */
export function phoneOnBoard(from: At, to: At) {
  const [run, drop] = [to[0] - from[0], to[1] - from[1]];
  const length = Math.hypot(run, drop);
  const turned = ([along, down]: At): At => [
    from[0] + (along * run - down * drop) / length,
    from[1] + (along * drop + down * run) / length,
  ];
  const phone = Math.min(0.7 * length, 56);
  const [start, top] = [(length - phone) / 2, -6 - 0.45 * phone];

  return [
    shape(cornersOf([0, -5], length, 5).map(turned), { fill: 'caution' }),
    shape(cornersOf([start, top], phone, 0.45 * phone).map(turned), OUTLINED),
    disc(turned([start + 0.85 * phone, top + 0.225 * phone]), 2.2, { fill: 'ink' }),
  ];
}

const YARD = { wall: 48, end: 256, top: 96, fall: 16 };

const house = [
  box([1, 34], YARD.wall - 1, 100),
  shape([[1, 4], ...across([34, 34], YARD.wall + 12, 1)], { ...OUTLINED, fill: 'muted' }),
  box([14, 46], 20, 20, { ...OUTLINED, fill: 'well' }),
];

/** The ground out from a wall, marked at `stations`, with the board on one stretch of it. */
export function boardByHouse(words: Words, stations: string[], stretch: number) {
  const { wall, end, top, fall } = YARD;
  const onGround = (x: number, lift = 0): At => [x, top + (fall * x) / CANVAS.width - lift];
  const xOf = (index: number) => wall + ((end - wall) * index) / (stations.length - 1);
  const middle = xOf(stretch + 0.5);

  return illustration(
    house,
    earth(top, top + fall),
    stations.flatMap((station, index) => [
      trace([onGround(xOf(index)), onGround(xOf(index), -7)], 'muted'),
      caption([xOf(index), 128], station, 'muted'),
    ]),
    phoneOnBoard(onGround(middle - 24), onGround(middle + 24)),
    pointer(onGround(middle - 18, 32), onGround(middle + 18, 32)),
    caption([(wall + CANVAS.width) / 2, 48], words.t(msg`Camera end this way`), 'accent'),
  );
}

/** Measured ground out from a wall, steeper than it is, with the way water runs on each stretch. */
export function groundByHouse(points: { station: number; elevation: number }[]) {
  const { wall, top } = YARD;
  const [start, length] = [points[0]?.elevation ?? 0, points.at(-1)?.station ?? 1];
  const most = Math.max(length / 20, ...points.map(({ elevation }) => Math.abs(elevation - start)));
  const surface = points.map(({ station, elevation }): At => [
    wall + ((CANVAS.width - wall) * station) / length,
    top - (32 * (elevation - start)) / most,
  ]);
  const flows = pairsOf(surface).flatMap(({ from, to }) => {
    const [high, low] = from[1] < to[1] ? [from, to] : [to, from];
    const above = (share: number): At => [
      high[0] + share * (low[0] - high[0]),
      high[1] + share * (low[1] - high[1]) - 10,
    ];
    return low[1] - high[1] < 0.5 ? [] : pointer(above(0.2), above(0.8));
  });

  return illustration(house, earthUnder([[0, top], ...surface]), flows);
}
