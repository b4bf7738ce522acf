import type { Length } from '@/records/fields/length';
import type { HeightObservation } from '@/records/fields/observation';
import type { Benchmark } from '@/records/types/benchmark';
import type { Closing, SetUp } from '@/records/types/set-up';
import { lengthIn } from '@/trade/length';
import { roundTo } from '@/trade/numbers';

/** The misclosure allowed for one set-up. It grows with the square root of their number. */
const ALLOWANCE: Length = { value: 0.005, unit: 'm' };

/**
 * Why there is no elevation: a set-up or benchmark behind it is deleted, needs a newer app, has not
 * come from another phone yet, or rests on itself.
 */
export type Lack = 'deleted' | 'unreadable' | 'missing' | 'cyclic';

export type Reduced = ({ elevation: Length; lack: null } | { elevation: null; lack: Lack }) & {
  /** It was read from a set-up that failed its check. */
  isInDoubt?: boolean;
};

export interface BookRecords {
  benchmarks: Benchmark[];
  /** Oldest first. */
  setUps: SetUp[];
  /** By id, the benchmarks and set-ups that are known but cannot be used. */
  lost: Partial<Record<string, Lack>>;
}

/** What a closing says of the set-ups since a benchmark, or since the last adjustment. */
export interface Closure {
  benchmark: Benchmark;
  /** The computed elevation less the known one. */
  misclosure: Length;
  allowed: Length;
  setUpIds: string[];
  isAcceptable: boolean;
  /** An adjustment lapses if a later correction makes the misclosure too large. */
  isAdjusted: boolean;
}

export interface BookedSetUp extends SetUp {
  /** From 1. */
  number: number;
  /** Of the beam, with the correction. */
  beam: Reduced;
  /** What adjustments have added to everything read from here, in the unit of the backsight. */
  correction: number;
  /** Null with no closing, or if that cannot be worked out. */
  closure: Closure | null;
  /** The first closing that checks it was too far out; or none does, and it turned from one in doubt. */
  isInDoubt: boolean;
}

export interface LevelBook extends BookRecords {
  setUps: BookedSetUp[];
}

/** Sheds binary noise, so that equal elevations are equal however they were reached. */
const clean = (value: number) => roundTo(value, 9);

/** The elevation of a point on which the rod reads so much, in the rod's unit. */
export const elevationUnder = (beam: Length, rod: Length): Length => ({
  value: clean(lengthIn(beam, rod.unit) - rod.value),
  unit: rod.unit,
});

export const beamOver = (mark: Length, { value, unit }: Length) =>
  elevationUnder(mark, { value: -value, unit });

/** What the rod reads when it stands at an elevation, in that elevation's unit. */
export const rodAt = (beam: Length, elevation: Length) => elevationUnder(beam, elevation);

/** A set-up whose elevation is known, and the one that it turned from. */
interface Link {
  setUp: SetUp;
  before: Link | null;
  /** Of the beam, as observed. */
  observed: Length;
  /** Its part of a misclosure. Null until an adjustment fixes it. */
  share: Length | null;
}

const lackOf = ({ lost }: BookRecords, id: string): Lack =>
  (Object.hasOwn(lost, id) && lost[id]) || 'missing';

/** Traces each set-up back to a benchmark. A link comes after the one that it turned from. */
function linksOf(records: BookRecords) {
  const setUps = new Map(records.setUps.map((setUp) => [setUp.id, setUp]));
  const links = new Map<string, Link | Lack>();
  const begun = new Set<string>();

  function linkOf(setUp: SetUp): Link | Lack {
    const { from, backsight } = setUp;
    const on = (mark: Length, before: Link | null) => ({
      setUp,
      before,
      observed: beamOver(mark, backsight),
      share: null,
    });
    if (from.kind === 'benchmark') {
      const benchmark = records.benchmarks.find(({ id }) => id === from.benchmarkId);
      return benchmark ? on(benchmark.elevation, null) : lackOf(records, from.benchmarkId);
    }
    const before = trace(from.setUpId);
    if (typeof before === 'string') return before;
    return on(elevationUnder(before.observed, from.foresight), before);
  }

  function trace(id: string): Link | Lack {
    const setUp = setUps.get(id);
    if (!setUp) return lackOf(records, id);
    if (!begun.has(id)) {
      begun.add(id);
      links.set(id, linkOf(setUp));
    }
    return links.get(id) ?? 'cyclic';
  }

  for (const id of setUps.keys()) trace(id);
  return links;
}

function chainOf(last: Link) {
  const chain: Link[] = [];
  for (let link: Link | null = last; link; link = link.before) chain.push(link);
  return chain;
}

/** The set-ups that a closing checks: those since the benchmark, or since the last adjustment. */
const loopOf = (last: Link) => chainOf(last).filter(({ share }) => !share);

/** What is known of a set-up or, failing that, of the latest one that it rests on. */
const nearestIn = <Known>(bySetUp: Map<string, Known>, link: Link) =>
  chainOf(link)
    .map(({ setUp }) => bySetUp.get(setUp.id))
    .find(Boolean);

