import { inBatches, type Progress, stageOf, unwatched } from '@/lib/progress';
import type { LengthUnit } from '@/records/fields/length';
import type { RodUnit } from '@/records/fields/rod';
import type { Area } from '@/records/types/area';
import type { Point } from '@/records/types/point';
import { lengthIn } from '@/trade/length';
import { type Lack, type LevelBook, reduce } from '@/trade/level-book/level-book';
import { marginOf, PHONE_ALLOWANCE } from '@/trade/targets/verdict';

import { type Accuracy, plusMinusOver, usualAccuracy } from '../accuracy';
import { distanceBetween, type Place, placeKeyOf, type Spot } from '../place';
import { lengthUnitOfFile } from '../survey/file-terms';
import { type Grid, nodeOf } from '../survey/grid';
import { heightsFromSlopes, type NodeSlopes } from '../survey/phone-grid';
import { fromTwoMarks, offBaseline } from '../survey/taped';

export interface PlacedPoint extends Place {
  point: Point;
}

export interface AreaSpot extends PlacedPoint, Spot {
  plusMinus: number;
}

/**
 * 'unplaced': its tapes do not meet, or its grid or marks are gone. 'untied': phone slopes that no
 * neighbor joins to the rest, or that were not taken steady and at true level.
 */
export type PointLack = Lack | 'unplaced' | 'untied';

/** How an area's elevations were found, and so how finely they may be shown. */
export interface Resolution {
  unit: LengthUnit;
  /** The roughest among its points. A phone's heights count from its first node. */
  source: 'rod' | 'file' | 'phone';
  rodUnit: RodUnit | null;
  accuracy: Accuracy;
}

export interface AreaGround extends Resolution {
  /** In the order of the points, less those that were taken again. */
  spots: AreaSpot[];
  skipped: PlacedPoint[];
  /** Those that its rod readings were taken from. */
  setUpIds: Set<string>;
  lacking: { point: Point; place: Place | null; lack: PointLack }[];
  /** From one end of the area to the other. */
  plusMinus: number;
  /** The phone reading to take again, since it disagrees with its neighbors. */
  disagreeing: PlacedPoint | null;
}

type Layout = Pick<Area, 'grid' | 'marks'>;

export function placeOf({ grid, marks }: Layout, place: Point['place']): Place | null {
  switch (place.kind) {
    case 'coordinates':
      return place;
    case 'node':
      return grid && nodeOf(grid, place.column, place.row);
    case 'offsets':
      return marks && offBaseline(marks, place);
    case 'ties':
      return marks && fromTwoMarks(marks, place);
  }
}

const POINTS_PER_STEP = 2000;

/** A skip never hides what another phone measured. */
const rankOf = ({ observation, takenAt }: Point) => (observation.kind === 'skipped' ? -1 : takenAt);

/** Each point with its place, and whether a later one was taken there. */
async function placeAll(area: Layout, points: readonly Point[], progress: Progress) {
  const latestAt = new Map<string, { rank: number }>();
  const placed: { point: Point; place: Place | null; latest: { rank: number } }[] = [];
  await inBatches(points.length, POINTS_PER_STEP, progress, (from, to) => {
    for (const point of points.slice(from, to)) {
      const place = placeOf(area, point.place);
      const key = place ? placeKeyOf(place) : point.id;
      const latest = latestAt.get(key) ?? { rank: -1 };
      latest.rank = Math.max(latest.rank, rankOf(point));
      latestAt.set(key, latest);
      placed.push({ point, place, latest });
    }
  });
  return placed;
}

type PhoneNode = PlacedPoint & NodeSlopes & { noise: number };

async function addPhoneHeights(
  ground: AreaGround,
  grid: Grid,
  nodes: PhoneNode[],
  progress: Progress,
) {
  const noisePercent = nodes.reduce((sum, { noise }) => sum + noise, 0) / nodes.length;
  const errors = { noisePercent, tiltPercent: PHONE_ALLOWANCE };
  const heights = await heightsFromSlopes(grid, nodes, errors, progress);
  const { accuracy, plusMinus, disagreeing } = heights;
  nodes.forEach(({ x, y, point }, index) => {
    const elevation = heights.elevations[index] ?? null;
    const reach = distanceBetween(ground.spots[0] ?? { x, y }, { x, y });
    if (elevation === null) ground.lacking.push({ point, place: { x, y }, lack: 'untied' });
    else ground.spots.push({ x, y, point, elevation, plusMinus: plusMinusOver(accuracy, reach) });
  });
  return {
    ...ground,
    source: 'phone' as const,
    accuracy,
    plusMinus,
    disagreeing: disagreeing === null ? null : nodes[disagreeing]!,
  };
}

/** The one way from an area's records to elevations, however its points were taken. */
export async function groundOfArea(
  area: Layout & Pick<Area, 'unit'>,
  points: readonly Point[],
  book: LevelBook,
  progress = unwatched,
): Promise<AreaGround> {
  const unit = lengthUnitOfFile(area.unit);
  const usual = { rod: usualAccuracy('rod', unit), elevation: usualAccuracy('file', unit) };
  const ground: AreaGround = {
    unit,
    source: 'rod',
    rodUnit: null,
    accuracy: usual.rod,
    plusMinus: usual.rod.plusMinus,
    spots: [],
    skipped: [],
    setUpIds: new Set(),
    lacking: [],
    disagreeing: null,
  };
  const nodes: PhoneNode[] = [];

  function add(point: Point, place: Place) {
    const { observation } = point;
    const { x, y } = place;
    if (observation.kind === 'skipped') ground.skipped.push({ x, y, point });
    else if (observation.kind === 'phone') {
      const { gradePercent: yPercent, crossSlopePercent: xPercent, isRetaken } = observation;
      if (xPercent === null || marginOf({ observation }) === null)
        ground.lacking.push({ point, place, lack: 'untied' });
      else nodes.push({ x, y, point, xPercent, yPercent, isRetaken, noise: observation.plusMinus });
    } else {
      const { elevation, lack } = reduce(book, observation);
      const { plusMinus } = usual[observation.kind];
      if (lack) ground.lacking.push({ point, place, lack });
      else ground.spots.push({ x, y, point, elevation: lengthIn(elevation, unit), plusMinus });
      if (observation.kind === 'elevation') ground.source = 'file';
      else {
        ground.rodUnit = observation.rod.rodUnit;
        ground.setUpIds.add(observation.setUpId);
      }
    }
  }

  const placed = await placeAll(area, points, stageOf(progress, 0, 0.4));
  await inBatches(placed.length, POINTS_PER_STEP, stageOf(progress, 0.4, 0.7), (from, to) => {
    for (const { point, place, latest } of placed.slice(from, to)) {
      if (!place) ground.lacking.push({ point, place, lack: 'unplaced' });
      else if (rankOf(point) === latest.rank) add(point, place);
    }
  });

  if (area.grid && nodes.length > 0 && ground.spots.length === 0)
    return addPhoneHeights(ground, area.grid, nodes, stageOf(progress, 0.7, 1));
  // Slopes give heights from no benchmark, so they cannot join points that have one.
  for (const node of nodes) ground.lacking.push({ point: node.point, place: node, lack: 'untied' });
  const accuracy = ground.source === 'file' ? usual.elevation : usual.rod;
  return { ...ground, accuracy, plusMinus: accuracy.plusMinus };
}
