import { msg } from '@lingui/core/macro';

import { columnsIn, worksheet, worksheetInSteps } from '@/documents/spreadsheet/worksheet';
import type { Progress } from '@/lib/progress';
import type { Length } from '@/records/fields/length';
import { lengthIn } from '@/trade/length';
import { latestSetUp, rodAt } from '@/trade/level-book/level-book';
import { stakeSheetOf } from '@/trade/surface/area/checks';
import { patioOf } from '@/trade/surface/area/grading';
import type { Study } from '@/trade/surface/area/study';
import { distanceBetween, type Place } from '@/trade/surface/place';
import type { Words } from '@/words/words';

import type { ReportedArea } from './section';

/** One row for each of the things in each area. */
function rowsOf<Item>(words: Words, studies: Study[], itemsOf: (study: Study) => readonly Item[]) {
  const rows = studies.flatMap((study) => itemsOf(study).map((item) => ({ study, item })));
  const makers = columnsIn<(typeof rows)[number]>(words);
  const head = [
    makers.column(
      msg({ message: 'Area', context: 'piece of ground' }),
      ({ study }) => study.area.name,
    ),
    makers.column(msg`Unit`, ({ study }) => words.symbol(study.ground.unit)),
  ];
  const placed = (placeOf: (item: Item) => Place) => [
    makers.figure(msg`X (east)`, ({ item }) => placeOf(item).x),
    makers.figure(msg`Y (north)`, ({ item }) => placeOf(item).y),
  ];
  return { rows, head, placed, ...makers };
}

const plain = ({ ground }: Study, length?: Length | null) =>
  length && lengthIn(length, ground.unit);

function areasSheet(words: Words, areas: ReportedArea[]) {
  const studies = areas.map(({ study }) => study);
  const { rows, head, column, figure } = rowsOf(words, studies, (own) =>
    areas.filter(({ study }) => study === own),
  );
  return worksheet(
    words.t(msg`Areas`),
    [
      ...head,
      column(msg`Points`, ({ study }) => study.ground.spots.length),
      figure(msg`Surface (unit²)`, ({ study }) => study.terrain?.surface.area),
      figure(msg`Lowest`, ({ study }) => study.terrain?.surface.lowest),
      figure(msg`Highest`, ({ study }) => study.terrain?.surface.highest),
      column(msg`Puddles`, ({ study }) => study.terrain?.puddles.length),
      figure(msg`Deepest puddle`, ({ study }) => study.terrain?.puddles[0]?.depth),
      figure(msg`Cut to the design (unit³)`, ({ study }) => study.grading?.cut),
      figure(msg`Fill to the design (unit³)`, ({ study }) => study.grading?.fill),
      column(msg`Repeats`, ({ item }) => item.since?.before.area.name),
      figure(msg`Cut since (unit³)`, ({ item }) => item.since?.moved.cut),
      figure(msg`Filled since (unit³)`, ({ item }) => item.since?.moved.fill),
      column(msg`Origin’s latitude`, ({ study }) => study.area.origin?.latitude),
      column(msg`Origin’s longitude`, ({ study }) => study.area.origin?.longitude),
    ],
    rows,
  );
}

function pointsSheet(words: Words, studies: Study[], progress: Progress) {
  const { rows, head, placed, column, figure } = rowsOf(
    words,
    studies,
    ({ ground }) => ground.spots,
  );
  type Row = (typeof rows)[number];
  const rodOf = ({
    item: {
      point: { observation },
    },
  }: Row) => (observation.kind === 'rod' ? observation.rod : null);
  const slopesOf = ({
    item: {
      point: { observation },
    },
  }: Row) => (observation.kind === 'phone' ? observation : null);
  return worksheetInSteps(
    words.t(msg`Points`),
    [
      ...head,
      column(msg`Point`, ({ item: { point } }) => point.name || point.position),
      ...placed((spot) => spot),
      figure(msg`Elevation`, ({ item }) => item.elevation),
      figure(msg`Elevation ±`, ({ item }) => item.plusMinus),
      figure(msg`Rod reading`, (row) => plain(row.study, rodOf(row))),
      figure(msg`Rise along X (%)`, (row) => slopesOf(row)?.crossSlopePercent),
      figure(msg`Rise along Y (%)`, (row) => slopesOf(row)?.gradePercent),
      column(msg`Description`, ({ item }) => item.point.description),
      column(msg`Date`, ({ item: { point } }) => ({
        instant: point.takenAt,
        utcOffsetMinutes: point.utcOffsetMinutes,
        shows: 'date',
      })),
    ],
    rows,
    progress,
  );
}

