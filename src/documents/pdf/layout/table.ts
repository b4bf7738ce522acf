import { mapInSteps, type Progress, stageOf } from '@/lib/progress';

import { type Block, stack, text } from './blocks';
import type { Flow } from './flow';
import { markup } from './html';
import { widthOf } from './measure';
import { type Color, COLORS, type FontName, FONTS } from './style';

/** A colored cell is bold too, so that it stands out on a black-and-white copy. */
export interface Cell {
  text: string;
  color?: Color;
  /** Small print under the text. */
  detail?: string;
}

export interface PrintedColumn<Row> {
  title: string;
  /** Small print under the title, for what holds of every row. */
  detail?: string;
  /** Set to the right. */
  isFigure?: boolean;
  /** Set in small print. */
  isMinor?: boolean;
  cell: (row: Row) => Cell | null;
}

interface Table<Row> {
  columns: PrintedColumn<Row>[];
  rows: Row[];
  /** A line under the row, from the second column to the last. */
  remark?: (row: Row) => string;
}

const PADDING = { across: 4, down: 2 };
const RULE = 1;

export const TABLE_STYLE = markup`
table { width: 100%; table-layout: fixed; border-spacing: 0 }
th, td { padding: ${PADDING.down}px ${PADDING.across}px; text-align: left; vertical-align: top }
th { border-bottom: ${RULE}px solid ${COLORS.ink} }
th:first-child, td:first-child { padding-left: 0 }
th:last-child, td:last-child { padding-right: 0 }
tr + tr td { padding-top: 0 }
tr:last-child td { border-bottom: ${RULE}px solid ${COLORS.line} }
.figures { text-align: right }
`;

const fontOf = ({ color }: Cell, isMinor?: boolean) =>
  isMinor ? 'minor' : color ? 'strongCell' : 'cell';

/** How wide a column must be to break no word, and to break no line. */
interface Needs {
  word: number;
  line: number;
}

function widen(needs: Needs, content: string | undefined, font: FontName) {
  if (!content) return;
  const line = widthOf(content, FONTS[font]);
  needs.line = Math.max(needs.line, line);
  if (line <= needs.word) return;
  for (const word of content.split(' ')) {
    needs.word = Math.max(needs.word, widthOf(word, FONTS[font]));
  }
}

/** Small needs are met in full, and the greatest share what is left. */
function shareOut(needs: number[], total: number) {
  let cap = Infinity;
  let left = total;
  [...needs]
    .sort((a, b) => a - b)
    .forEach((need, index) => {
      const share = left / (needs.length - index);
      if (need > share) cap = share;
      left -= Math.min(need, share);
    });
  return { shares: needs.map((need) => Math.min(need, cap)), left };
}

/** Whole words come first, then whole lines. */
function widthsFor(needs: Needs[], total: number) {
  const words = shareOut(
    needs.map(({ word }) => word + 1),
    total,
  );
  const lines = shareOut(
    needs.map(({ word, line }) => line - word),
    words.left,
  );
  const stretch = total / (total - lines.left);
  return words.shares.map((share, index) => (share + (lines.shares[index] ?? 0)) * stretch);
}

/** A table that has its head on every page. A column with nothing in it is left out. */
export async function table<Row>(
  { columns, rows, remark }: Table<Row>,
  width: number,
  progress: Progress,
): Promise<Flow> {
  const measured = columns.map((column) => ({
    ...column,
    cells: [] as (Cell | null)[],
    word: 0,
    line: 0,
  }));
  await mapInSteps(rows, stageOf(progress, 0, 0.4), (row) => {
    for (const column of measured) {
      const cell = column.cell(row);
      column.cells.push(cell);
      if (cell) widen(column, cell.text, fontOf(cell, column.isMinor));
      widen(column, cell?.detail, 'small');
    }
  });

  const used = measured.filter((column) => column.line > 0);
  for (const column of used) {
    widen(column, column.title, 'label');
    widen(column, column.detail, 'small');
  }
  const widths = widthsFor(used, width - used.length * 2 * PADDING.across);
  const remarkWidth = width - (widths[0] ?? 0) - 4 * PADDING.across;

  function line(
    tag: 'th' | 'td',
    content: (column: (typeof used)[number], width: number) => Block,
  ) {
    const blocks = used.map((column, index) => content(column, widths[index] ?? 0));
    const cells = blocks.map(
      ({ html }, index) =>
        markup`<${tag}${used[index]?.isFigure && markup` class="figures"`}>${html}</${tag}>`,
    );
    const height = Math.max(...blocks.map((block) => block.height)) + 2 * PADDING.down + RULE;
    return { height, html: markup`<tr>${cells}</tr>` };
  }

  const pieces = await mapInSteps(rows, stageOf(progress, 0.4, 1), (row, _, index): Block => {
    const main = line('td', ({ cells, isMinor }, cellWidth) => {
      const cell = cells[index] ?? { text: '' };
      return stack(
        text(cell.text, fontOf(cell, isMinor), isMinor ? 'muted' : cell.color),
        text(cell.detail ?? '', 'small', 'muted'),
      )(cellWidth);
    });
    const under = text(remark?.(row) ?? '', 'cell')(remarkWidth);
    if (under.height === 0) return { ...main, html: markup`<tbody>${main.html}</tbody>` };
    return {
      height: main.height + under.height + PADDING.down,
      html: markup`<tbody>${main.html}<tr><td></td><td colspan="${used.length - 1}"><i>${under.html}</i></td></tr></tbody>`,
    };
  });

  const head = line('th', ({ title, detail = '' }, cellWidth) =>
    stack(text(title, 'label', 'muted'), text(detail, 'small', 'muted'))(cellWidth),
  );
  const shares = widths.map((inner) => (((inner + 2 * PADDING.across) / width) * 100).toFixed(3));
  const sizes = shares.map((share) => markup`<col style="width:${share}%">`);
  return {
    pieces,
    frame: {
      height: head.height,
      around: (share) =>
        markup`<table><colgroup>${sizes}</colgroup><thead>${head.html}</thead>${share}</table>`,
    },
  };
}
