import { msg } from '@lingui/core/macro';
import { scaleLinear } from 'd3-scale';

import { type Canvas, type DrawnPath, stroke } from '@/documents/drawings/drawing';
import type { Lettering } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import type { LengthUnit } from '@/records/fields/length';
import type { GroundPoint } from '@/trade/ground/points';
import { elevationDecimals } from '@/trade/length';
import type { Words } from '@/words/words';

import { PROFILE_PENS } from './pens';

/** The chart is at least this share of the line's length high, so that level ground looks level. */
const LEAST_RELIEF = 0.005;
/** Keeps the height ticks to three decimals. */
const LEAST_SPAN = 0.01;

type Place = Pick<GroundPoint, 'station' | 'elevation'>;

/** Fits the places into the canvas below `top`, with room for the ticks and for labels. */
export function axesFor(
  words: Words,
  places: Place[],
  { width, height, fontSize }: Canvas,
  top: number,
) {
  const start = places.reduce((least, { station }) => Math.min(least, station), Infinity);
  const end = places.reduce((most, { station }) => Math.max(most, station), 0);
  const low = places.reduce((least, { elevation }) => Math.min(least, elevation), Infinity);
  const high = places.reduce((most, { elevation }) => Math.max(most, elevation), -Infinity);
  const spare = Math.max(0, Math.max((end - start) * LEAST_RELIEF, LEAST_SPAN) - (high - low)) / 2;

  const bottom = height - 1.75 * fontSize;
  const y = scaleLinear([low - spare, high + spare], [bottom - 2.5 * fontSize, top + 2 * fontSize]);
  const values = scaleLinear([y.invert(bottom), y.invert(top + fontSize / 2)], [0, 1]).ticks(4);
  const decimals = elevationDecimals(values);
  const heightTicks = values.map((value) => ({ y: y(value), text: words.fixed(value, decimals) }));

  const left = Math.max(0, ...heightTicks.map(({ text }) => textWidth(text, fontSize))) + fontSize;
  const right = width - fontSize;
  const x = scaleLinear([start, end], [left, right]);
  const exaggeration = (y(0) - y(1)) / (x(1) - x(0));

  return { x, y, left, right, top, bottom, heightTicks, exaggeration };
}

export type Axes = ReturnType<typeof axesFor>;

export function drawAxes(
  words: Words,
  axes: Axes,
  unit: LengthUnit,
  { write, fontSize }: Lettering,
): DrawnPath {
  const { x, left, right, bottom, heightTicks } = axes;
  for (const { text, y } of heightTicks) {
    write({ text, color: 'muted' }, [{ x: left - fontSize - textWidth(text, fontSize) / 2, y }]);
  }

  // From the far end, so that the tick with the unit is never the one left out.
  const stations = x.ticks(Math.max(2, (right - left) / (6 * fontSize))).reverse();
  stations.forEach((station, index) => {
    const text = index === 0 ? words.length({ value: station, unit }) : words.number(station, 3);
    write({ text, color: 'muted' }, [{ x: x(station), y: bottom + fontSize }]);
  });

  const d = heightTicks.map(({ y }) => stroke({ x: left, y }, { x: right, y })).join('');
  return { ...PROFILE_PENS.grid, d };
}

export function describeScale(words: Words, exaggeration: number) {
  const factor = Math.max(exaggeration, 1 / exaggeration);
  const times = words.number(factor, factor < 10 ? 1 : 0);
  if (times === '1') return words.t(msg`drawn to true scale`);
  return words.t(
    exaggeration > 1
      ? msg`drawn ${times}× steeper than true`
      : msg`drawn ${times}× flatter than true`,
  );
}
