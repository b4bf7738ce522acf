import { msg } from '@lingui/core/macro';

import { mapInSteps, type Progress } from '@/lib/progress';
import { MOST_PRINTED_BYTES, type Paper } from '@/services/printer';
import type { Words } from '@/words/words';

import { paginate, type ReportSection } from './flow';
import { type Html, markup } from './html';
import { BASE_STYLE, COLORS } from './style';
import { TABLE_STYLE } from './table';

/**
 * iOS lays a page out at 1.25 CSS pixels to the point and Android at 1.33. Content is fitted to
 * the smaller page, and the page itself is sized in percent, so it fills the paper on both.
 */
const PIXELS_PER_POINT = 1.25;

/** A page a hair taller than its paper would be followed by a blank one. */
const PAPER_USED = 0.985;

/** The running head and foot are inside the top and bottom margins. */
const MARGIN = { side: 44, top: 68, bottom: 44 };

export const contentBox = ({ width, height }: Paper) => ({
  width: Math.floor(width * PIXELS_PER_POINT) - 2 * MARGIN.side,
  height: Math.floor(height * PAPER_USED * PIXELS_PER_POINT) - MARGIN.top - MARGIN.bottom,
});

// The margins are the page's own padding: Android has no option for them, and iOS misreads `@page`.
const pageStyle = ({ width, height }: Paper) => markup`
@page { margin: 0 }
.page {
  position: relative;
  width: 100%;
  aspect-ratio: ${width} / ${height * PAPER_USED};
  padding: ${MARGIN.top}px ${MARGIN.side}px ${MARGIN.bottom}px;
  background: ${COLORS.card};
}
.page + .page { page-break-before: always; break-before: page }
header, footer { position: absolute; left: ${MARGIN.side}px; right: ${MARGIN.side}px; display: flex; gap: 24px }
header { top: 36px; padding-bottom: 6px; border-bottom: 2px solid ${COLORS.accent} }
footer { bottom: 26px }
header p, footer p { white-space: nowrap }
header p:first-child, footer p:first-child { flex: 1; overflow: hidden; text-overflow: ellipsis }
`;

interface Margins {
  title: string;
  subtitle: string;
  /** At the foot, beside the page number. */
  author: string;
}

/** A whole document. Its policy lets it load nothing but the pictures that it holds. */
const documentOf = (
  { tag }: Words,
  title: string,
  paper: Paper,
  pages: Html[],
) => markup`<!DOCTYPE html>
<html lang="${tag}">
<head>
<meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; img-src data:; style-src 'unsafe-inline'">
<meta name="format-detection" content="telephone=no">
<title>${title}</title>
<style>${BASE_STYLE}${TABLE_STYLE}${pageStyle(paper)}</style>
</head>
<body>${pages}</body>
</html>`;

function bytesOf({ chunks }: Html) {
  const encoder = new TextEncoder();
  return chunks.reduce((sum, chunk) => sum + encoder.encode(chunk).length, 0);
}

/** The pages, in as few documents as a phone can print. Their numbers run on from one to the next. */
export async function documentsOf(
  words: Words,
  sections: ReportSection[],
  paper: Paper,
  { title, subtitle, author }: Margins,
  progress: Progress,
) {
  const contents = paginate(sections, contentBox(paper).height);
  const pageCount = contents.length;
  const capacity = MOST_PRINTED_BYTES - bytesOf(documentOf(words, title, paper, []));
  const parts: Html[][] = [];
  let room = 0;

  await mapInSteps(contents, progress, (content, _, index) => {
    const number = index + 1;
    const folio = words.t(msg`Page ${number} of ${pageCount}`);
    const page = markup`<div class="page">
<header><p class="label">${title}</p><p class="label muted">${subtitle}</p></header>
<div class="content">${content}</div>
<footer class="small muted"><p>${author}</p><p>${folio}</p></footer>
</div>`;
    const bytes = bytesOf(page);
    if (bytes > room) {
      parts.push([]);
      room = capacity;
    }
    parts.at(-1)?.push(page);
    room -= bytes;
  });
  return parts.map((pages) => documentOf(words, title, paper, pages));
}
