import type { Canvas, Spot as Pixel } from '@/documents/drawings/drawing';
import { type Bounds, boundsOf, type Place } from '@/trade/surface/place';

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

export function extentOf({ area: { grid, marks }, ground, terrain }: Site): Bounds {
  const measured = [boundsOf(ground.spots), terrain?.surface.bounds].flatMap((bounds) =>
    bounds && bounds.minX <= bounds.maxX
      ? [
          { x: bounds.minX, y: bounds.minY },
          { x: bounds.maxX, y: bounds.maxY },
        ]
      : [],
  );
  const places = [
    // Within a boundary that leaves points out, the plan is of what it holds.
    ...measured.slice(-2),
    ...(grid
      ? [
          { x: 0, y: 0 },
          { x: grid.width, y: grid.length },
        ]
      : []),
    ...(marks ? [marks.from, marks.to] : []),
  ];
  const bounds = boundsOf(places.length > 0 ? places : [{ x: 0, y: 0 }]);
  const isOnePlace = bounds.minX === bounds.maxX && bounds.minY === bounds.maxY;
  return isOnePlace ? boundsOf([{ x: bounds.minX, y: bounds.minY }], 1) : bounds;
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
