import type { LoggedLine } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import { text } from '@/documents/pdf/layout/blocks';
import { prose, type Section } from '@/documents/pdf/layout/flow';
import { table } from '@/documents/pdf/layout/table';
import type { Progress } from '@/lib/progress';
import { formatDate } from '@/trade/time';

import { lineOverview } from './line-overview';
import { continued } from './parts';
import { readingColumns, type Row } from './reading-columns';

const fitsInTable = (note: string) => note.length <= 160 && !note.includes('\n');

function remark({ reading }: Row) {
  const note = reading?.note ?? '';
  return fitsInTable(note) ? note : 'See the note below the table.';
}

/** One line: its figures and profile, its table of readings, and the notes too long for that. */
export async function lineSection(
  sheet: Sheet,
  logged: LoggedLine,
  progress: Progress,
): Promise<Section> {
  const { width, localeTag } = sheet;
  const { profile, readings, entries } = logged;

  const days = new Set(
    readings.map(({ takenAt, utcOffsetMinutes }) =>
      formatDate(takenAt, utcOffsetMinutes, localeTag),
    ),
  );
  const start = profile.points.slice(0, 1).map((point): Row => ({ point, change: null }));
  const columns = readingColumns(sheet, profile, days.size > 1);
  const rows = await table({ columns, rows: [...start, ...entries], remark }, width, progress);

  const longNotes = entries
    .filter(({ reading }) => !fitsInTable(reading.note))
    .map(({ number, reading }) => ({
      head: text(`Note on reading ${number}`, 'strong')(width),
      ...prose(reading.note, width),
    }));

  return {
    flows: [lineOverview(sheet, logged), rows, ...longNotes],
    laterHead: continued(profile.line.name)(width),
  };
}
