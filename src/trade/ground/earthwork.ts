import { nearestIn } from '@/trade/targets/target';

import { type GroundPoint, pairsOf } from './points';

export interface ProfilePoint extends GroundPoint {
  /** How far the ground is above the design; negative is fill. Null with no design, or past a gap. */
  cut: number | null;
}

/**
 * The design starts on the ground and then stays as near to it as the allowed grades let it. For an
 * aim that is one straight line; for a limit, ground that already meets it needs no cut or fill.
 */
export function withCuts(points: GroundPoint[], grades: { min: number; max: number } | null) {
  let design = points.find(({ isPastGap }) => !isPastGap) ?? { station: 0, elevation: 0 };

  return points.map((point): ProfilePoint => {
    if (!grades || point.isPastGap) return { ...point, cut: null };
    const run = point.station - design.station;
    // An open end allows any rise, even that of a vertical step.
    const riseAt = (percent: number) =>
      Number.isFinite(percent) ? (run * percent) / 100 : percent;
    const rises = { min: riseAt(grades.min), max: riseAt(grades.max) };
    const elevation = design.elevation + nearestIn(rises, point.elevation - design.elevation);
    design = { station: point.station, elevation };
    return { ...point, cut: point.elevation - elevation };
  });
}

/** By average end area, in the cube of the points' unit. Cut and fill never cancel each other. */
export function volumesOf(points: ProfilePoint[], width: number) {
  const volumes = { cut: 0, fill: 0 };
  const add = (depth: number, run: number) => {
    volumes[depth > 0 ? 'cut' : 'fill'] += (Math.abs(depth) * width * run) / 2;
  };

  for (const { from, to } of pairsOf(points)) {
    if (from.cut === null || to.cut === null || to.followsGap) break;
    const run = to.station - from.station;
    const crosses = from.cut * to.cut < 0;
    const toCrossing = crosses ? (run * from.cut) / (from.cut - to.cut) : run;
    add(from.cut, toCrossing);
    add(to.cut, crosses ? run - toCrossing : run);
  }
  return volumes;
}
