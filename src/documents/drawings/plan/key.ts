import { msg } from '@lingui/core/macro';

import {
  arrow,
  type Drawing,
  type DrawnLabel,
  type DrawnPath,
  type Pen,
  type Pixel,
  polygon,
  polyline,
  stroke,
} from '@/documents/drawings/drawing';
import { textWidth } from '@/lib/text-width';
import { roundStepFrom } from '@/trade/surface/contours';

import { PLAN_PENS, type Scene } from './scene';
import { hasContours, type PlanView } from './site';

interface KeyItem {
  text: string;
  /** Of its symbol, which is drawn from its left end. */
  width: number;
  draw: (at: Pixel) => DrawnPath;
}

/** In font sizes. */
const LEAST_BAR = 2.8;

function scaleBar({ projection: { scale }, lettering, words, site }: Scene): KeyItem {
  const value = roundStepFrom((LEAST_BAR * lettering.fontSize) / scale);
  const width = value * scale;
  return {
    text: words.length({ value, unit: site.ground.unit }),
    width,
    draw: ({ x, y }) => ({
      ...PLAN_PENS.boundary,
      d:
        polyline([
          { x, y: y - 3 },
          { x, y: y + 3 },
          { x: x + width, y: y + 3 },
          { x: x + width, y: y - 3 },
        ]) + stroke({ x: x + width / 2, y }, { x: x + width / 2, y: y + 3 }),
    }),
  };
}

const swatch = (pen: Pen, text: string): KeyItem => ({
  text,
  width: 10,
  draw: ({ x, y }) => ({
    ...pen,
    d: polygon([
      { x, y: y - 5 },
      { x: x + 10, y: y - 5 },
      { x: x + 10, y: y + 5 },
      { x, y: y + 5 },
    ]),
  }),
});

function itemsOf(scene: Scene, view: PlanView) {
  const { words, figures, site } = scene;
  const { area, ground, terrain } = site;
  const items = [scaleBar(scene)];
  // Only a file's coordinates say where north is.
  if (area.method === 'file') {
    items.push({
      text: words.t(msg({ message: 'N', context: 'north' })),
      width: 6,
      draw: ({ x, y }) => ({
        ...PLAN_PENS.boundary,
        d: arrow({ x: x + 3, y: y + 6 }, { x: x + 3, y: y - 6 }),
      }),
    });
  }
  if ('earth' in view) {
    const unit = words.symbol(ground.unit === 'm' ? 'mm' : 'in');
    const [cut, fill] =
      view.shows === 'stakes' ? [msg`Cut`, msg`Fill`] : [msg`Cut, ${unit}`, msg`Fill, ${unit}`];
    items.push(swatch(PLAN_PENS.cut, words.t(cut)), swatch(PLAN_PENS.fill, words.t(fill)));
  } else if (hasContours(view) && terrain?.contours.length) {
    const { interval: value } = terrain;
    const interval =
      ground.source === 'phone' ? figures.depth(value) : words.length({ value, unit: ground.unit });
    items.push({
      text: words.t(msg`Contours every ${interval}`),
      width: 12,
      draw: ({ x, y }) => ({ ...PLAN_PENS.indexContour, d: stroke({ x, y }, { x: x + 12, y }) }),
    });
  }
  return items;
}

/** The scale bar and the legend, on as many rows as they need. */
export function layOutKey(scene: Scene, view: PlanView, width: number): Drawing & { name: string } {
  const { fontSize } = scene.lettering;
  const rowHeight = 1.6 * fontSize;
  const labels: DrawnLabel[] = [];
  let [x, y] = [1, rowHeight / 2];
  const paths = itemsOf(scene, view).map(({ text, draw, width: symbol }) => {
    const words = textWidth(text, fontSize);
    const span = symbol + fontSize / 4 + words;
    if (x > 1 && x + span > width) [x, y] = [1, y + rowHeight];
    const path = draw({ x, y });
    labels.push({ text, color: 'muted', x: x + span - words / 2, y });
    x += span + fontSize;
    return path;
  });
  return {
    width,
    height: y + rowHeight / 2,
    fontSize,
    paths,
    labels,
    name: labels.map(({ text }) => text).join(', '),
  };
}
