import type { Pixel } from '@/documents/drawings/drawing';
import { pairsOf } from '@/trade/ground/points';

/** A corner of a drawn line. The flags are those of the way to it from the corner before. */
export interface Bend extends Pixel {
  isGap: boolean;
  isFault: boolean;
}

/**
 * Keeps the first, highest, lowest and last corner of each pixel column, which draws the same line
 * however many readings there are. A dropped corner hands its flags on, so no fault or gap is lost.
 */
export function thin(corners: Bend[]) {
  const columns = new Map<number, Record<'first' | 'top' | 'bottom' | 'last', Bend>>();
  for (const last of corners) {
    const key = Math.floor(last.x);
    const { first = last, top = last, bottom = last } = columns.get(key) ?? {};
    columns.set(key, {
      first,
      top: last.y < top.y ? last : top,
      bottom: last.y > bottom.y ? last : bottom,
      last,
    });
  }
  const wanted = new Set([...columns.values()].flatMap((column) => Object.values(column)));

  const kept: Bend[] = [];
  let [isGap, isFault] = [false, false];
  for (const corner of corners) {
    isGap ||= corner.isGap;
    isFault ||= corner.isFault;
    if (!wanted.has(corner)) continue;
    kept.push({ x: corner.x, y: corner.y, isGap, isFault });
    [isGap, isFault] = [false, false];
  }
  return kept;
}

/** The span of heights that a line passes through between `left` and `right`. */
export function spanOf(line: Pixel[], left: number, right: number) {
  const heights = pairsOf(line)
    .filter(({ from, to }) => to.x >= left && from.x <= right && to.x > from.x)
    .flatMap(({ from, to }) =>
      [Math.max(from.x, left), Math.min(to.x, right)].map(
        (x) => from.y + ((x - from.x) * (to.y - from.y)) / (to.x - from.x),
      ),
    );
  return { top: Math.min(...heights), bottom: Math.max(...heights) };
}
