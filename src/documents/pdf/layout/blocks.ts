import { type Html, markup } from './html';
import { textHeight } from './measure';
import { type Color, COLORS, type FontName, FONTS } from './style';

/** Something that is never split across pages, with the most height that it can take. */
export interface Block {
  height: number;
  html: Html;
}

/** A block that has yet to be told how wide it is. */
export type Fluid = (width: number) => Block;

export const heightOf = (blocks: Block[]) => blocks.reduce((sum, { height }) => sum + height, 0);
export const htmlOf = (blocks: Block[]) => blocks.map(({ html }) => html);

const NOTHING: Block = { height: 0, html: markup`` };

export const text =
  (content: string, font: FontName, color: Color = 'ink'): Fluid =>
  (width) =>
    content
      ? {
          height: textHeight(content, FONTS[font], width),
          html: markup`<p class="${font} ${color}">${content}</p>`,
        }
      : NOTHING;

export const heading =
  (content: string, level: 1 | 2): Fluid =>
  (width) => {
    const font = level === 1 ? 'title' : 'heading';
    return {
      height: textHeight(content, FONTS[font], width),
      html: markup`<h${level} class="${font}">${content}</h${level}>`,
    };
  };

export const fixed =
  (height: number, html?: Html): Fluid =>
  () => ({ height, html: markup`<div style="height:${height}px">${html}</div>` });

export const rule = (color: Color) =>
  fixed(1, markup`<div style="border-top:1px solid ${COLORS[color]}"></div>`);

/** From top to bottom. */
export const stack =
  (...parts: (Fluid | false)[]): Fluid =>
  (width) => {
    const blocks = parts.map((part) => (part ? part(width) : NOTHING));
    return { height: heightOf(blocks), html: markup`${htmlOf(blocks)}` };
  };

const GUTTER = 14;

/** Side by side, in equal widths. */
export const columns =
  (parts: Fluid[]): Fluid =>
  (width) => {
    const blocks = parts.map((part) => part((width + GUTTER) / parts.length - GUTTER));
    const cells = blocks.map(({ html }) => markup`<div style="flex:1">${html}</div>`);
    return {
      height: Math.max(0, ...blocks.map(({ height }) => height)),
      html: markup`<div style="display:flex;gap:${GUTTER}px">${cells}</div>`,
    };
  };

/** A side column of a fixed width, and the rest to its right. */
export const beside =
  (sideWidth: number, side: Fluid, rest: Fluid): Fluid =>
  (width) => {
    const [left, right] = [side(sideWidth), rest(width - sideWidth - GUTTER)];
    return {
      height: Math.max(left.height, right.height),
      html: markup`<div style="display:flex;gap:${GUTTER}px"><div style="flex:none;width:${((100 * sideWidth) / width).toFixed(2)}%">${left.html}</div><div style="flex:1">${right.html}</div></div>`,
    };
  };

const PANEL_PADDING = 10;

/** On a tinted ground. */
export const panel =
  (content: Fluid): Fluid =>
  (width) => {
    const { height, html } = content(width - 2 * PANEL_PADDING);
    const style = `padding:${PANEL_PADDING}px;border-radius:6px;background:${COLORS.ground}`;
    return {
      height: height + 2 * PANEL_PADDING,
      html: markup`<div style="${style}">${html}</div>`,
    };
  };
