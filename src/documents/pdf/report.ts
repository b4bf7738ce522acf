import { logLines } from '@/documents/logged-lines';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { formatDate } from '@/trade/time';

import type { ReportContents } from './contents';
import { prose } from './layout/flow';
import { contentBox, documentOf } from './layout/pages';
import { lineSection } from './sections/line';
import { method } from './sections/method';
import { opening } from './sections/opening';
import { titled } from './sections/parts';
import { photos } from './sections/photos';
import { summary } from './sections/summary';

/** The report as one HTML document, already cut into pages. */
export async function reportHtml(contents: ReportContents, progress: Progress) {
  const { project, company, paper, madeAt, localeTag } = contents;
  const { width } = contentBox(paper);
  const sheet = { ...contents, width };
  const lines = await logLines(contents.lines, stageOf(progress, 0, 0.05));
  const entries = lines.flatMap((line) => line.entries);
  const essay = (title: string, words: string) => titled(title, prose(words, width), width);

  const note =
    entries.length > 0
      ? essay('Method', method(contents.words, entries))
      : essay('Readings', 'No readings.');
  // Several lines get a front page that stands by itself. A single line starts at once.
  const front =
    lines.length > 1 ? [await summary(sheet, lines, stageOf(progress, 0.05, 0.1)), note] : null;
  const sections = [
    opening(sheet),
    front ?? [],
    await mapInSteps(lines, stageOf(progress, 0.1, 0.85), (line, own) =>
      lineSection(sheet, line, own),
    ),
    contents.withProjectNotes && project.notes ? essay('Project notes', project.notes) : [],
    await photos(sheet, lines, stageOf(progress, 0.85, 0.95)),
    front ? [] : note,
  ];

  const margins = {
    title: project.name,
    subtitle: `Grade report · ${formatDate(madeAt.instant, madeAt.utcOffsetMinutes, localeTag)}`,
    author: company.name,
  };
  return documentOf(sections.flat(), paper, margins, stageOf(progress, 0.95, 1));
}