const correctionOf = (link: Link) =>
  chainOf(link).reduce(
    (sum, { share }) => sum + (share ? lengthIn(share, link.observed.unit) : 0),
    0,
  );

const beamOf = (link: Link): Length => ({
  ...link.observed,
  value: clean(link.observed.value + correctionOf(link)),
});

/** Judges a closing and, if it is to be adjusted, gives each of its set-ups an equal share. */
function close(last: Link, { foresight, adjust }: Closing, benchmark: Benchmark): Closure {
  const loop = loopOf(last);
  const { value: computed, unit } = elevationUnder(beamOf(last), foresight);
  const misclosure = clean(computed - lengthIn(benchmark.elevation, unit));
  const allowed = clean(lengthIn(ALLOWANCE, unit) * Math.sqrt(loop.length));
  const isAcceptable = Math.abs(misclosure) <= allowed;
  const isAdjusted = adjust && isAcceptable;
  if (isAdjusted) for (const link of loop) link.share = { value: -misclosure / loop.length, unit };

  return {
    benchmark,
    misclosure: { value: misclosure, unit },
    allowed: { value: allowed, unit },
    setUpIds: loop.map(({ setUp }) => setUp.id),
    isAcceptable,
    isAdjusted,
  };
}

/** Works out the beam of every set-up of a project, and checks and adjusts its closings. */
export function levelBookOf(records: BookRecords): LevelBook {
  const links = linksOf(records);
  const closures = new Map<string, Closure>();
  const checks = new Map<string, Closure>();
  /** Without the benchmark that a run closed on, neither its adjustment nor its check is known. */
  const unchecked = new Map<string, Lack>();
  for (const link of links.values()) {
    if (typeof link === 'string') continue;
    const { id, closing } = link.setUp;
    const benchmark = records.benchmarks.find((mark) => mark.id === closing?.benchmarkId);
    if (!closing) continue;
    if (!benchmark) {
      const lack = lackOf(records, closing.benchmarkId);
      for (const { setUp } of loopOf(link)) unchecked.set(setUp.id, lack);
    }
    if (!benchmark || nearestIn(unchecked, link)) continue;
    const closure = close(link, closing, benchmark);
    closures.set(id, closure);
    for (const checked of closure.setUpIds) if (!checks.has(checked)) checks.set(checked, closure);
  }

  const setUps = records.setUps.map((setUp, index): BookedSetUp => {
    const traced = links.get(setUp.id) ?? 'missing';
    const link = typeof traced === 'string' ? traced : (nearestIn(unchecked, traced) ?? traced);
    return {
      ...setUp,
      number: index + 1,
      closure: closures.get(setUp.id) ?? null,
      isInDoubt: typeof link !== 'string' && nearestIn(checks, link)?.isAcceptable === false,
      ...(typeof link === 'string'
        ? { beam: { elevation: null, lack: link }, correction: 0 }
        : { beam: { elevation: beamOf(link), lack: null }, correction: clean(correctionOf(link)) }),
    };
  });
  return { ...records, setUps };
}

export const setUpIn = (book: LevelBook, id?: string) => book.setUps.find((one) => one.id === id);

/** The elevation that a rod reading or a known level gives, or why it gives none. */
export function reduce(book: LevelBook, observation: HeightObservation): Reduced {
  if (observation.kind === 'elevation') return { elevation: observation.elevation, lack: null };
  const setUp = setUpIn(book, observation.setUpId);
  if (!setUp) return { elevation: null, lack: lackOf(book, observation.setUpId) };
  const { beam, isInDoubt } = setUp;
  if (!beam.elevation) return beam;
  return { elevation: elevationUnder(beam.elevation, observation.rod), lack: null, isInDoubt };
}

/** The elevation, if it is fit to be judged against a design. */
export const trusted = ({ elevation, isInDoubt }: Pick<Reduced, 'elevation' | 'isInDoubt'>) =>
  isInDoubt ? null : elevation;

/** What closing a set-up so would show. */
export function tryClosing(book: LevelBook, setUpId: string, closing: Closing) {
  const setUps = book.setUps.map((setUp) => (setUp.id === setUpId ? { ...setUp, closing } : setUp));
  return setUpIn(levelBookOf({ ...book, setUps }), setUpId)?.closure ?? null;
}

/** A set-up that shots can be read from. Null if its beam is unknown. */
export const usable = (setUp?: BookedSetUp) =>
  setUp?.beam.elevation
    ? { setUp, beam: setUp.beam.elevation, rodUnit: setUp.backsight.rodUnit }
    : null;

export type UsableSetUp = NonNullable<ReturnType<typeof usable>>;

export const latestSetUp = (book: LevelBook) => usable(book.setUps.at(-1));

/** The benchmark from which a set-up's elevation was carried. */
export function originOf(book: LevelBook, setUp?: BookedSetUp): Benchmark | undefined {
  if (!setUp?.beam.elevation) return undefined;
  const { from } = setUp;
  return from.kind === 'benchmark'
    ? book.benchmarks.find(({ id }) => id === from.benchmarkId)
    : originOf(book, setUpIn(book, from.setUpId));
}
