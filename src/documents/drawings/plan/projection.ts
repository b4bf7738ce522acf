import type { Canvas, Pixel } from '@/documents/drawings/drawing';
import { type Bounds, boundsOf, diagonalOf, type Place } from '@/trade/surface/place';

import type { Site } from './site';

/** How far a plan is zoomed in, and then moved in pixels, from the whole of it. */
export interface Zoom {
  scale: number;
  x: number;
  y: number;
}

export const WHOLE: Zoom = { scale: 1, x: 0, y: 0 };

/** In font sizes: room for a wall, or for a label on the boundary. */
const MARGIN = 2.1;

/** Of the diagonal. */
const ROOM_TO_DRAW = 0.08;

const diagonalEndsOf = ({ minX, minY, maxX, maxY }: Bounds) =>
  minX <= maxX
    ? [
        { x: minX, y: minY },
        { x: maxX, y: maxY },
      ]
    : [];

/** Points outside the boundary count only `withRoom`. */
export function extentOf(
  { area: { grid, marks }, ground, terrain, coming }: Site,
  withRoom = false,
): Bounds {
  const [first = { x: 0, y: 0 }, ...rest] = [
    ...(terrain ? diagonalEndsOf(terrain.surface.bounds) : []),
    ...(terrain && !withRoom ? [] : diagonalEndsOf(boundsOf(ground.spots))),
    ...(grid ? diagonalEndsOf({ minX: 0, minY: 0, maxX: grid.width, maxY: grid.length }) : []),
    ...(marks ? [marks.from, marks.to] : []),
    ...(coming ? [coming] : []),
  ];
  const diagonal = diagonalOf(boundsOf([first, ...rest]));
  return boundsOf([first, ...rest], diagonal === 0 ? 1 : withRoom ? ROOM_TO_DRAW * diagonal : 0);
}

/** The height at which a plan of this width has no room to spare, within a range. */
export function heightFor(
  site: Site,
  { width, fontSize }: Omit<Canvas, 'height'>,
  least: number,
  most: number,
) {
  const { minX, minY, maxX, maxY } = extentOf(site);
  const margins = 2 * MARGIN * fontSize;
  const height = ((width - margins) * (maxY - minY)) / (maxX - minX) + margins;
  return Math.round(Math.min(most, Math.max(least, height)));
}

export type Projection = ReturnType<typeof projectionOf>;

/** Between the ground, where y runs up, and a canvas, where it runs down. */
export function projectionOf(extent: Bounds, { width, height, fontSize }: Canvas, zoom: Zoom) {
  const { minX, minY, maxX, maxY } = extent;
  const room = (side: number) => Math.max(side / 2, side - 2 * MARGIN * fontSize);
  const scale = zoom.scale * Math.min(room(width) / (maxX - minX), room(height) / (maxY - minY));
  const left = (minX + maxX) / 2 - (width / 2 + zoom.x) / scale;
  const top = (minY + maxY) / 2 + (height / 2 + zoom.y) / scale;
  const seen = { minX: left, maxX: left + width / scale, minY: top - height / scale, maxY: top };

  return {
    /** Pixels to one of the area's unit. */
    scale,
    seen,
    toPixel: ({ x, y }: Place): Pixel => ({ x: (x - left) * scale, y: (top - y) * scale }),
    toPlace: ({ x, y }: Pixel): Place => ({ x: left + x / scale, y: top - y / scale }),
    isSeen: ({ x, y }: Place) => x >= left && x <= seen.maxX && y <= top && y >= seen.minY,
  };
}