function stakesSheet(words: Words, studies: Study[]) {
  const { rows, head, placed, column, figure, yesOrNo } = rowsOf(words, studies, stakeSheetOf);
  const beamOf = ({ ground, book }: Study) =>
    ground.source === 'phone' ? undefined : latestSetUp(book)?.beam;
  return worksheet(
    words.t(msg`Area stakes`),
    [
      ...head,
      column(msg`Stake`, ({ item }) => item.number),
      ...placed((stake) => stake),
      figure(msg`Ground`, ({ item }) => item.ground),
      figure(msg`Design`, ({ item }) => item.design),
      figure(msg`Cut (+) or fill (−)`, ({ item }) => item.cut),
      figure(msg`Laser height`, ({ study }) => plain(study, beamOf(study))),
      figure(msg`Rod reading`, ({ study, item }) => {
        const beam = beamOf(study);
        return beam && rodAt(beam, item.elevation).value;
      }),
      figure(msg`Checked`, ({ study, item }) => plain(study, item.recorded)),
      yesOrNo(msg`On grade`, ({ item: { standing } }) => standing && standing.status === 'onGrade'),
    ],
    rows,
  );
}

/** Pins, and each place along a pipe. */
function placesSheet(words: Words, studies: Study[]) {
  const { rows, head, placed, column, figure } = rowsOf(words, studies, ({ pins, runs }) => [
    ...pins,
    ...runs.flatMap(({ name, places }) =>
      places.map((place, index) => ({ name: `${name} ${index + 1}`, place })),
    ),
  ]);
  const tie =
    (end: 'from' | 'to') =>
    ({ study: { area }, item }: (typeof rows)[number]) =>
      area.marks && distanceBetween(area.marks[end], item.place);
  return worksheet(
    words.t(msg`Places`),
    [
      ...head,
      column(msg`Name`, ({ item }) => item.name),
      ...placed(({ place }) => place),
      figure(msg`From mark A`, tie('from')),
      figure(msg`From mark B`, tie('to')),
    ],
    rows,
  );
}

function patioSheets(words: Words, studies: Study[]) {
  const corners = rowsOf(words, studies, ({ area }) =>
    area.patio ? patioOf(area.patio).corners : [],
  );
  const layers = rowsOf(words, studies, ({ area }) => {
    if (!area.patio) return [];
    const { layers: laid, dig } = patioOf(area.patio);
    return [...laid, { name: words.t(msg`To dig`), thickness: null, volume: dig }];
  });
  return [
    worksheet(
      words.t(msg`Patio corners`),
      [
        ...corners.head,
        ...corners.placed((corner) => corner),
        corners.figure(msg`String to finish`, ({ item }) => item.finishBelowString),
        corners.figure(msg`String to dig`, ({ item }) => item.digBelowString),
        corners.figure(msg`Ground to dig`, ({ item }) => item.digBelowGround),
      ],
      corners.rows,
    ),
    worksheet(
      words.t(msg`Patio quantities`),
      [
        ...layers.head,
        layers.column(msg`Name`, ({ item }) => item.name),
        layers.figure(msg`Thickness`, ({ item }) => item.thickness),
        layers.figure(msg`Volume (unit³)`, ({ item }) => item.volume),
      ],
      layers.rows,
    ),
  ];
}

export async function areaWorksheets(words: Words, areas: ReportedArea[], progress: Progress) {
  const studies = areas.map(({ study }) => study);
  return [
    areasSheet(words, areas),
    await pointsSheet(words, studies, progress),
    stakesSheet(words, studies),
    placesSheet(words, studies),
    ...patioSheets(words, studies),
  ].filter(({ rows }) => rows.length > 0);
}
