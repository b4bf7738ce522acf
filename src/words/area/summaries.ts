import { msg } from '@lingui/core/macro';

import { joinDetails } from '@/records/fields/text';
import type { PatioFields } from '@/records/types/area';
import { rodAt, type UsableSetUp } from '@/trade/level-book/level-book';
import type { StakeRow } from '@/trade/surface/area/checks';
import type { PipeRun } from '@/trade/surface/area/course';
import { patioOf } from '@/trade/surface/area/grading';
import type { Resolution } from '@/trade/surface/area/ground';
import type { Study } from '@/trade/surface/area/study';
import type { Volumes } from '@/trade/surface/design/earthwork';
import type { Place } from '@/trade/surface/place';
import { tiesTo } from '@/trade/surface/survey/taped';
import { describeDepth, describeDifference } from '@/words/laser/dig';
import { onRod } from '@/words/laser/level-book';
import type { Words } from '@/words/words';

import { areaFigures, describeSurvey, markNames } from './figures';

// What an area's screens and its pages in a report both show.

export interface Total {
  name: string;
  text: string;
  detail: string;
}

export const inShort = ({ name, text, detail }: Total) => ({ title: `${name}: ${text}`, detail });

export interface WordedColumn<Row> {
  title: string;
  isText?: boolean;
  cell: (row: Row) => string;
}

/** "40 × 36 ft · 35 points by laser" */
export function describeArea(words: Words, { area, ground, terrain }: Study) {
  const bounds = terrain?.surface.bounds;
  const { plusMinus } = areaFigures(words, ground);
  const size = (value: number) => words.number(value, value < 10 ? 2 : 1);
  return joinDetails(
    bounds &&
      `${size(bounds.maxX - bounds.minX)} × ${size(bounds.maxY - bounds.minY)} ${words.symbol(ground.unit)}`,
    describeSurvey(words, area.method, ground.spots.length),
    bounds && ground.source === 'phone' && `± ${plusMinus(ground.plusMinus)}`,
  );
}

/** To reach a design, or else what was moved between two visits. */
export function earthTotals(
  words: Words,
  precision: Resolution,
  volumes: Volumes,
  isDone = false,
): Total[] {
  const { unit } = precision;
  const volume = (value: number) => words.volume(value, unit);
  function detailOf(covered: number, deepest: number) {
    const [area, depth] = [words.area(covered, unit), areaFigures(words, precision).depth(deepest)];
    return covered > 0 ? words.t(msg`Over ${area}, up to ${depth} deep`) : '';
  }
  const { cut, fill, cutArea, fillArea, deepestCut, deepestFill } = volumes;
  const net = volume(Math.abs(cut - fill));
  const [away, brought] = isDone
    ? [msg`${net} taken away`, msg`${net} brought in`]
    : [msg`${net} to take away`, msg`${net} to bring in`];
  return [
    { name: words.t(msg`Cut`), text: volume(cut), detail: detailOf(cutArea, deepestCut) },
    { name: words.t(msg`Fill`), text: volume(fill), detail: detailOf(fillArea, deepestFill) },
    {
      name: words.t(msg`Net`),
      text: words.t(net === volume(0) ? msg`Balanced` : cut > fill ? away : brought),
      detail: words.t(msg`As it lies, with no swell or compaction`),
    },
  ];
}

/** The distance to a place from each of the two marks. */
function tieColumns(words: Words, { area: { marks }, ground }: Study): WordedColumn<Place>[] {
  if (!marks) return [];
  const { from: first, to: second } = markNames(words, marks);
  const { taped } = areaFigures(words, ground);
  return [
    { title: words.t(msg`From ${first}`), cell: (place) => taped(tiesTo(marks, place).fromFirst) },
    {
      title: words.t(msg`From ${second}`),
      cell: (place) => taped(tiesTo(marks, place).fromSecond),
    },
  ];
}

