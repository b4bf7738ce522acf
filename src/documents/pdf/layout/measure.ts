import { textWidth } from '@/lib/text-width';

// The report is set in the phone's own fonts, so every width here is an upper bound. The web view
// wraps the text itself, and takes the lines counted here or fewer, never more.

const BOLD_FACTOR = 1.18;

export interface Font {
  /** In CSS pixels, as is every length in the report. */
  size: number;
  lineHeight: number;
  bold?: boolean;
}

export const widthOf = (text: string, { size, bold }: Font) =>
  textWidth(text, size) * (bold ? BOLD_FACTOR : 1);

const WORDS = /\n|[^ \n]+ *| +/g;

/** A flag, or a character with its accents, skin tone and joined emoji. */
const GRAPHEMES =
  /[\u{1f1e6}-\u{1f1ff}]{2}|[^](?:[\p{M}\u{1f3fb}-\u{1f3ff}\u{e0020}-\u{e007f}]|\u200d[^])*/gu;

/** Cuts text into pieces that each fit on one line. Joined again, they are the text unchanged. */
export function wrap(text: string, font: Font, width: number) {
  const lines: string[] = [];
  let line = '';
  let used = 0;
  const endLine = () => {
    if (line) lines.push(line);
    [line, used] = ['', 0];
  };
  const add = (piece: string, pieceWidth: number) => {
    if (used + pieceWidth > width) endLine();
    line += piece;
    used += pieceWidth;
  };

  for (const word of text.match(WORDS) ?? []) {
    const wordWidth = widthOf(word, font);
    if (wordWidth <= width) {
      add(word, wordWidth);
      if (word === '\n') endLine();
    } else {
      // Like a browser, give a word that is too long a fresh line before breaking it.
      endLine();
      for (const grapheme of word.match(GRAPHEMES) ?? []) add(grapheme, widthOf(grapheme, font));
    }
  }
  endLine();
  return lines;
}

export function textHeight(text: string, font: Font, width: number) {
  const isOneLine = !text.includes('\n') && widthOf(text, font) <= width;
  return (isOneLine ? 1 : wrap(text, font, width).length) * font.lineHeight;
}
