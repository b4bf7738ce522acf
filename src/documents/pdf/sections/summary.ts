import type { LoggedLine } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import { type Column, table } from '@/documents/pdf/layout/table';
import type { Progress } from '@/lib/progress';
import { figuresOf } from '@/words/profile';

import { datesOf, titled } from './parts';
import { tallyOf } from './verdicts';

/** Every line at a glance. */
export async function summary(sheet: Sheet, lines: LoggedLine[], progress: Progress) {
  const rows = lines.map((line) => {
    const [length, total, average] = figuresOf(sheet.words, line.profile, sheet.gradeUnit);
    return { ...line, length, total, average };
  });
  const columns: Column<(typeof rows)[number]>[] = [
    {
      title: 'Line',
      cell: ({ profile, readings }) => ({
        text: profile.line.name,
        color: 'ink',
        detail: datesOf(readings, sheet.localeTag),
      }),
    },
    { title: 'Checks against limits', cell: ({ entries }) => tallyOf(sheet.words, entries) },
    {
      title: 'Readings',
      isFigure: true,
      cell: ({ readings }) => ({ text: String(readings.length) }),
    },
    {
      title: 'Length',
      isFigure: true,
      cell: ({ length }) => (length ? { text: length.value } : null),
    },
    {
      title: 'Fall or rise',
      isFigure: true,
      cell: ({ total }) => (total ? { text: `${total.value} ${total.name.toLowerCase()}` } : null),
    },
    {
      title: 'Average',
      isFigure: true,
      cell: ({ average }) => (average ? { text: average.value } : null),
    },
  ];
  return titled('Summary', await table({ columns, rows }, sheet.width, progress), sheet.width);
}
