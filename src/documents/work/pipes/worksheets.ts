import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import {
  columnsIn,
  type WorksheetColumn,
  worksheetInSteps,
} from '@/documents/spreadsheet/worksheet';
import { mapInSteps, type Progress } from '@/lib/progress';
import { lengthIn } from '@/trade/length';
import { rodAt } from '@/trade/level-book/level-book';
import { isInReach } from '@/trade/on-grade';
import { depthOf, type Design, type GivenPart } from '@/trade/pipe/design';
import { BULK } from '@/trade/pipe/materials';
import { PART_NAMES } from '@/words/pipe/records';
import {
  chambersOf,
  depthOfChamber,
  describeStop,
  laidVerdictName,
  STANDING_NAMES,
} from '@/words/pipe/tables';
import type { Words } from '@/words/words';

import type { ReportedPipe } from './section';

/** An item of one pipe. `beam` is in the pipe's unit, and null unless the design can be read with it. */
type Row<Item> = ReportedPipe & { item: Item; design: Design; beam: number | null };

const plus = (value: number | null, more: number) => (value === null ? null : value + more);

function quantitiesOf({ worked: { materials, design, allowances }, say: { words } }: ReportedPipe) {
  if (!materials) return [];
  const { unit } = design;
  const { spoil } = materials;
  const bulk = (name: MessageDescriptor, volume?: number) =>
    [name, volume && volume / BULK[unit], `${words.symbol(unit === 'ft' ? 'yd' : 'm')}³`] as const;
  const quantities = [
    bulk(msg`Digging`, spoil?.dug),
    bulk(msg`Loose spoil`, spoil?.loose),
    bulk(msg`Stone`, materials.stone),
    [msg`Stone by weight`, materials.stoneWeight, words.t(unit === 'ft' ? msg`tons` : msg`tonnes`)],
    [msg`Pipe`, materials.pipe, words.symbol(unit)],
    [msg`Pipe lengths`, materials.lengths, words.length(allowances.pipeLength)],
    [msg`Fabric`, materials.fabric, `${words.symbol(unit)}²`],
  ] as const;
  return quantities.flatMap(([name, amount, measure]) => (amount ? { name, amount, measure } : []));
}

/** Each sheet holds every pipe. One with no rows is left out. */
export async function pipeWorksheets(words: Words, pipes: ReportedPipe[], progress: Progress) {
  const { t } = words;

  function sheet<Item>(
    name: MessageDescriptor,
    itemsOf: (pipe: ReportedPipe) => Item[],
    columnsOf: (makers: ReturnType<typeof columnsIn<Row<Item>>>) => WorksheetColumn<Row<Item>>[],
    unitOf = ({ design }: Row<Item>) => words.symbol(design.unit),
  ) {
    const makers = columnsIn<Row<Item>>(words);
    const rows = pipes.flatMap((pipe) => {
      const { design } = pipe.worked;
      const beam = pipe.setUp && lengthIn(pipe.setUp.beam, design.unit);
      return itemsOf(pipe).map((item) => ({ ...pipe, item, design, beam }));
    });
    const columns = [
      makers.column(msg`Pipe`, ({ worked }) => worked.pipe.name),
      ...columnsOf(makers),
      makers.column(msg`Unit`, unitOf),
    ];
    return (own: Progress) => worksheetInSteps(t(name), columns, rows, own);
  }

  const station = ({ design, item }: Row<{ along: number }>) => design.stationAt(item.along);
  const rodOn =
    (part: GivenPart) =>
    ({ setUp, item, design: { heights, unit } }: Row<{ invert: number }>) => {
      const aim = { value: item.invert + heights[part], unit };
      return setUp && isInReach(setUp.beam, aim) ? rodAt(setUp.beam, aim).value : null;
    };

  const sheets = [
    sheet(
      msg`Dig sheet`,
      ({ worked }) => worked.rows,
      ({ column, figure }) => [
        figure(msg`Station`, station),
        column(msg`Chamber`, ({ say, item }) => describeStop(say, item)),
        figure(PART_NAMES.ground, ({ item }) => item.ground),
        ...(['top', 'invert', 'trench'] as const).map((part) =>
          figure(PART_NAMES[part], ({ item, design }) => item.invert + design.heights[part]),
        ),
        figure(msg`Cover`, ({ design, item }) => depthOf(design, item, 'top')),
        figure(msg`Depth to invert`, ({ design, item }) => depthOf(design, item, 'invert')),
        figure(msg`Depth to trench bottom`, ({ design, item }) => depthOf(design, item, 'trench')),
        figure(msg`Laser height`, ({ beam }) => beam),
        figure(msg`Rod on invert`, rodOn('invert')),
        figure(msg`Rod on trench bottom`, rodOn('trench')),
      ],
    ),
    sheet(
      msg`Chambers`,
      ({ worked }) => chambersOf(worked.design),
      ({ column, figure }) => [
        column(msg`Chamber`, ({ item }) => item.name),
        figure(msg`Station`, station),
        figure(msg`Cover level`, ({ item }) => item.ground),
        figure(msg`Invert in`, ({ item }) => item.inlet?.endInvert),
        figure(msg`Invert out`, ({ item }) => item.outlet?.startInvert),
        figure(msg`Depth`, ({ item }) => depthOfChamber(item)),
        figure(msg`Length out`, ({ item }) => item.outlet?.run),
        figure(msg`Fall out (%)`, ({ item }) => item.outlet?.fall),
      ],
    ),
    sheet(
      msg`Pipe materials`,
      quantitiesOf,
      ({ column, figure }) => [
        column(msg`Item`, ({ item }) => t(item.name)),
        figure(msg`Amount`, ({ item }) => item.amount),
      ],
      ({ item }) => item.measure,
    ),
    sheet(
      msg`As built`,
      ({ worked }) => worked.shots,
      ({ column, figure, yesOrNo }) => [
        figure(msg`Station`, station),
        column(msg`Rod on`, ({ item }) => t(PART_NAMES[item.on])),
        figure(msg`Design`, ({ item, design }) => plus(item.designed, design.heights[item.on])),
        figure(msg`As built`, ({ item, design }) => plus(item.invert, design.heights[item.on])),
        figure(msg`Off by`, ({ item }) => item.standing?.difference.value),
        column(
          msg`Verdict`,
          ({ item }) => item.standing && t(STANDING_NAMES[item.standing.status]),
        ),
        yesOrNo(msg`Backfall`, ({ item, worked }) =>
          item.on === 'trench' ? null : worked.backfalls.some(({ shotId }) => shotId === item.id),
        ),
        column(msg`Date`, ({ item: { takenAt, utcOffsetMinutes } }) => ({
          instant: takenAt,
          utcOffsetMinutes,
          shows: 'date',
        })),
      ],
    ),
    sheet(
      msg`Laid by phone`,
      ({ worked }) => worked.laid,
      ({ column, figure }) => [
        figure(msg`From station`, ({ design, item }) => design.stationAt(item.from)),
        figure(msg`To station`, ({ design, item }) => design.stationAt(item.to)),
        figure(msg`Design fall (%)`, ({ item }) => item.leg?.fall),
        figure(msg`Fall as laid (%)`, ({ item }) => item.fall),
        column(msg`Verdict`, ({ item, design }) => design.trench && t(laidVerdictName(item))),
      ],
    ),
  ];
  const made = await mapInSteps(sheets, progress, (make, own) => make(own));
  return made.filter(({ rows }) => rows.length > 0);
}
