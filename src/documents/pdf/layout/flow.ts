import { type Block, fixed, heightOf, htmlOf } from './blocks';
import { type Html, markup } from './html';
import { wrap } from './measure';
import { FONTS } from './style';

/** Content that may run over several pages, breaking only between its pieces. */
export interface Flow {
  /** Always on the same page as the first piece. */
  head?: Block;
  pieces: Block[];
  /** Goes around each page's share of the pieces. */
  frame?: { height: number; around: (pieces: Html[]) => Html };
}

export interface ReportSection {
  flows: Flow[];
  /** At the top of each page after its first. */
  laterHead?: Block;
  /** Without this, it shares a page with the section before it where there is room. */
  startsPage?: boolean;
}

/** Text of any length, with its line breaks and spaces as they were typed. */
export const prose = (typed: string, width: number): Flow => ({
  pieces: wrap(typed, FONTS.cell, width).map((line) => ({
    height: FONTS.cell.lineHeight,
    html: markup`${line}`,
  })),
  frame: {
    height: 0,
    around: (lines) => markup`<p class="cell" style="white-space:pre-wrap">${lines}</p>`,
  },
});

const SPACE = { beforeSection: 20, beforeFlow: 6 };

/** How much of a page may stay blank so that a section, a table or a note is whole on the next. */
const MOST_LEFT_BLANK = 0.4;

/** The height of a flow's head and frame, with some of its pieces. */
const heightWith = ({ head, frame }: Flow, pieces: Block[]) =>
  (head?.height ?? 0) + (frame?.height ?? 0) + heightOf(pieces);

/** Of flows that follow one another on a page. */
export const heightOfFlows = (flows: Flow[]) =>
  flows.reduce(
    (sum, flow) => sum + SPACE.beforeFlow + heightWith(flow, flow.pieces),
    -SPACE.beforeFlow,
  );

/** Shares the sections out among pages, and gives each page's content. No page is blank. */
export function paginate(sections: ReportSection[], pageHeight: number) {
  const pages: Html[][] = [];
  let room = -Infinity;

  function put(block: Block | undefined) {
    if (!block) return;
    pages.at(-1)?.push(block.html);
    room -= block.height;
  }

  function turnPage(head?: Block) {
    pages.push([]);
    room = pageHeight;
    put(head);
  }

  function pour({ head, pieces, frame }: Flow, laterHead?: Block) {
    put(head);
    for (let from = 0, to = 1; from < pieces.length; from = to++) {
      if (from > 0) turnPage(laterHead);
      let height = (frame?.height ?? 0) + heightOf(pieces.slice(from, to));
      for (let next = pieces[to]; next && height + next.height <= room; next = pieces[++to]) {
        height += next.height;
      }
      const share = htmlOf(pieces.slice(from, to));
      put({ height, html: frame?.around(share) ?? markup`${share}` });
    }
  }

  const isBetterOverleaf = (space: number, height: number) =>
    height <= pageHeight && room < Math.min(space + height, pageHeight * MOST_LEFT_BLANK);

  for (const { flows, laterHead, startsPage } of sections) {
    if (startsPage || isBetterOverleaf(SPACE.beforeSection, heightOfFlows(flows))) room = 0;

    flows.forEach((flow, index) => {
      const space = index === 0 ? SPACE.beforeSection : SPACE.beforeFlow;
      const canBegin = space + heightWith(flow, flow.pieces.slice(0, 2)) <= room;
      if (canBegin && !isBetterOverleaf(space, heightOfFlows([flow]))) put(fixed(space)(0));
      else turnPage(index === 0 ? undefined : laterHead);
      pour(flow, laterHead);
    });
  }
  return pages;
}
