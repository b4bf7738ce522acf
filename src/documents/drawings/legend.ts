import { textWidth } from '@/lib/text-width';

import { type DrawnPath, type Pen, stroke } from './drawing';
import type { Lettering } from './lettering';

export interface LegendKey {
  pen: Pen;
  text: string;
}

/** In pixels. */
const SAMPLE_LENGTH = 18;

/** Runs along the top, on as many rows as it needs. One line alone needs no legend. */
export function drawLegend(keys: LegendKey[], width: number, { write, fontSize }: Lettering) {
  if (keys.length < 2) return { paths: [], height: 0 };

  const rowHeight = 1.5 * fontSize;
  let [x, y] = [0, rowHeight / 2];
  const paths = keys.map(({ pen, text }): DrawnPath => {
    const words = textWidth(text, fontSize);
    const span = SAMPLE_LENGTH + fontSize / 4 + words;
    if (x > 0 && x + span > width) [x, y] = [0, y + rowHeight];
    const d = stroke({ x, y }, { x: x + SAMPLE_LENGTH, y });
    write({ text, color: 'muted' }, [{ x: x + span - words / 2, y }]);
    x += span + fontSize * 0.75;
    return { ...pen, d };
  });
  return { paths, height: y + rowHeight / 2 };
}
