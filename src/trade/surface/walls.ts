import { mapInSteps, unwatched } from '@/lib/progress';
import type { LengthUnit } from '@/records/fields/length';

import { type Accuracy, gradeMarginOver, plusMinusOver } from './accuracy';
import { sectionOf, type SectionSpot } from './mesh/search';
import { areaOfRing, distanceBetween, type Edge, ON_LINE, partWay, wallsOf } from './place';
import type { Surface } from './surface';
import { offBaseline } from './survey/taped';

/** 'flat' is a fall either way that is too small for the survey to tell. */
export type Drainage = 'toward' | 'flat' | 'away';

interface WallFall {
  drains: Drainage;
  /** The mean fall away from the wall; negative toward it. */
  percent: number;
}

interface SectionFall extends WallFall {
  /** In percent: how far the truth may be from it. */
  margin: number;
}

export interface WallFinding extends Edge, WallFall {
  /** Which edge of the boundary. */
  index: number;
  /** The wall in parts that drain alike. The whole wall `drains` as the worst of them. */
  stretches: (Edge & WallFall)[];
  sections: SectionFall[];
}

/** How far out from a wall the ground is judged. */
const REACH: Record<LengthUnit, number> = { ft: 10, m: 3 };
const SECTIONS_PER_WALL = 40;
export const WORST_FALL_FIRST = ['toward', 'flat', 'away'] as const;

/**
 * The first rise or drop that the survey can tell decides. The grade is taken to where the ground
 * turns, so that the far side of a swale does not count against a wall.
 */
function fallOf(section: SectionSpot[], accuracy: Accuracy): SectionFall | null {
  const gap = section.findIndex(({ isAfterGap }, index) => index > 0 && isAfterGap);
  const [foot, ...beyond] = gap < 0 ? section : section.slice(0, gap);
  let end = beyond.at(-1);
  if (!foot || !end || end.station - foot.station < ON_LINE) return null;

  let sign = 0;
  for (const spot of beyond) {
    const drop = foot.elevation - spot.elevation;
    const gain = sign * (end.elevation - spot.elevation);
    if (sign === 0) {
      if (Math.abs(drop) > plusMinusOver(accuracy, spot.station))
        [sign, end] = [Math.sign(drop), spot];
    } else if (gain >= 0) end = spot;
    else if (-gain > plusMinusOver(accuracy, spot.station - end.station)) break;
  }
  const run = end.station - foot.station;
  return {
    drains: WORST_FALL_FIRST[sign + 1]!,
    percent: (100 * (foot.elevation - end.elevation)) / run,
    margin: gradeMarginOver(accuracy, run),
  };
}

const meanPercent = (falls: WallFall[]) =>
  falls.reduce((sum, { percent }) => sum + percent, 0) / falls.length;

/** How the ground drains beside each wall, from sections at right angles to it. */
export async function wallFindingsOf(
  { mesh, boundary }: Surface,
  accuracy: Accuracy,
  unit: LengthUnit,
  progress = unwatched,
): Promise<WallFinding[]> {
  const offset = Math.sign(areaOfRing(boundary)) * REACH[unit];
  const findings = await mapInSteps(wallsOf(boundary), progress, (wall) => {
    const at = (count: number) => partWay(wall.from, wall.to, count / SECTIONS_PER_WALL);
    const runs: (Edge & SectionFall)[][] = [];
    for (let count = 0; count < SECTIONS_PER_WALL; count++) {
      const foot = at(count + 0.5);
      const out = offBaseline(wall, { along: distanceBetween(wall.from, foot), offset });
      const fall = out && fallOf(sectionOf(mesh, foot, out), accuracy);
      if (!fall) continue;
      if (runs.at(-1)?.[0]?.drains !== fall.drains) runs.push([]);
      runs.at(-1)!.push({ ...fall, from: at(count), to: at(count + 1) });
    }
    const stretches = runs.map((run) => ({
      ...run[0]!,
      to: run.at(-1)!.to,
      percent: meanPercent(run),
    }));
    const drains = WORST_FALL_FIRST.find((way) =>
      stretches.some((stretch) => stretch.drains === way),
    );
    const sections = runs.flat();
    return drains ? [{ ...wall, drains, percent: meanPercent(sections), stretches, sections }] : [];
  });
  return findings.flat();
}
