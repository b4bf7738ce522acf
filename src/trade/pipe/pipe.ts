import type { Length } from '@/records/fields/length';
import type { LaidLength, PipeShot } from '@/records/types/as-built';
import type { Pipe } from '@/records/types/pipe';
import { lengthIn } from '@/trade/length';
import { type LevelBook, reduce } from '@/trade/level-book/level-book';
import { usualTolerance } from '@/trade/on-grade';
import { stakeOut, usualSpacing } from '@/trade/stake-out';

import { asBuiltOf, laidOf, oldestFirst } from './as-built';
import { checkDesign } from './checks';
import { type Design, designOf, invertAt, type Outcome, type PipePoint } from './design';
import { type Ground, groundAt, settle } from './ground';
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
  return stakes.map(({ station }) => settle(station));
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

/** What raises a design with no datum to the latest shot on its ground, if there is one. */
function liftOf(design: Design, { shots, book }: PipeRecords) {
  const tie = shots
    .filter(({ on }) => on === 'ground')
    .sort(oldestFirst)
    .at(-1);
  if (design.hasDatum || !tie) return null;
  const { unit, spots, alongAt } = design;
  const { elevation } = reduce(book, tie.observation);
  const ground = groundAt(spots, alongAt(lengthIn(tie.station, unit)), 'downstream');
  return elevation && ground !== null ? lengthIn(elevation, unit) - ground : null;
}

function figuresOf(design: Design, { pipe, ground, book, shots, lengths }: PipeRecords) {
  const tolerance = pipe.tolerance ?? usualTolerance(pipe.unit);
  const allowances = pipe.allowances ?? USUAL_ALLOWANCES[pipe.unit];
  return {
    pipe,
    design,
    tolerance,
    allowances,
    checks: checkDesign(design),
    rows: digRowsOf(design, stopsOf(design, ground, pipe.spacing)),
    materials: pipe.trench && materialsOf(design, pipe.trench, allowances),
    ...asBuiltOf(design, shots, book, tolerance),
    laid: laidOf(design, lengths),
  };
}

export interface WorkedPipe extends ReturnType<typeof figuresOf> {
  /** What its levels come from: a rod survey, one shot on its ground, or the keyboard. */
  datum: 'levelBook' | 'tie' | 'typed' | null;
}

/** Everything that follows from a pipe's records. */
export function workOut(records: PipeRecords): Outcome<WorkedPipe> {
  const { pipe, ground } = records;
  const own = designOf(pipe, ground);
  if (own.obstacle) return own;
  const lift = liftOf(own.value, records);
  const tied = lift === null ? undefined : designOf(pipe, ground, lift).value;
  const given = ground?.rodUnit ? 'levelBook' : 'typed';
  const datum = own.value.hasDatum ? given : tied ? 'tie' : null;
  return { value: { ...figuresOf(tied ?? own.value, records), datum } };
}
