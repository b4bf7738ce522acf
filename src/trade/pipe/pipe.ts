import type { Length } from '@/records/fields/length';
import type { LaidLength, PipeShot } from '@/records/types/as-built';
import type { Pipe } from '@/records/types/pipe';
import { lengthIn } from '@/trade/length';
import { type LevelBook, reduce, type UsableSetUp } from '@/trade/level-book/level-book';
import { usualTolerance } from '@/trade/on-grade';
import { stakeOut, usualSpacing } from '@/trade/stake-out';

import { asBuiltOf, laidOf, oldestFirst } from './as-built';
import { checkDesign } from './checks';
import { type Design, designOf, invertAt, type PipePoint, type Solved } from './design';
import { type Ground, groundAt, snapDistance } from './ground';
import { materialsOf } from './materials';
import { USUAL_ALLOWANCES } from './usual';

export interface PipeRecords {
  pipe: Pipe;
  /** Null for a pipe with no survey. */
  ground: Ground | null;
  book: LevelBook;
  shots: PipeShot[];
  lengths: LaidLength[];
}

/** A row of the dig sheet. A chamber with a drop has two. */
export interface DigRow extends PipePoint {
  chamber: string;
  isAboveDrop: boolean;
  isBelowDrop: boolean;
}

/** The surveyed stations if they run the whole way, or else one at each spacing. */
function stopsOf(design: Design, ground: Ground | null, spacing: Length | null) {
  const { spots, length, unit } = design;
  const isCovered = (spots[0]?.along ?? 1) <= 0 && (spots.at(-1)?.along ?? 0) >= length;
  const isWhole = isCovered && spots.length > 2 && !spots.some(({ followsGap }) => followsGap);
  if (ground?.isStaked && isWhole && !spacing) return spots.map(({ along }) => along);

  const run = { value: length, unit };
  const every = (step: Length) => stakeOut({ percent: 0, run, spacing: step, start: run }).value;
  const stakes = (spacing && every(spacing)) ?? every(usualSpacing(run)) ?? [];
  return stakes.map(({ station }) => snapDistance(station));
}

function digRowsOf(design: Design, stops: number[]) {
  const chambers = new Map(design.chambers.map((chamber) => [chamber.along, chamber]));
  return [...new Set([...design.ends, ...stops])]
    .sort((a, b) => a - b)
    .flatMap((along) => {
      const chamber = chambers.get(along);
      const hasDrop = Boolean(chamber?.inlet?.drop);
      return (hasDrop ? [false, true] : [false]).flatMap((isBelowDrop): DigRow | [] => {
        const side = isBelowDrop || along === 0 ? 'downstream' : 'upstream';
        const invert = invertAt(design, along, side);
        if (invert === null) return [];
        return {
          along,
          invert,
          ground: groundAt(design.spots, along, side),
          chamber: chamber?.name ?? '',
          isAboveDrop: hasDrop && !isBelowDrop,
          isBelowDrop,
        };
      });
    });
}

/** What raises a design to the latest shot on its ground, if there is one. */
function liftOf(design: Design, { shots, book }: PipeRecords) {
  const tie = shots
    .filter(({ on }) => on === 'ground')
    .sort(oldestFirst)
    .at(-1);
  if (!tie) return null;
  const { unit, spots, alongAt } = design;
  const { elevation } = reduce(book, tie.observation);
  const ground = groundAt(spots, alongAt(lengthIn(tie.station, unit)), 'downstream');
  return elevation && ground !== null ? lengthIn(elevation, unit) - ground : null;
}

/** What puts a design on the laser's datum: a rod survey, a shot on its ground, or the user's word. */
type Datum = 'levelBook' | 'tie' | 'typed';

function figuresOf(design: Design, datum: Datum | null, records: PipeRecords) {
  const { pipe, ground, book, shots, lengths } = records;
  const tolerance = pipe.tolerance ?? usualTolerance(pipe.unit);
  const allowances = pipe.allowances ?? USUAL_ALLOWANCES[pipe.unit];
  return {
    pipe,
    design,
    datum,
    tolerance,
    allowances,
    checks: checkDesign(design),
    rows: digRowsOf(design, stopsOf(design, ground, pipe.spacing)),
    materials: pipe.trench && materialsOf(design, pipe.trench, allowances),
    ...asBuiltOf(design, shots, book, datum && tolerance),
    laid: laidOf(design, lengths),
  };
}

export interface WorkedPipe extends ReturnType<typeof figuresOf> {
  /** They came from a drawing or a file, whose datum may not be the laser's. */
  hasTypedLevels: boolean;
}

/** The design on the laser's datum, if anything puts it there. */
function onDatum(own: Design, records: PipeRecords): [Design, Datum | null] {
  const { pipe, ground } = records;
  if (own.hasDatum && ground?.rodUnit) return [own, 'levelBook'];
  if (own.hasDatum && pipe.sharesDatum !== false) return [own, pipe.sharesDatum ? 'typed' : null];
  const lift = liftOf(own, records);
  const tied = lift === null ? undefined : designOf(pipe, ground, lift).value;
  return tied ? [tied, 'tie'] : [own, null];
}

/** Everything that follows from a pipe's records. */
export function workOut(records: PipeRecords): Solved<WorkedPipe> {
  const { value: own, obstacle } = designOf(records.pipe, records.ground);
  if (obstacle) return { obstacle };
  const hasTypedLevels = own.hasDatum && !records.ground?.rodUnit;
  return { value: { ...figuresOf(...onDatum(own, records), records), hasTypedLevels } };
}

/** The set-up, if rod readings for the pipe can be given from it. */
export const setUpToDigBy = ({ datum }: WorkedPipe, from: UsableSetUp | null) =>
  datum && !from?.setUp.isInDoubt ? from : null;
