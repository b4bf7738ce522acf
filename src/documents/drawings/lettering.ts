import { textWidth } from '@/lib/text-width';

import { type Canvas, type DrawnLabel, type DrawnPath, type Pixel, stroke } from './drawing';

const LONGEST_LABEL = 24;
/** In pixels. */
const CLEARANCE = 3;

/** Ends with a whole word, unless the first is itself too long. */
export function shorten(text: string) {
  const letters = Array.from(text);
  if (letters.length <= LONGEST_LABEL) return text;
  return `${letters
    .slice(0, LONGEST_LABEL)
    .join('')
    .replace(/ +\S*$/, '')}…`;
}

export type Inscription = Omit<DrawnLabel, keyof Pixel>;

/** Reaches so far each way from its middle. */
type Box = Pixel & { across: number; down: number };

/** Writes labels on a canvas, first come first served, so that none overlaps another or an edge. */
export function createLettering({ width, height, fontSize }: Canvas) {
  const labels: DrawnLabel[] = [];
  const taken: Box[] = [];
  const strokes: string[] = [];

  const isFree = ({ x, y, across, down }: Box) =>
    taken.every(
      (other) =>
        Math.abs(other.y - y) >= other.down + down + CLEARANCE / 2 ||
        Math.abs(other.x - x) >= other.across + across + CLEARANCE,
    );

  /** Keeps later labels off a symbol. */
  const reserve = (box: Box) => void taken.push(box);

  /** Centres the text on the first free spot, moved in from the side if need be, and gives it. */
  function write(inscription: Inscription, spots: Pixel[]) {
    const reach = textWidth(inscription.text, fontSize) / 2;
    const turn = ((inscription.angle ?? 0) * Math.PI) / 180;
    const [cos, sin] = [Math.cos(turn), Math.sin(turn)];
    const across = Math.abs(reach * cos) + Math.abs((fontSize / 2) * sin);
    const down = Math.abs(reach * sin) + Math.abs((fontSize / 2) * cos);
    const fits = ({ x, y }: Pixel) =>
      x >= across && y >= down && y <= height - down && isFree({ x, y, across, down });

    const spot = spots
      .map(({ x, y }) => ({ x: Math.min(Math.max(x, across), width - across), y }))
      .find(fits);
    if (!spot) return null;
    const end = (side: number) => ({ x: spot.x + side * cos, y: spot.y + side * sin });
    reserve({ ...spot, across, down });
    strokes.push(stroke(end(-reach), end(reach)));
    labels.push({ ...inscription, ...spot });
    return spot;
  }

  /** A stroke as high as the letters behind each label, so that no other line runs through one. */
  const backing = (): DrawnPath => ({ d: strokes.join(''), stroke: 'card', strokeWidth: fontSize });

  return { labels, write, isFree, reserve, backing, fontSize };
}

export type Lettering = ReturnType<typeof createLettering>;
