import { msg } from '@lingui/core/macro';

import { type Drawing, placementOf } from '@/documents/drawings/drawing';
import type { Dated, Press } from '@/documents/work/work';
import type { Words } from '@/words/words';

import {
  beside,
  columns,
  fixed,
  type Fluid,
  heading,
  panel,
  rule,
  stack,
  text,
} from './layout/blocks';
import type { Flow, ReportSection } from './layout/flow';
import { markup } from './layout/html';
import { COLORS } from './layout/style';
import type { Cell } from './layout/table';

/** "Jan 7, 2027", or "Jan 7, 2027 to Jan 21, 2027". Empty when nothing was measured. */
export function datesOf(words: Words, measured: readonly Dated[]) {
  if (measured.length === 0) return '';
  const dateOf = ({ takenAt, utcOffsetMinutes }: Dated) => words.date(takenAt, utcOffsetMinutes);
  const firstDay = dateOf(measured.reduce((a, b) => (b.takenAt < a.takenAt ? b : a)));
  const lastDay = dateOf(measured.reduce((a, b) => (b.takenAt > a.takenAt ? b : a)));
  return firstDay === lastDay ? firstDay : words.t(msg`${firstDay} to ${lastDay}`);
}

/** A section's `laterHead`. */
export const continued = ({ words, width }: Press, title: string) =>
  stack(text(words.t(msg`${title}, continued`), 'strong'), fixed(4))(width);

/** A section of one flow under a heading, or no section if the flow is empty. */
export function titled(press: Press, title: string, flow: Flow): ReportSection[] {
  if (flow.pieces.length === 0) return [];
  const head = stack(heading(title, 2), fixed(4))(press.width);
  return [{ flows: [{ ...flow, head }], laterHead: continued(press, title) }];
}

export interface Headline extends Cell {
  name: string;
}

const NAME_WIDTH = 72;

/** Named totals on a tinted ground, read down each of `across` columns. */
export function headlines(figures: Headline[], across: number) {
  const rows = figures.map(({ name, text: value, color, detail = '' }) =>
    stack(
      fixed(1),
      beside(
        NAME_WIDTH,
        text(name, 'minor', 'muted'),
        stack(text(value, 'strongCell', color), text(detail, 'small', 'muted')),
      ),
      fixed(1),
    ),
  );
  const down = Math.ceil(rows.length / across);
  const column = (_: unknown, at: number) => stack(...rows.slice(at * down, (at + 1) * down));
  return panel(columns(Array.from({ length: across }, column)));
}

/** A drawing as vectors. `name` is what a screen reader says of it. */
export function drawn({ width, height, fontSize, paths, labels }: Drawing, name: string): Fluid {
  const shapes = paths.map(
    ({ d, stroke, strokeWidth = 1, dash = 'none', fill, fillOpacity = 1 }) =>
      markup`<path d="${d}" stroke="${stroke ? COLORS[stroke] : 'none'}" stroke-width="${strokeWidth}" stroke-dasharray="${dash}" fill="${fill ? COLORS[fill] : 'none'}" fill-opacity="${fillOpacity}"/>`,
  );
  const lettering = labels.map(
    (label) =>
      markup`<text transform="${placementOf(label, fontSize)}" fill="${COLORS[label.color]}" font-weight="${label.isBold ? 700 : 400}">${label.text}</text>`,
  );
  const html = markup`<svg role="img" aria-label="${name}" viewBox="0 0 ${width} ${height}" style="width:100%;aspect-ratio:${width}/${height}" font-size="${fontSize}" text-anchor="middle" stroke-linejoin="round">${shapes}${lettering}</svg>`;
  return (room) => ({ height: Math.ceil((height * room) / width), html });
}

const ROOM_TO_SIGN = 34;

export function signatureLines(words: Words) {
  const lines = [msg`Signature`, msg`Name`, msg`Date`].map((name) =>
    stack(fixed(ROOM_TO_SIGN), rule('ink'), fixed(2), text(words.t(name), 'small', 'muted')),
  );
  return columns(lines);
}
