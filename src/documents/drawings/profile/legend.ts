import { type ChartPath, PENS, stroke } from '@/documents/drawings/drawing';
import type { Lettering } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';

export interface LegendEntry {
  pen: keyof typeof PENS;
  text: string;
}

/** In pixels. */
const SAMPLE_LENGTH = 18;

/** Runs along the top, on as many rows as it needs. One line alone needs no legend. */
export function drawLegend(entries: LegendEntry[], width: number, { write, fontSize }: Lettering) {
  if (entries.length < 2) return { paths: [], height: 0 };

  const rowHeight = 1.5 * fontSize;
  let [x, y] = [0, rowHeight / 2];
  const paths = entries.map(({ pen, text }): ChartPath => {
    const words = textWidth(text, fontSize);
    const span = SAMPLE_LENGTH + fontSize / 4 + words;
    if (x > 0 && x + span > width) [x, y] = [0, y + rowHeight];
    const d = stroke({ x, y }, { x: x + SAMPLE_LENGTH, y });
    write({ text, color: 'muted' }, [{ x: x + span - words / 2, y }]);
    x += span + fontSize * 0.75;
    return { ...PENS[pen], d };
  });
  return { paths, height: y + rowHeight / 2 };
}
