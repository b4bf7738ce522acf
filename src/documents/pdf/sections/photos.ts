import type { Entry, LoggedLine } from '@/documents/logged-lines';
import type { Picture, Sheet } from '@/documents/pdf/contents';
import { columns, fixed, type Fluid, panel, stack, text } from '@/documents/pdf/layout/blocks';
import { markup } from '@/documents/pdf/layout/html';
import { mapInSteps, type Progress } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { Profile } from '@/trade/ground/profile';
import { formatLength } from '@/trade/length';
import { describeLabel, readingFigure } from '@/words/readings';

import { titled } from './parts';

const ACROSS = 3;
const TALLEST = 330;

const thumbnail =
  ({ dataUri, width, height }: Picture, name: string): Fluid =>
  (room) => {
    const scale = Math.min(room / width, TALLEST / height);
    const [across, down] = [Math.floor(width * scale), Math.floor(height * scale)];
    return {
      height: down,
      html: markup`<img alt="${name}" width="${across}" height="${down}" style="object-fit:cover;object-position:top" src="${dataUri}">`,
    };
  };

function figure(sheet: Sheet, { line, unit }: Profile, { number, reading, limits, point }: Entry) {
  const picture = sheet.pictures?.get(reading.photoId ?? '');
  const name = `Photo ${number}`;
  const station = point && formatLength({ value: point.station, unit });
  return stack(
    picture
      ? thumbnail(picture, name)
      : panel(text('Photo missing: it was not on this device.', 'body', 'muted')),
    fixed(4),
    text(joinDetails(name, describeLabel(sheet.words, reading)), 'strongCell'),
    text(
      joinDetails(
        line.name,
        station,
        readingFigure(sheet.words, reading, { unit: sheet.gradeUnit, limits }),
      ),
      'small',
      'muted',
    ),
    fixed(12),
  );
}

/** Each photo takes the number of its row in the tables. */
export async function photos(sheet: Sheet, lines: LoggedLine[], progress: Progress) {
  const figures = lines.flatMap(({ profile, entries }) =>
    entries.filter(({ reading }) => reading.photoId).map((entry) => figure(sheet, profile, entry)),
  );
  if (!sheet.pictures || figures.length === 0) return [];

  const rows = Array.from({ length: Math.ceil(figures.length / ACROSS) }, (_, row) =>
    Array.from({ length: ACROSS }, (_, column) => figures[row * ACROSS + column] ?? stack()),
  );
  const pieces = await mapInSteps(rows, progress, (row) => columns(row)(sheet.width));
  return [titled('Photos', { pieces }, sheet.width)];
}
