import {
  distanceBetween,
  edgesOf,
  nearestEdge,
  nearestOf,
  ON_LINE,
  partWay,
  type Place,
} from '../place';
import { probe } from '../probe';
import type { Study } from './study';

export interface Sketch {
  places: Place[];
  /** The index of the corner that the next tap moves. */
  held: number | null;
}

/** Moves a tap onto whatever is near enough to have been meant, and if asked, onto the measured ground. */
export function snap(
  { area, ground, terrain, pins }: Study,
  tap: Place,
  reach: number,
  staysOnGround: boolean,
): Place {
  const boundary = terrain?.surface.boundary ?? [];
  const features = [
    ...pins.map(({ place }) => place),
    ...boundary,
    ...(area.marks ? [area.marks.from, area.marks.to] : []),
  ];
  const { x, y } = nearestOf(features, tap, reach) ?? nearestOf(ground.spots, tap, reach) ?? tap;
  const isOff = staysOnGround && terrain && !probe(terrain.surface, { x, y });
  const nearest = isOff && nearestEdge(edgesOf(boundary), { x, y });
  return nearest ? partWay(nearest.edge.from, nearest.edge.to, nearest.share) : { x, y };
}

/**
 * A tap puts down the corner that is held. Otherwise it takes hold of a corner, breaks a side in
 * two, or adds a corner at the end.
 */
export function tapSketch(
  { places, held }: Sketch,
  shape: 'ring' | 'line' | 'pair',
  { place, snapped, reach }: { place: Place; snapped: Place; reach: number },
): Sketch {
  const isTaken = places.some((corner) => distanceBetween(corner, snapped) <= 2 * ON_LINE);
  if (held !== null)
    return {
      places: places.map((corner, index) => (index === held && !isTaken ? snapped : corner)),
      held: null,
    };

  const isFull = shape === 'pair' && places.length >= 2;
  const corner = nearestOf(places, place, isTaken || isFull ? Infinity : 0.75 * reach);
  if (corner) return { places, held: places.indexOf(corner) };

  const sides = edgesOf(places).slice(0, shape === 'ring' && places.length > 2 ? undefined : -1);
  const side = nearestEdge(sides, place);
  if (!side || side.distance > reach / 2) return { places: [...places, snapped], held: null };
  const { from, to, index } = side.edge;
  const { share } = nearestEdge([side.edge], snapped) ?? side;
  return {
    places: [...places.slice(0, index + 1), partWay(from, to, share), ...places.slice(index + 1)],
    held: null,
  };
}
