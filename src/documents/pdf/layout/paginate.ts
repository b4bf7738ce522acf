import { type Block, fixed, heightOf, htmlOf } from './blocks';
import type { Flow, Section } from './flow';
import { type Html, markup } from './html';

const SPACE = { beforeSection: 24, beforeFlow: 10 };

/** How much of a page may stay blank so that the next section is whole on one page. */
const MOST_LEFT_BLANK = 0.7;

/** The height of a flow's head and frame, with some of its pieces. */
const heightWith = ({ head, frame }: Flow, pieces: Block[]) =>
  (head?.height ?? 0) + (frame?.height ?? 0) + heightOf(pieces);

/** Shares the sections out among pages, and gives each page's content. No page is blank. */
export function paginate(sections: Section[], pageHeight: number) {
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

  for (const { flows, laterHead } of sections) {
    const whole = flows.reduce(
      (sum, flow) => sum + SPACE.beforeFlow + heightWith(flow, flow.pieces),
      0,
    );
    if (
      whole <= pageHeight &&
      room < Math.min(SPACE.beforeSection + whole, pageHeight * MOST_LEFT_BLANK)
    )
      room = 0;

    flows.forEach((flow, index) => {
      const space = index === 0 ? SPACE.beforeSection : SPACE.beforeFlow;
      if (space + heightWith(flow, flow.pieces.slice(0, 2)) <= room) put(fixed(space)(0));
      else turnPage(index === 0 ? undefined : laterHead);
      pour(flow, laterHead);
    });
  }
  return pages;
}