/** "Cut 2 in", "Fill 15 mm" */
export function describeCut(words: Words, precision: Resolution, cut: number) {
  const figures = areaFigures(words, precision);
  const depth = figures.depth(cut);
  return words.t(
    !figures.shortDepth(cut) ? msg`On grade` : cut > 0 ? msg`Cut ${depth}` : msg`Fill ${depth}`,
  );
}

export const describeStakeRod = (
  words: Words,
  { beam, rodUnit }: UsableSetUp,
  { elevation }: StakeRow,
) => onRod(words, rodAt(beam, elevation), rodUnit);

/** Empty for a stake that has not been checked. */
export const describeStakeCheck = (words: Words, { standing }: StakeRow) =>
  !standing
    ? ''
    : standing.status === 'onGrade'
      ? words.t(msg`On grade`)
      : describeDifference(words, standing.difference);

/** A patio's corners as a table, its quantities, and the labels of its two falling sides. */
export function patioSheet(words: Words, patio: PatioFields, { unit }: Resolution) {
  const { corners, layers, area, dig, fill, steepestPercent } = patioOf(patio);
  const depth = (value: number) => describeDepth(words, { value, unit });
  const volume = (value: number) => words.volume(value, unit);
  const rows = corners.map((corner, index) => ({ ...corner, number: index + 1 }));
  const columns: WordedColumn<(typeof rows)[number]>[] = [
    { title: words.t(msg`Corner`), cell: ({ number }) => String(number) },
    { title: words.t(msg`String to finish`), cell: (row) => depth(row.finishBelowString) },
    { title: words.t(msg`String to dig`), cell: (row) => depth(row.digBelowString) },
    { title: words.t(msg`Ground to dig`), cell: (row) => depth(row.digBelowGround) },
  ];

  const [margin, string] = [depth(patio.margin), depth(patio.string)];
  const steepest = words.exactGrade(steepestPercent, 'percent');
  const beyond = patio.margin > 0 ? words.t(msg`To ${margin} past each edge`) : '';
  const totals: Total[] = [
    {
      name: words.t(msg`Surface`),
      text: words.area(area, unit),
      detail: words.t(msg`Falls ${steepest} at its steepest`),
    },
    ...layers.map((layer, index) => {
      const thickness = depth(layer.thickness);
      return {
        name: layer.name,
        text: volume(layer.volume),
        detail: joinDetails(words.t(msg`${thickness} thick`), index > 0 && beyond),
      };
    }),
    {
      name: words.t(msg`To dig`),
      text: volume(dig),
      detail: words.t(msg`As it lies, with no swell or compaction`),
    },
    ...(fill > 0
      ? [
          {
            name: words.t(msg`Fill`),
            text: volume(fill),
            detail: words.t(msg`Under the lowest layer`),
          },
        ]
      : []),
  ];

  const side = (value: number, spelling: string, to: Place) => ({
    name: joinDetails(words.length({ value, unit }), words.spelling(spelling)),
    places: [{ x: 0, y: 0 }, to],
  });
  return {
    rows,
    columns,
    totals,
    note: words.t(
      msg`Set a level string ${string} above the finish at corner 1, the highest, and measure down from it.`,
    ),
    sides: [
      side(patio.width, patio.widthFall.spelling, { x: patio.width, y: 0 }),
      side(patio.length, patio.lengthFall.spelling, { x: 0, y: patio.length }),
    ],
  };
}

/** A pipe's start, bends and end, each with its distances from the two marks. */
export function asBuiltTable(words: Words, study: Study, { places }: PipeRun) {
  const rows = places.map((place, index) => ({ ...place, number: index + 1 }));
  const nameOf = (number: number) =>
    words.t(
      number === 1
        ? msg`${number}: start`
        : number === rows.length
          ? msg`${number}: end`
          : msg`${number}: on the way`,
    );
  const columns: WordedColumn<(typeof rows)[number]>[] = [
    { title: words.t(msg`Place`), cell: ({ number }) => nameOf(number) },
    ...tieColumns(words, study),
  ];
  return { rows, columns };
}
