import type { Block } from './blocks';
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

export interface Section {
  flows: Flow[];
  /** At the top of each page after its first. */
  laterHead?: Block;
}

/** Text of any length, with its line breaks and spaces as they were typed. */
export const prose = (words: string, width: number): Flow => ({
  pieces: wrap(words, FONTS.cell, width).map((line) => ({
    height: FONTS.cell.lineHeight,
    html: markup`${line}`,
  })),
  frame: {
    height: 0,
    around: (lines) => markup`<p class="cell" style="white-space:pre-wrap">${lines}</p>`,
  },
});
