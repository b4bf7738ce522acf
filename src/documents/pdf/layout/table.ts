import { mapInSteps, type Progress, stageOf } from '@/lib/progress';

import { type Block, stack, text } from './blocks';
import type { Flow } from './flow';
import { markup } from './html';
import { widthOf } from './measure';
import { type Color, COLORS, FONTS } from './style';

/** A colored cell is bold too, so that it stands out on a black-and-white copy. */
export interface Cell {
  text: string;
  color?: Color;
  /** Small print under the text. */
  detail?: string;
}

export interface Column<Row> {
  title: string;
  isFigure?: boolean;
  cell: (row: Row) => Cell | null;
}

interface Table<Row> {
  columns: Column<Row>[];
  rows: Row[];
  /** A line under the row, from the second column to the last. */
  remark?: (row: Row) => string;
}

const PADDING = { across: 5, down: 3 };
const RULE = 1;

export const TABLE_STYLE = markup`
table { width: 100%; table-layout: fixed; border-spacing: 0 }
th, td { padding: ${PADDING.down}px ${PADDING.across}px; text-align: left; vertical-align: top }
th { vertical-align: bottom; border-bottom: ${RULE}px solid ${COLORS.ink} }
tr + tr td { padding-top: 0 }
tr:last-child td { border-bottom: ${RULE}px solid ${COLORS.line} }
.figures { text-align: right }
`;

const fontOf = ({ color }: Cell) => (color ? 'strongCell' : 'cell');

const naturalWidth = (cell: Cell) =>
  Math.max(widthOf(cell.text, FONTS[fontOf(cell)]), widthOf(cell.detail ?? '', FONTS.small));

/** Narrow columns get all that they need, so figures do not wrap; the widest share what is left. */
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
  return needs.map((need) => (Math.min(need, cap) * total) / (total - left));
}

/** A table that has its head on every page. A column with nothing in it is left out. */
export async function table<Row>(
  { columns, rows, remark }: Table<Row>,
  width: number,
  progress: Progress,
): Promise<Flow> {
  const measured = columns.map((column) => ({ ...column, cells: [] as (Cell | null)[], need: 0 }));
  await mapInSteps(rows, stageOf(progress, 0, 0.4), (row) => {
    for (const column of measured) {
      const cell = column.cell(row);
      column.cells.push(cell);
      if (cell) column.need = Math.max(column.need, naturalWidth(cell));
    }
  });

  const used = measured.filter(({ need }) => need > 0);
  const widths = shareOut(
    used.map(({ title, need }) => Math.ceil(Math.max(need, widthOf(title, FONTS.label))) + 1),
    width - used.length * 2 * PADDING.across,
  );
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
    const main = line('td', ({ cells }, cellWidth) => {
      const cell = cells[index] ?? { text: '' };
      return stack(
        text(cell.text, fontOf(cell), cell.color),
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

  const head = line('th', ({ title }, cellWidth) => text(title, 'label', 'muted')(cellWidth));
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
