import { msg, plural } from '@lingui/core/macro';

import { titled } from '@/documents/pdf/parts';
import { photoGrid } from '@/documents/pdf/photos';
import type { CaptionedPhoto, KindOfWork, Order } from '@/documents/work/work';
import { mapInSteps, stageOf } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import { describeLabel, readingFigure } from '@/words/readings';

import { lineFindings } from './findings';
import { type LoggedLine, logLines } from './logged-lines';
import { methodNotes } from './method';
import { lineSection } from './section';
import { lineWorksheets } from './worksheets';

/** Each photo takes the number of its row in the tables: "Photo 9", or "Photo 9-2" among several. */
const photosOf = ({ words, gradeUnit }: Order, { title, profile, rows }: LoggedLine) =>
  rows.flatMap(({ number: row, reading, limits, point, photos }) =>
    photos.map((photo, index): CaptionedPhoto => {
      const number = photos.length > 1 ? `${row}-${index + 1}` : String(row);
      return {
        photo,
        name: words.t(msg`Photo ${number}`),
        label: describeLabel(words, reading),
        caption: joinDetails(
          title,
          point && words.length({ value: point.station, unit: profile.unit }),
          readingFigure(words, reading, { unit: gradeUnit, limits }),
        ),
        reading,
      };
    }),
  );

/** Lines of readings, with their profiles. */
export const lineWork: KindOfWork = async (order, gathering) => {
  const { words } = order;
  const lines = await logLines(order, gathering);
  if (lines.length === 0) return null;
  const readings = lines.flatMap((line) => line.readings);
  const photos = lines.flatMap((line) => photosOf(order, line));
  const count = readings.length;

  return {
    extent: words.t(msg`${plural(count, { one: '# reading', other: '# readings' })}`),
    measured: readings,
    photos,
    findings: (progress) => mapInSteps(lines, progress, (line) => lineFindings(order, line)),
    async sections(press, progress) {
      const sections = await mapInSteps(lines, stageOf(progress, 0, 0.9), (line, own) =>
        lineSection(order, press, line, own),
      );
      const grid = await photoGrid(press, photos, stageOf(progress, 0.9, 1));
      return [...sections, ...titled(press, words.t(msg`Photos`), grid)];
    },
    methodNotes: () =>
      methodNotes(
        words,
        lines.flatMap((line) => line.rows),
      ),
    worksheets: (progress) => lineWorksheets(order, lines, progress),
  };
};
