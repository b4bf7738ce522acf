import { straightLayout } from '@/records/types/pipe';
import { levelBookOf } from '@/trade/level-book/level-book';
import { workOut } from '@/trade/pipe/pipe';

/** A back yard, each 10 ft. */
export const YARD = [100, 99.85, 99.58, 99.4, 99.65, 99.3, 98.8, 98.25, 97.7];

export const groundOf = (elevations, spacing = 10, unit = 'ft') => ({
  unit,
  rodUnit: unit,
  hasDatum: true,
  isStaked: true,
  points: elevations.map((elevation, at) => ({ station: at * spacing, elevation, plusMinus: 0 })),
});

/**
 * A pipe's fields from plain numbers in one unit. An end is `{ depth }`, `{ invert }` or 'daylight',
 * and a leg `{ length, fall, name, drop, ground }`.
 */
export function planOf({ unit = 'ft', start, end, legs, from = {}, leastFall, ...rest }) {
  const { station = 0, isReversed = false, bore = 4 / 12, width = 1 } = rest;
  const { wall = 0, bedding = 0, leastCover = 0.5 } = rest;
  const of = (value) => (value === undefined ? null : { value, unit });
  const fallOf = (percent) => (percent === undefined ? null : { percent, spelling: `${percent}%` });
  const chamber = ({ name = '', ground }) => ({ name, ground: of(ground) });
  function invert(given) {
    if (given === 'daylight') return { kind: given };
    return given ? { kind: Object.keys(given)[0], at: of(Object.values(given)[0]) } : null;
  }

  return {
    unit,
    leastFall: fallOf(leastFall),
    trench: {
      bore: of(bore),
      wall: of(wall),
      bedding: of(bedding),
      width: of(width),
      leastCover: of(leastCover),
    },
    layout: {
      station: of(station),
      isReversed,
      from: chamber(from),
      start: invert(start),
      end: invert(end),
      legs: legs.map((leg) => ({
        length: of(leg.length),
        fall: fallOf(leg.fall),
        to: chamber(leg),
        drop: of(leg.drop),
      })),
    },
  };
}

export const YARD_DRAIN = { start: { depth: 1.5 }, legs: [{ length: 80, fall: 1 }] };

const NO_BOOK = levelBookOf({ benchmarks: [], setUps: [], lost: {} });

export const outcomeOf = (plan, ground = null, { pipe, ...records } = {}) =>
  workOut({
    pipe: { ...planOf(plan), ...pipe },
    ground,
    book: NO_BOOK,
    shots: [],
    lengths: [],
    ...records,
  });
