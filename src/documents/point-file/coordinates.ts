import type { Place, Spot } from '@/trade/surface/place';
import type { FileUnit } from '@/trade/surface/survey/file-terms';

export const METERS_IN = { m: 1, cm: 0.01, mm: 0.001, ft: 0.3048, usft: 1200 / 3937, in: 0.0254 };
export type StatedUnit = keyof typeof METERS_IN;

export interface Origin {
  latitude: number;
  longitude: number;
}

/** What an area's x, y and elevations mean. Keep it with the area, for its exports. */
export interface Coordinates {
  unit: FileUnit;
  /** Where 0, 0 is, if the points came as latitude and longitude. */
  origin: Origin | null;
}

export interface NamedPoint extends Spot {
  name: string;
  description: string;
}

const WGS84 = { radius: 6_378_137, eccentricitySquared: 0.00669437999014 };
const RADIANS = Math.PI / 180;

/** A latitude's distance from the Earth's axis, and from the plane of the equator. */
function onMeridian(latitude: number) {
  const sine = Math.sin(latitude * RADIANS);
  const cosine = Math.cos(latitude * RADIANS);
  const normal = WGS84.radius / Math.sqrt(1 - WGS84.eccentricitySquared * sine ** 2);
  return {
    sine,
    cosine,
    out: normal * cosine,
    up: normal * (1 - WGS84.eccentricitySquared) * sine,
  };
}

/** Meters east and north, on the plane that touches the Earth at the origin. */
export function project(origin: Origin, { latitude, longitude }: Origin): Place {
  const from = onMeridian(origin.latitude);
  const to = onMeridian(latitude);
  const turn = (longitude - origin.longitude) * RADIANS;
  return {
    x: to.out * Math.sin(turn),
    y: from.cosine * (to.up - from.up) - from.sine * (to.out * Math.cos(turn) - from.out),
  };
}
