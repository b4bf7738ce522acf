import {
  type ChartLabel,
  type ChartPath,
  dot,
  DOT_RADIUS,
  PENS,
  polyline,
  stroke,
} from '@/documents/drawings/drawing';
import { type Canvas, createLettering } from '@/documents/drawings/lettering';
import type { GradeUnit } from '@/records/fields/target';
import type { Comparison } from '@/trade/ground/comparison';
import { faultOf } from '@/trade/ground/faults';
import { type GroundPoint, pairsOf } from '@/trade/ground/points';
import type { Profile } from '@/trade/ground/profile';
import { limitsOf } from '@/trade/targets/target';
import { describeLabel, readingFigure } from '@/words/readings';
import type { Words } from '@/words/words';

import { annotate } from './annotations';
import { axesFor, describeScale, drawAxes } from './axes';
import { drawLegend, type LegendEntry } from './legend';
import { type Corner, thin } from './trace';

interface ChartOptions extends Canvas {
  comparison?: Comparison | null;
  words: Words;
  gradeUnit: GradeUnit;
}

/** Plain drawing data, for the screen and the report alike: the paths in order, then the labels. */
export interface Chart extends Canvas {
  paths: ChartPath[];
  labels: ChartLabel[];
  /** "Heights in ft, drawn 22× steeper than true" */
  caption: string;
  /** Some grades or point labels were left out for want of room. */
  isThinned: boolean;
}

function legendOf({ design, stretches }: Profile, isRepeat: boolean) {
  const entries: LegendEntry[] = [{ pen: 'ground', text: isRepeat ? 'After' : 'Measured' }];
  if (isRepeat) entries.unshift({ pen: 'before', text: 'Before' });
  if (design) entries.push({ pen: 'design', text: 'Design' });
  if (stretches.length > 0) entries.push({ pen: 'fault', text: 'Off grade' });
  return entries;
}

const isMeasured = (corner: Corner) => !corner.isGap;

/** Null when no reading has a distance. The canvas should be at least 14 font sizes high. */
export function layOutChart(profile: Profile, options: ChartOptions): Chart | null {
  const { line, points, unit } = profile;
  const { comparison, words, gradeUnit, ...canvas } = options;
  if (points.length === 0) return null;

  const before = comparison?.before ?? [];
  const design = points.flatMap((point) =>
    point.cut === null ? [] : { ...point, elevation: point.elevation - point.cut },
  );
  const lettering = createLettering(canvas);
  const legend = drawLegend(legendOf(profile, before.length > 0), canvas.width, lettering);
  const axes = axesFor([...points, ...design, ...before], canvas, legend.height);
  const grid = drawAxes(axes, unit, lettering);

  const isFault = (point: GroundPoint) =>
    profile.design !== null && faultOf(point, profile.design) !== null;
  const gradeOf = ({ reading }: GroundPoint) =>
    reading && readingFigure(words, reading, { unit: gradeUnit, limits: limitsOf(reading, line) });
  const labelOf = ({ label }: GroundPoint) => describeLabel(words, label);
  const trace = (places: GroundPoint[]) =>
    thin(
      places.map((place, index) => ({
        x: axes.x(place.station),
        y: axes.y(place.elevation),
        isGap: index > 0 && !place.reading,
        isFault: places === points && isFault(place),
      })),
    );
  const [ground, designLine, beforeLine] = [trace(points), trace(design), trace(before)];
  const scene = { axes, lettering, ground, otherLines: [designLine, beforeLine] };
  const { leaders, isThinned } = annotate({ points, isFault, gradeOf, labelOf }, scene);

  const gapEdges = pairsOf(ground).flatMap(({ from, to }) => (to.isGap ? [from, to] : []));
  const tick = ({ x, y }: Corner) => stroke({ x, y }, { x, y: axes.bottom });
  const hasRoomForDots = points.length * 3 * DOT_RADIUS <= axes.right - axes.left;
  const paths = [
    grid,
    { ...PENS.gap, d: gapEdges.map(tick).join('') },
    { ...PENS.leader, d: leaders.join('') },
    { ...PENS.before, d: polyline(beforeLine, isMeasured) },
    { ...PENS.design, d: polyline(designLine, isMeasured) },
    lettering.backing(),
    ...legend.paths,
    { ...PENS.ground, d: polyline(ground, isMeasured) },
    { ...PENS.fault, d: polyline(ground, (corner) => corner.isFault) },
    { ...PENS.dot, d: hasRoomForDots ? ground.map(dot).join('') : '' },
  ];

  const heights = line.startElevation ? 'Levels' : 'Heights';
  return {
    ...canvas,
    paths: paths.filter(({ d }) => d),
    labels: lettering.labels,
    caption: `${heights} in ${unit}, ${describeScale(axes.exaggeration)}`,
    isThinned,
  };
}
