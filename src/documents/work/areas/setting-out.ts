import { msg } from '@lingui/core/macro';

import { columns, fixed, type Fluid, stack } from '@/documents/pdf/layout/blocks';
import { headlines } from '@/documents/pdf/parts';
import type { PatioFields } from '@/records/types/area';
import { latestSetUp } from '@/trade/level-book/level-book';
import { type StakeRow, stakeSheetOf, toleranceOf } from '@/trade/surface/area/checks';
import type { PipeRun } from '@/trade/surface/area/course';
import type { Grading } from '@/trade/surface/area/grading';
import { areaFigures } from '@/words/area/figures';
import { describeHowToFind } from '@/words/area/places';
import {
  asBuiltTable,
  describeCut,
  describeStakeCheck,
  describeStakeRod,
  patioSheet,
  type WordedColumn,
} from '@/words/area/summaries';
import { rodElevation } from '@/words/laser/level-book';

import {
  annotated,
  type AreaPart,
  areaTitleOf,
  note,
  plan,
  PLAN,
  tabled,
  uncluttered,
  whole,
} from './page';

// The parts of a report that a crew works from: a plan of numbered places over a table of them.

export const stakes =
  (earth: Grading): AreaPart =>
  (page, progress) => {
    const { words, study } = page;
    const { ground, book } = study;
    const { elevation } = areaFigures(words, ground);
    const laser = ground.source === 'phone' ? null : latestSetUp(book);
    const rows = stakeSheetOf(study);
    const printed: WordedColumn<StakeRow>[] = [
      { title: words.t(msg`Stake`), cell: ({ number }) => String(number) },
      {
        title: words.t(msg`Place`),
        isText: true,
        cell: (row) => describeHowToFind(words, study, row),
      },
      { title: words.t(msg`Ground`), cell: (row) => elevation(row.ground) },
      { title: words.t(msg`Design`), cell: (row) => elevation(row.design) },
      { title: words.t(msg`Cut or fill`), cell: ({ cut }) => describeCut(words, ground, cut) },
    ];
    const notes: Fluid[] = [];
    if (laser) {
      const beam = rodElevation(words, laser.beam, laser.rodUnit);
      const date = words.dateTime(laser.setUp.takenAt, laser.setUp.utcOffsetMinutes);
      printed.push({
        title: words.t(msg`Rod`),
        cell: (row) => describeStakeRod(words, laser, row),
      });
      notes.push(
        note(
          words.t(msg`The rod readings hold only for the laser at ${beam}, as set up on ${date}.`),
        ),
      );
    }
    if (rows.some(({ standing }) => standing)) {
      const tolerance = words.tape(toleranceOf(study));
      printed.push({ title: words.t(msg`Checked`), cell: (row) => describeStakeCheck(words, row) });
      notes.push(
        note(
          words.t(
            msg`A stake is on grade within ${tolerance}. A plus means that it is still high.`,
          ),
        ),
      );
    }
    const site = uncluttered(study);
    const head = annotated(
      words.t(msg`Stake sheet`),
      stack(...notes),
      plan(page, site, { shows: 'stakes', earth }, { most: PLAN.small }),
    );
    return tabled(page, head, { columns: printed, rows }, progress);
  };

export const asBuilt =
  (run: PipeRun): AreaPart =>
  (page, progress) => {
    const { words, study } = page;
    const { name, places } = run;
    const site = { ...study, planLines: [], runs: [run] };
    const drawing = plan(page, site, { shows: 'outline' }, { numbered: places, isTied: true });
    const advice = study.area.marks
      ? words.t(msg`Pull a tape from each mark. The pipe is where the two distances meet.`)
      : '';
    const head = annotated(words.t(msg`Where ${name} lies`), note(advice), drawing);
    return study.area.marks
      ? tabled(page, head, asBuiltTable(words, study, run), progress)
      : whole(page, head);
  };

export const patio =
  (fields: PatioFields): AreaPart =>
  (page, progress) => {
    const { words, study } = page;
    const set = patioSheet(words, fields, study.ground);
    const drawing = plan(
      page,
      { ...study, planLines: set.sides },
      { shows: 'flow' },
      { numbered: set.rows, most: PLAN.small },
    );
    const head = stack(
      areaTitleOf(page),
      fixed(6),
      columns([stack(headlines(set.totals, 1), note(set.note)), drawing]),
    );
    return tabled(page, head, set, progress);
  };
