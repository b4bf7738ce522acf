import type { Length } from '@/records/fields/length';
import { NO_LIMITS } from '@/records/fields/target';
import type { LaidLength, PipeShot } from '@/records/types/as-built';
import { pairsOf } from '@/trade/ground/points';
import { lengthIn } from '@/trade/length';
import { type LevelBook, reduce } from '@/trade/level-book/level-book';
import { standingOf } from '@/trade/on-grade';
import { verdictOf } from '@/trade/targets/verdict';

import { type Design, invertAt } from './design';
import { snapDistance } from './ground';

export const oldestFirst = (a: Pick<PipeShot, 'id' | 'takenAt'>, b: typeof a) =>
  a.takenAt - b.takenAt || (a.id < b.id ? -1 : 1);

/** Of items that are oldest first, the latest with each key. */
const latestOf = <Item>(items: Item[], keyOf: (item: Item) => string) => [
  ...new Map(items.map((item) => [keyOf(item), item])).values(),
];

/** One for each place at which a rod can stand. */
export const placeKey = ({ along, isBelowDrop }: { along: number; isBelowDrop: boolean }) =>
  `${along}${isBelowDrop ? '+' : ''}`;

/**
 * The latest shot on each part at each place; those on the pipe are `built`. With no tolerance, none
 * is judged against the design.
 */
export function asBuiltOf(
  design: Design,
  taken: PipeShot[],
  book: LevelBook,
  tolerance: Length | null,
) {
  const { unit, heights, legs } = design;
  const all = [...taken].sort(oldestFirst).flatMap(({ on, ...shot }) => {
    if (on === 'ground') return [];
    const along = design.alongAt(lengthIn(shot.station, unit));
    const isBelowDrop = shot.isBelowDrop && legs.some(({ to, drop }) => to === along && drop > 0);
    const { elevation, lack, isInDoubt } = reduce(book, shot.observation);
    const invert = elevation && lengthIn(elevation, unit) - heights[on];
    const designed = invertAt(design, along, isBelowDrop ? 'downstream' : 'upstream');
    const standing =
      invert === null || designed === null || !tolerance || isInDoubt
        ? null
        : standingOf({ value: invert, unit }, { value: designed, unit }, tolerance);
    const found = { elevation, lack, isInDoubt, invert, designed, standing };
    return { ...shot, ...found, on, along, isBelowDrop };
  });
  type Checked = (typeof all)[number];
  const withTheFlow = (a: Checked, b: Checked) =>
    a.along - b.along || Number(a.isBelowDrop) - Number(b.isBelowDrop);

  const built = latestOf(
    all.filter(({ on }) => on !== 'trench'),
    placeKey,
  )
    .sort(withTheFlow)
    .flatMap(({ invert, ...shot }) => (invert === null ? [] : { ...shot, invert }));
  return {
    shots: latestOf(all, (shot) => placeKey(shot) + shot.on).sort(withTheFlow),
    built,
    backfalls: pairsOf(design.trench ? built : [])
      .map(({ from, to }) => ({
        shotId: to.id,
        from: from.along,
        to: to.along,
        rise: to.invert - from.invert,
      }))
      .filter(({ rise }) => snapDistance(rise) > 0),
  };
}

export type CheckedShot = ReturnType<typeof asBuiltOf>['shots'][number];

const legAt = ({ legs }: Design, along: number) =>
  legs.find(({ from, to }) => from <= along && along < to);

const ANY_FALL = { kind: 'atLeast', grade: { percent: 0, spelling: '' } } as const;

/** The lengths laid by phone, in the order of flow, each with the verdict on whether it falls. */
export function laidOf(design: Design, lengths: LaidLength[]) {
  const alongOf = (station: Length) => design.alongAt(lengthIn(station, design.unit));
  return [...lengths]
    .sort((a, b) => alongOf(a.station) - alongOf(b.station) || oldestFirst(a, b))
    .map((laid) => {
      const [near, far] = [alongOf(laid.station), alongOf(laid.endStation)];
      // The design may have been turned round since.
      const direction = far > near ? 'downhill' : 'uphill';
      const verdict = verdictOf(laid, { ...NO_LIMITS, running: { rule: ANY_FALL, direction } });
      return {
        ...laid,
        from: Math.min(near, far),
        to: Math.max(near, far),
        leg: legAt(design, (near + far) / 2),
        fall: Math.sign(near - far) * laid.observation.gradePercent,
        verdict,
        isBackfall: verdict === 'outside' && design.trench !== null,
      };
    });
}

export type Laid = ReturnType<typeof laidOf>[number];

/** The first length still to be laid from either end. It stops at a chamber, or at one that is laid. */
export function nextToLay(design: Design, laid: Laid[], pipeLength: Length, isFromOutlet: boolean) {
  const cuts = [...new Set([...design.ends, ...laid.flatMap(({ from, to }) => [from, to])])];
  const open = pairsOf(cuts.sort((a, b) => a - b))
    .filter(({ from }) => legAt(design, from))
    .filter(({ from, to }) => !laid.some((one) => one.from <= from && to <= one.to))
    .at(isFromOutlet ? -1 : 0);
  const leg = open && legAt(design, open.from);
  if (!leg) return null;
  const run = Math.min(lengthIn(pipeLength, design.unit), open.to - open.from);
  const from = snapDistance(isFromOutlet ? open.to - run : open.from);
  return { leg, from, to: snapDistance(from + run) };
}
