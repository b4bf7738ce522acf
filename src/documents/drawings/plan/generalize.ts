import type { Pixel } from '@/documents/drawings/drawing';
import { boundsOf, type Place } from '@/trade/surface/place';

import type { Projection } from './projection';

/** In pixels: the least line worth drawing, and the least step along one. */
const SMALLEST = 3;
const LEAST_STEP = 2.5;
/** Rough ground under a dense survey has far more, nearly all of them in specks. */
const MOST_CORNERS = 8000;

/**
 * The lines as they show at this scale, largest first. What is out of sight or too fine to see is
 * left out, so a drawing costs about the same however many points are behind it.
 */
export function generalize(
  lines: readonly (readonly Place[])[],
  { seen, scale, toPixel }: Projection,
  share = 1,
) {
  const sideOf = ({ x, y }: Place) =>
    (x < seen.minX ? 1 : x > seen.maxX ? 2 : 0) | (y < seen.minY ? 4 : y > seen.maxY ? 8 : 0);
  const step = LEAST_STEP / scale;

  function thin(line: readonly Place[]) {
    const kept: Pixel[] = [];
    let last: Place | undefined;
    line.forEach((place, index) => {
      const next = line[index + 1];
      if (last && next) {
        if (Math.abs(place.x - last.x) + Math.abs(place.y - last.y) < step) return;
        const side = sideOf(place);
        if (side && side & sideOf(last) & sideOf(next)) return;
      }
      kept.push(toPixel((last = place)));
    });
    return kept;
  }

  const sized: { line: readonly Place[]; size: number }[] = [];
  for (const line of lines) {
    const { minX, minY, maxX, maxY } = boundsOf(line);
    const size = (maxX - minX + maxY - minY) * scale;
    const isSeen = minX <= seen.maxX && maxX >= seen.minX && minY <= seen.maxY && maxY >= seen.minY;
    if (isSeen && size >= 2 * SMALLEST) sized.push({ line, size });
  }

  const drawn: Pixel[][] = [];
  let budget = MOST_CORNERS * share;
  for (const { line } of sized.sort((a, b) => b.size - a.size)) {
    if (budget <= 0) break;
    const pixels = thin(line);
    budget -= pixels.length;
    drawn.push(pixels);
  }
  return drawn;
}

/**
 * Those in sight, at most one to each box of so many pixels. On a grid of this `spacing` they are
 * every so many nodes, so that they stay in rows.
 */
export function thinOut<At extends Place>(
  places: readonly At[],
  { scale, isSeen }: Projection,
  box: { width: number; height: number },
  spacing?: number,
) {
  const sideOf = (pixels: number) =>
    spacing ? Math.ceil(pixels / scale / spacing) * spacing : pixels / scale;
  const [across, down] = [sideOf(box.width), sideOf(box.height)];
  const [origin = { x: 0, y: 0 }] = spacing ? [] : places;
  const boxes = new Map<number, { place: At; off: number }>();
  for (const place of places) {
    if (!isSeen(place)) continue;
    const x = (place.x - origin.x) / across;
    const y = (place.y - origin.y) / down;
    const column = Math.round(x);
    const row = Math.round(y);
    const off = (x - column) ** 2 + (y - row) ** 2;
    const key = row * 0x8000 + column;
    if (off < (boxes.get(key)?.off ?? Infinity)) boxes.set(key, { place, off });
  }
  return Array.from(boxes.values(), ({ place }) => place);
}
