import type { LoggedLine } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import { columns, fixed, heading, panel, stack, text } from '@/documents/pdf/layout/blocks';
import type { Flow } from '@/documents/pdf/layout/flow';
import type { Cell } from '@/documents/pdf/layout/table';
import { joinDetails } from '@/records/fields/text';
import { formatCount } from '@/trade/count';
import { formatLength } from '@/trade/length';
import { figuresOf, findingsOf, notesOf } from '@/words/profile';
import { describeTarget } from '@/words/targets';

import { chart } from './chart';
import { datesOf } from './parts';
import { tallyOf } from './verdicts';

const MOST_FINDINGS = 10;
const CHECKS = {
  'Grade checks': 'running',
  'Cross slope checks': 'cross',
  'Steepest slope checks': 'steepest',
} as const;

/** The line's totals, then its verdicts. */
function headlineFigures({ words, gradeUnit }: Sheet, { profile, entries }: LoggedLine) {
  const figure = (name: string, { text: value, color, detail = '' }: Cell) =>
    stack(
      text(name, 'label', 'muted'),
      text(value, 'figure', color),
      text(detail, 'small', 'muted'),
    );

  const tallies = Object.entries(CHECKS).flatMap(([name, check]) => {
    const tally = tallyOf(words, entries, check);
    return tally ? figure(name, tally) : [];
  });
  const totals = figuresOf(words, profile, gradeUnit).map(({ name, value }) =>
    figure(name, { text: value }),
  );
  return [totals, tallies]
    .filter((row) => row.length > 0)
    .map((row) => stack(fixed(6), panel(columns(row))));
}

/** What is wrong with the line, then what its figures leave out or take for granted. */
function remarksOn({ words }: Sheet, { profile, repeat }: LoggedLine) {
  const findings = findingsOf(words, profile);
  const unlisted = findings.length - MOST_FINDINGS;
  const notes = notesOf(words, profile, repeat?.comparison);
  if (unlisted > 0) notes.unshift(`And ${formatCount(unlisted, 'more such place')} further along.`);
  return [
    ...findings
      .slice(0, MOST_FINDINGS)
      .map(({ title, detail }) =>
        columns([text(title, 'strongCell', 'danger'), text(detail, 'cell')]),
      ),
    ...notes.map((note) => text(note, 'cell', 'muted')),
  ];
}

export function lineOverview(sheet: Sheet, logged: LoggedLine): Flow {
  const { profile, readings, repeat } = logged;
  const { design } = profile;
  const { name, startElevation } = profile.line;
  const facts = joinDetails(
    datesOf(readings, sheet.localeTag),
    formatCount(readings.length, 'reading'),
    design && `Design: ${describeTarget(sheet.words, design)}`,
    startElevation && `Start elevation ${formatLength(startElevation)}`,
  );
  const head = stack(
    heading(name, 2),
    text(facts, 'cell', 'muted'),
    repeat !== null &&
      text(
        `Repeats ${repeat.name} of ${datesOf(repeat.readings, sheet.localeTag)}`,
        'cell',
        'muted',
      ),
    ...headlineFigures(sheet, logged),
    chart(sheet, logged),
    fixed(4),
  );
  return {
    head: head(sheet.width),
    pieces: remarksOn(sheet, logged).map((remark) => stack(fixed(3), remark)(sheet.width)),
  };
}
