import type { LengthUnit } from '@/records/fields/length';
import type { Layout, Pipe, Trench } from '@/records/types/pipe';
import { levelBookOf } from '@/trade/level-book/level-book';
import type { Ground, Planned } from '@/trade/pipe/ground';
import { type PipeRecords, workOut } from '@/trade/pipe/pipe';

/** A back yard, each 10 ft. */
export const YARD = [100, 99.85, 99.58, 99.4, 99.65, 99.3, 98.8, 98.25, 97.7];
export const YARD_DRAIN = { start: { depth: 1.5 }, legs: [{ length: 80, fall: 1 }] };

export const groundOf = (elevations: number[], spacing = 10): Ground => ({
  unit: 'ft',
  rodUnit: 'ft',
  hasDatum: true,
  isStaked: true,
  points: elevations.map((elevation, at) => ({ station: at * spacing, elevation, plusMinus: 0 })),
});

type Invert = { depth: number } | { invert: number };

interface Chamber {
  name?: string;
  ground?: number;
}

/** A pipe as plain numbers in one unit. */
interface Plan extends Partial<Record<keyof Trench | 'station' | 'leastFall', number>> {
  unit?: LengthUnit;
  isReversed?: boolean;
  from?: Chamber;
  start?: Invert;
  end?: Invert | 'daylight';
  legs: (Chamber & { length: number; fall?: number; drop?: number })[];
}

export function planOf({ unit = 'ft', start, end, legs, from = {}, ...rest }: Plan): Planned {
  const { station = 0, isReversed = false, leastFall } = rest;
  const { bore = 4 / 12, width = 1, wall = 0, bedding = 0, leastCover = 0.5 } = rest;
  const of = (value: number) => ({ value, unit });
  const ifAny = (value?: number) => (value === undefined ? null : of(value));
  const fallOf = (percent?: number) =>
    percent === undefined ? null : { percent, spelling: `${percent}%` };
  const chamber = ({ name = '', ground }: Chamber) => ({ name, ground: ifAny(ground) });
  function invert(given?: Invert): Layout['start'] {
    if (!given) return null;
    return 'depth' in given
      ? { kind: 'depth', at: of(given.depth) }
      : { kind: 'invert', at: of(given.invert) };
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
      end: end === 'daylight' ? { kind: end } : invert(end),
      legs: legs.map((leg) => ({
        length: of(leg.length),
        fall: fallOf(leg.fall),
        to: chamber(leg),
        drop: ifAny(leg.drop),
      })),
    },
  };
}

const NOTHING_TAKEN = {
  book: levelBookOf({ benchmarks: [], setUps: [], lost: {} }),
  shots: [],
  lengths: [],
};

export const outcomeOf = (
  plan: Plan,
  ground: Ground | null = null,
  more: Partial<PipeRecords> = {},
) =>
  workOut({
    ...NOTHING_TAKEN,
    ...more,
    ground,
    pipe: { name: 'Drain', ...planOf(plan), ...more.pipe } as Pipe,
  });
