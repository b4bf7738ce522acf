import { markup } from './html';
import type { Font } from './measure';

/** The app's light colors, since paper is white. */
export const COLORS = {
  ink: '#15171A',
  muted: '#53575E',
  line: '#D3D0C6',
  well: '#E5E2D9',
  ground: '#F5F4EF',
  card: '#FFFFFF',
  accent: '#0A55C4',
  good: '#0A622F',
  caution: '#7A4A00',
  danger: '#A61C14',
};
export type Color = keyof typeof COLORS;

export const FONTS = {
  title: { size: 26, lineHeight: 32, bold: true },
  heading: { size: 16, lineHeight: 22, bold: true },
  figure: { size: 15, lineHeight: 20, bold: true },
  strong: { size: 12, lineHeight: 17, bold: true },
  body: { size: 12, lineHeight: 17 },
  cell: { size: 11, lineHeight: 14 },
  strongCell: { size: 11, lineHeight: 14, bold: true },
  label: { size: 9.5, lineHeight: 14, bold: true },
  minor: { size: 9.5, lineHeight: 14 },
  small: { size: 9.5, lineHeight: 12 },
} satisfies Record<string, Font>;
export type FontName = keyof typeof FONTS;

const fontRules = Object.entries<Font>(FONTS).map(
  ([name, { size, lineHeight, bold }]) =>
    markup`.${name} { font-size: ${size}px; line-height: ${lineHeight}px; font-weight: ${bold ? 700 : 400} }\n`,
);
const colorRules = Object.entries(COLORS).map(
  ([name, color]) => markup`.${name} { color: ${color} }\n`,
);

/** Nothing here adds height: whatever does is set by a block, which counts it. */
export const BASE_STYLE = markup`
* { margin: 0; padding: 0; box-sizing: border-box; min-width: 0 }
html {
  font-family: 'Helvetica Neue', Helvetica, Roboto, Arial, sans-serif;
  font-synthesis: weight;
  font-variant-ligatures: none;
  text-rendering: geometricPrecision;
  color: ${COLORS.ink};
  overflow-wrap: anywhere;
  tab-size: 2;
  text-align: left;
  -webkit-text-size-adjust: none;
  -webkit-print-color-adjust: exact;
  print-color-adjust: exact;
}
p, h1, h2, text { unicode-bidi: plaintext }
p { white-space: pre-line }
img, svg { display: block }
${fontRules}${colorRules}`;
