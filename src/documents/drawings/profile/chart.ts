import { msg } from '@lingui/core/macro';

import {
  type Canvas,
  DOT_RADIUS,
  dotMark,
  type Drawing,
  polyline,
  stroke,
} from '@/documents/drawings/drawing';
import { drawLegend, type LegendKey } from '@/documents/drawings/legend';
import { createLettering } from '@/documents/drawings/lettering';
import type { GradeUnit } from '@/records/fields/target';
import type { Comparison } from '@/trade/ground/comparison';
import { faultOf } from '@/trade/ground/faults';
import { type GroundPoint, pairsOf } from '@/trade/ground/points';
import type { Profile } from '@/trade/ground/profile';
import { segmentFigure } from '@/words/profile';
import { describeLabel } from '@/words/readings';
import type { Words } from '@/words/words';

import { annotate } from './annotations';
import { axesFor, describeScale, drawAxes } from './axes';
import { PROFILE_PENS } from './pens';
import { type Bend, thin } from './trace';

interface ChartOptions extends Canvas {
  comparison?: Comparison | null;
  words: Words;
  gradeUnit: GradeUnit;
}

interface Chart extends Drawing {
  /** "Heights in ft, drawn 22× steeper than true" */
  caption: string;
  /** Some grades or point labels were left out for want of room. */
  isThinned: boolean;
}

function legendOf({ t }: Words, { design, stretches }: Profile, isRepeat: boolean) {
  const keys: LegendKey[] = [
    { pen: PROFILE_PENS.ground, text: t(isRepeat ? msg`After` : msg`Measured`) },
  ];
  if (isRepeat) keys.unshift({ pen: PROFILE_PENS.before, text: t(msg`Before`) });
  if (design) keys.push({ pen: PROFILE_PENS.design, text: t(msg`Design`) });
  if (stretches.length > 0) keys.push({ pen: PROFILE_PENS.fault, text: t(msg`Off grade`) });
  return keys;
}

const isMeasured = (corner: Bend) => !corner.isGap;

/** Null when no reading has a distance. The canvas should be at least 14 font sizes high. */
export function layOutChart(profile: Profile, options: ChartOptions): Chart | null {
  const { line, points, unit } = profile;
  const { comparison, words, gradeUnit, ...canvas } = options;
  if (points.length === 0) return null;

  const start = points[0]?.station ?? 0;
  const before = comparison?.before.filter(({ station }) => station >= start) ?? [];
  const design = points.flatMap((point) =>
    point.cut === null ? [] : { ...point, elevation: point.elevation - point.cut },
  );
  const lettering = createLettering(canvas);
  const legend = drawLegend(legendOf(words, profile, before.length > 0), canvas.width, lettering);
  const axes = axesFor(words, [...points, ...design, ...before], canvas, legend.height);
  const grid = drawAxes(words, axes, unit, lettering);

  const isFault = (point: GroundPoint) =>
    profile.design !== null && faultOf(point, profile.design) !== null;
  const gradeOf = (point: GroundPoint) => segmentFigure(words, point, line, gradeUnit);
  const labelOf = ({ label }: GroundPoint) => describeLabel(words, label);
  const trace = (places: GroundPoint[]) =>
    thin(
      places.map((place, index) => ({
        x: axes.x(place.station),
        y: axes.y(place.elevation),
        isGap: index > 0 && place.followsGap,
        isFault: places === points && isFault(place),
      })),
    );
  const [ground, designLine, beforeLine] = [trace(points), trace(design), trace(before)];
  const gapName = words.t(msg`Gap`);
  const scene = { axes, lettering, ground, otherLines: [designLine, beforeLine] };
  const { leaders, isThinned } = annotate({ points, isFault, gradeOf, labelOf, gapName }, scene);

  const gapEdges = pairsOf(ground).flatMap(({ from, to }) => (to.isGap ? [from, to] : []));
  const tick = ({ x, y }: Bend) => stroke({ x, y }, { x, y: axes.bottom });
  const hasRoomForDots = points.length * 3 * DOT_RADIUS <= axes.right - axes.left;
  const paths = [
    grid,
    { ...PROFILE_PENS.gap, d: gapEdges.map(tick).join('') },
    { ...PROFILE_PENS.leader, d: leaders.join('') },
    { ...PROFILE_PENS.before, d: polyline(beforeLine, isMeasured) },
    { ...PROFILE_PENS.design, d: polyline(designLine, isMeasured) },
    lettering.backing(),
    ...legend.paths,
    { ...PROFILE_PENS.ground, d: polyline(ground, isMeasured) },
    { ...PROFILE_PENS.fault, d: polyline(ground, (corner) => corner.isFault) },
    { ...PROFILE_PENS.dot, d: hasRoomForDots ? ground.map(dotMark).join('') : '' },
  ];

  const [symbol, scale] = [words.symbol(unit), describeScale(words, axes.exaggeration)];
  const caption = profile.hasDatum
    ? msg`Levels in ${symbol}, ${scale}`
    : msg`Heights in ${symbol}, ${scale}`;
  return {
    ...canvas,
    paths: paths.filter(({ d }) => d),
    labels: lettering.labels,
    caption: words.t(caption),
    isThinned,
  };
}
