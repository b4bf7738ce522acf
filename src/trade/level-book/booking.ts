import type { Length } from '@/records/fields/length';
import type { RodObservation } from '@/records/fields/observation';
import type { RodReading } from '@/records/fields/rod';
import type { Benchmark } from '@/records/types/benchmark';
import { lengthIn } from '@/trade/length';

import { type BookedSetUp, elevationUnder, type LevelBook, originOf, setUpIn } from './level-book';

/** A row of the book as a surveyor writes it. Its elevations are as observed, or null if unknown. */
export interface BookRow<Sight> {
  setUp: BookedSetUp;
  on:
    | { kind: 'benchmark' | 'closing'; benchmark?: Benchmark }
    | { kind: 'turningPoint' }
    | { kind: 'sight'; sight: Sight };
  backsight?: RodReading;
  intermediate?: RodReading;
  foresight?: RodReading;
  beam?: Length | null;
  elevation: Length | null;
  /** Null unless an adjustment moves it. */
  adjusted: Length | null;
}

const lifted = ({ value, unit }: Length, by: Length) => ({
  value: value + lengthIn(by, unit),
  unit,
});

const observedBeam = ({ beam: { elevation }, correction }: BookedSetUp) =>
  elevation && lifted(elevation, { value: -correction, unit: elevation.unit });

function readFrom(setUp: BookedSetUp | undefined, rod: Length) {
  const beam = setUp && observedBeam(setUp);
  if (!beam) return { elevation: null, adjusted: null };
  const elevation = elevationUnder(beam, rod);
  const { correction: value } = setUp;
  return { elevation, adjusted: value ? lifted(elevation, { value, unit: beam.unit }) : null };
}

/** A set-up's backsight, its sights, and its closing. */
export function rowsOf<Sight extends { observation: RodObservation }>(
  book: LevelBook,
  setUp: BookedSetUp,
  sights: readonly Sight[],
) {
  const { from, backsight, closing } = setUp;
  const markOf = ({ benchmarkId }: { benchmarkId: string }) =>
    book.benchmarks.find(({ id }) => id === benchmarkId);
  const opening = { setUp, backsight, beam: observedBeam(setUp) };

  const rows: BookRow<Sight>[] = [
    from.kind === 'benchmark'
      ? {
          ...opening,
          on: { kind: from.kind, benchmark: markOf(from) },
          elevation: markOf(from)?.elevation ?? null,
          adjusted: null,
        }
      : {
          ...opening,
          on: from,
          foresight: from.foresight,
          ...readFrom(setUpIn(book, from.setUpId), from.foresight),
        },
  ];
  for (const sight of sights) {
    const { setUpId, rod } = sight.observation;
    if (setUpId !== setUp.id) continue;
    rows.push({ setUp, on: { kind: 'sight', sight }, intermediate: rod, ...readFrom(setUp, rod) });
  }
  if (closing) {
    const { foresight } = closing;
    const on = { kind: 'closing', benchmark: markOf(closing) } as const;
    rows.push({ setUp, on, foresight, ...readFrom(setUp, foresight) });
  }
  return rows;
}

/** The set-ups from a benchmark to this one. Empty if it cannot be traced to one. */
export function runTo(book: LevelBook, setUp?: BookedSetUp): BookedSetUp[] {
  if (!setUp?.beam.elevation) return [];
  const { from } = setUp;
  return from.kind === 'benchmark' ? [setUp] : [...runTo(book, setUpIn(book, from.setUpId)), setUp];
}

export const isTurnedFrom = (book: LevelBook, id: string) =>
  book.setUps.some(({ from }) => from.kind === 'turningPoint' && from.setUpId === id);

/**
 * The arithmetic check of a run that closes or ends at a set-up: its backsights less its foresights
 * are its last elevation less its first. With no closing, the last is that of the beam.
 */
export function checkOf(book: LevelBook, setUp: BookedSetUp) {
  const [first, beam] = [originOf(book, setUp)?.elevation, observedBeam(setUp)];
  const { closing, backsight } = setUp;
  if (!first || !beam || (!closing && isTurnedFrom(book, setUp.id))) return null;

  const run = runTo(book, setUp);
  const sum = (rods: Length[]) => rods.reduce(lifted, { value: 0, unit: backsight.unit });
  const turns = run.flatMap(({ from }) => (from.kind === 'benchmark' ? [] : from.foresight));
  return {
    backsights: sum(run.map((one) => one.backsight)),
    foresights: sum(closing ? [...turns, closing.foresight] : turns),
    first,
    last: closing ? elevationUnder(beam, closing.foresight) : beam,
  };
}
