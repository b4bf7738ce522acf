import type { Locator } from '@playwright/test';
import {
  Align,
  Edge,
  Errata,
  FlexDirection,
  Gutter,
  Justify,
  loadYoga,
  Overflow,
  PositionType,
  Wrap,
} from 'yoga-layout/load';

import { type Box, boxesOf } from './boxes';

/** The two engines share spare room a little differently among buttons with a least width. */
const TOLERANCE = 20;

const loading = loadYoga();

const pascalCase = (keyword: string) => keyword.replace(/(?:^|-)(.)/g, (_, c) => c.toUpperCase());
const lengthOf = (value: string) =>
  value.endsWith('px') ? parseFloat(value) : value.endsWith('%') ? value : undefined;

function applyStyle(node, css: Box['css']) {
  const length = (name: string) => lengthOf(css[name]);
  // This is `flex: n`, which on a phone starts from nothing and never shrinks.
  const isFlex = css['flex-basis'] === '0%';

  node.setFlexBasis(isFlex ? 0 : (length('flex-basis') ?? 'auto'));
  node.setFlexShrink(isFlex ? 0 : Number(css['flex-shrink']));
  node.setFlexGrow(Number(css['flex-grow']));
  node.setFlexDirection(FlexDirection[pascalCase(css['flex-direction'])]);
  node.setFlexWrap(css['flex-wrap'] === 'wrap' ? Wrap.Wrap : Wrap.NoWrap);
  node.setJustifyContent(Justify[pascalCase(css['justify-content'])] ?? Justify.FlexStart);
  node.setAlignContent(Align[pascalCase(css['align-content'])] ?? Align.FlexStart);
  node.setAlignItems(Align[pascalCase(css['align-items'])] ?? Align.Stretch);
  node.setAlignSelf(Align[pascalCase(css['align-self'])]);
  node.setGap(Gutter.Row, length('row-gap'));
  node.setGap(Gutter.Column, length('column-gap'));
  if (css.position === 'absolute') node.setPositionType(PositionType.Absolute);
  if ([css['overflow-x'], css['overflow-y']].includes('auto')) node.setOverflow(Overflow.Scroll);

  for (const side of ['width', 'height']) {
    node[`set${pascalCase(side)}`](length(side) ?? 'auto');
    node[`setMin${pascalCase(side)}`](length(`min-${side}`) || undefined);
    node[`setMax${pascalCase(side)}`](length(`max-${side}`));
  }
  for (const side of ['left', 'top', 'right', 'bottom']) {
    const edge = Edge[pascalCase(side)];
    node.setPosition(edge, length(side));
    node.setMargin(edge, css[`margin-${side}`] === 'auto' ? 'auto' : length(`margin-${side}`));
    node.setBorder(edge, length(`border-${side}-width`));
    node.setPadding(edge, length(`padding-${side}`));
  }
}

/** Lays the screen out again with a phone's engine, and lists the views that change size. */
export async function misfitsOf(app: Locator) {
  const yoga = await loading;
  const config = yoga.Config.create();
  // React Native keeps every one of Yoga's departures from CSS.
  config.setErrata(Errata.All);

  function build(box: Box) {
    const node = yoga.Node.create(config);
    applyStyle(node, box.css);
    const children = box.children.map(build);
    children.forEach((child, index) => node.insertChild(child.node, index));
    if (box.naturalWidth !== null) {
      const height =
        box.height - parseFloat(box.css['padding-top']) - parseFloat(box.css['padding-bottom']);
      node.setMeasureFunc((room) => ({
        width: room < box.naturalWidth ? room : box.naturalWidth,
        height,
      }));
    }
    return { box, node, children };
  }

  function compare({ box, node, children }): string[] {
    const { width, height } = node.getComputedLayout();
    const misfit = [
      `"${box.text}" is ${box.width} × ${box.height}, but ${width} × ${height} on a phone`,
    ];
    // A wrong width starts at the outermost view that has it, and a wrong height at the innermost.
    if (Math.abs(width - box.width) > TOLERANCE) return misfit;
    const inside = children.flatMap(compare);
    return inside.length === 0 && Math.abs(height - box.height) > TOLERANCE ? misfit : inside;
  }

  const phone = build(await boxesOf(app));
  phone.node.setWidth(phone.box.width);
  phone.node.setHeight(phone.box.height);
  phone.node.calculateLayout();
  return compare(phone);
}
