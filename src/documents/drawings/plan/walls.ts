import { type DrawnPath, type Pixel, polygon, stroke } from '@/documents/drawings/drawing';
import { shorten } from '@/documents/drawings/lettering';
import { textWidth } from '@/lib/text-width';
import type { Wall } from '@/records/types/on-plan';
import {
  distanceBetween,
  type Edge,
  edgeLength,
  edgesOf,
  inwardOf,
  longestOf,
  partWay,
  type Place,
} from '@/trade/surface/place';
import { wallName } from '@/words/area/figures';

import { extentOf } from './projection';
import { PLAN_PENS, readingAngle, type Scene } from './scene';

/** In font sizes. */
const THICKNESS = 1.5;
/** A wall that the boundary follows for less of its length than this is drawn where it was marked. */
const MOSTLY = 0.95;

/** One straight part of a wall. Its `ring` shows which side the ground is on. */
interface Face extends Edge {
  ring: readonly Place[];
  /** The wall that it meets at its end. */
  next?: Edge;
}

function facesOf({ site }: Scene, wall: Wall): Face[] {
  const ring = site.terrain?.surface.boundary ?? [];
  const faces = edgesOf(ring).flatMap((edge, index, edges) => {
    if (site.terrain?.edgeWalls[index]?.id !== wall.id) return [];
    return { ...edge, ring, next: edge.to.isWall ? edges[(index + 1) % edges.length] : undefined };
  });
  if (faces.reduce((sum, face) => sum + edgeLength(face), 0) >= MOSTLY * edgeLength(wall))
    return faces;
  const { minX, minY, maxX, maxY } = extentOf(site);
  const middle = { x: (minX + maxX) / 2, y: (minY + maxY) / 2 };
  return [{ ...wall, ring: [wall.from, wall.to, middle] }];
}

/** On the canvas, and so many pixels toward the ground. */
function moved({ projection }: Scene, face: Face, by: number): Edge {
  const inward = inwardOf(face.ring, face);
  const move = ({ x, y }: Pixel) => ({ x: x + by * inward.x, y: y - by * inward.y });
  return { from: move(projection.toPixel(face.from)), to: move(projection.toPixel(face.to)) };
}

/** Fills the corner between the backs of two walls, to a point unless that would be very sharp. */
function miter(corner: Pixel, one: Pixel, other: Pixel) {
  const middle = partWay(one, other, 0.5);
  const stretch = (distanceBetween(corner, one) / distanceBetween(corner, middle)) ** 2;
  return [other, partWay(corner, middle, stretch < 4 ? stretch : 1)];
}

/** Writes its name along it, and keeps other labels off it. */
function letter(scene: Scene, wall: Wall, faces: Face[], thickness: number) {
  const { lettering, words } = scene;
  const middles = faces.map((face) => moved(scene, face, -thickness / 2));
  const longest = longestOf(middles);
  const text = shorten(wallName(words, wall));
  if (longest && textWidth(text, lettering.fontSize) <= edgeLength(longest)) {
    const { from, to } = longest;
    const angle = readingAngle(from, to);
    lettering.labels.push({ ...partWay(from, to, 0.5), text, color: 'card', isBold: true, angle });
  }
  for (const { from, to } of middles) {
    const [dx, dy] = [Math.abs(to.x - from.x), Math.abs(to.y - from.y)];
    const steps = Math.min(20, Math.ceil((Math.min(dx, dy) + 1) / thickness));
    const half = (run: number) => Math.max(run / steps, thickness - 2) / 2;
    for (let step = 0.5; step < steps; step++)
      lettering.reserve({ ...partWay(from, to, step / steps), across: half(dx), down: half(dy) });
  }
}

/** A band outside each wall, with its name, and a line inside wherever the ground does not fall away. */
export function drawWalls(scene: Scene): DrawnPath[] {
  const { walls = [], terrain } = scene.site;
  const thickness = THICKNESS * scene.lettering.fontSize;
  const bands = walls.flatMap((wall) => {
    const faces = facesOf(scene, wall);
    letter(scene, wall, faces, thickness);
    return faces.map((face) => {
      const [front, back] = [moved(scene, face, 0), moved(scene, face, -thickness)];
      const onward = face.next && moved(scene, { ...face.next, ring: face.ring }, -thickness);
      const corner = onward ? miter(front.to, back.to, onward.from) : [];
      return polygon([front.from, front.to, ...corner, back.to, back.from]);
    });
  });

  const ring = terrain?.surface.boundary ?? [];
  const stretches = terrain?.wallFindings.flatMap((finding) => finding.stretches) ?? [];
  return [
    { ...PLAN_PENS.wall, d: bands.join('') },
    ...(['flat', 'toward'] as const).map((way) => ({
      ...PLAN_PENS[way],
      d: stretches
        .filter(({ drains }) => drains === way)
        .map((stretch) => moved(scene, { ...stretch, ring }, PLAN_PENS[way].strokeWidth / 2))
        .map(({ from, to }) => stroke(from, to))
        .join(''),
    })),
  ];
}
