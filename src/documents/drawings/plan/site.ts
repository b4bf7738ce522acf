import type { Area } from '@/records/types/area';
import type { Pin, PlanLine, Wall } from '@/records/types/on-plan';
import type { PipeRun } from '@/trade/surface/area/course';
import type { Resolution } from '@/trade/surface/area/ground';
import type { Terrain } from '@/trade/surface/area/terrain';
import type { CutAndFill } from '@/trade/surface/design/earthwork';
import type { Place, Spot } from '@/trade/surface/place';

/** What a plan is drawn from. A study is one. */
export interface Site {
  area: Pick<Area, 'name' | 'method' | 'grid' | 'marks'>;
  ground: Resolution & { spots: readonly Spot[]; skipped: readonly Place[] };
  terrain: Terrain | null;
  walls?: readonly Wall[];
  pins?: readonly Pin[];
  planLines?: readonly Pick<PlanLine, 'name' | 'places'>[];
  runs?: readonly PipeRun[];
  /** A point that is about to be taken, for which the plan makes room. */
  coming?: Place | null;
}

/** To a design, or between two visits. */
export interface Earth extends Pick<CutAndFill, 'cutRegion' | 'fillRegion'> {
  stakes: readonly (Place & { cut: number })[];
}

/** What a plan shows, over its boundary, walls and pins. */
export type PlanView =
  | { shows: 'water' | 'levels' | 'contours' | 'flow' | 'outline' }
  | { shows: 'cutAndFill' | 'stakes'; earth: Earth };

export const hasContours = ({ shows }: PlanView) => ['water', 'levels', 'contours'].includes(shows);

export interface PlanExtras {
  /** Ringed: the next node, or the place that was tapped. */
  target?: Place | null;
  /** What is being drawn. With `hasRoom`, the plan leaves space to draw beyond the ground. */
  draft?: { places: readonly Place[]; isClosed?: boolean; hasRoom?: boolean };
  /** Each gets a disc with its number, as the corners of a draft do. */
  numbered?: readonly Place[];
  /** Draws the tapes from the two marks to each numbered place. */
  isTied?: boolean;
}
