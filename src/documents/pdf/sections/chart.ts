import { type Chart, layOutChart } from '@/documents/drawings/profile/chart';
import type { LoggedLine } from '@/documents/logged-lines';
import type { Sheet } from '@/documents/pdf/contents';
import { fixed, stack, text } from '@/documents/pdf/layout/blocks';
import { markup } from '@/documents/pdf/layout/html';
import { COLORS } from '@/documents/pdf/layout/style';

const CANVAS = { height: 190, fontSize: 10 };

function svgOf({ width, height, fontSize, paths, labels }: Chart, name: string) {
  const strokes = paths.map(
    ({ d, stroke, strokeWidth, dash, fill }) =>
      markup`<path d="${d}" stroke="${COLORS[stroke]}" stroke-width="${strokeWidth}" stroke-dasharray="${dash ?? 'none'}" fill="${fill ? COLORS[fill] : 'none'}"/>`,
  );
  const words = labels.map(
    ({ text, x, y, color, isBold }) =>
      markup`<text x="${x.toFixed(1)}" y="${y.toFixed(1)}" fill="${COLORS[color]}" font-weight="${isBold ? 700 : 400}">${text}</text>`,
  );
  return markup`<svg role="img" aria-label="Profile of ${name}" viewBox="0 0 ${width} ${height}" width="100%" height="${height}" font-size="${fontSize}" text-anchor="middle" stroke-linejoin="round">${strokes}${words}</svg>`;
}

/** The profile as vectors, over its caption. False when no reading has a distance. */
export function chart({ words, width, gradeUnit }: Sheet, { profile, repeat }: LoggedLine) {
  const drawing = layOutChart(profile, {
    ...CANVAS,
    width,
    comparison: repeat?.comparison,
    words,
    gradeUnit,
  });
  return (
    drawing !== null &&
    stack(
      fixed(10),
      fixed(drawing.height, svgOf(drawing, profile.line.name)),
      text(drawing.caption, 'small', 'muted'),
    )
  );
}
