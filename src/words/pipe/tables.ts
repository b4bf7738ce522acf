import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';

import { joinDetails } from '@/records/fields/text';
import type { UsableSetUp } from '@/trade/level-book/level-book';
import { roundTo } from '@/trade/numbers';
import { isInReach, type Standing } from '@/trade/on-grade';
import type { CheckedShot, Laid } from '@/trade/pipe/as-built';
import { depthOf, type Design, type GivenPart } from '@/trade/pipe/design';
import type { DigRow, WorkedPipe } from '@/trade/pipe/pipe';
import type { Verdict } from '@/trade/targets/verdict';
import { describeDifference, describeRodAt } from '@/words/laser/dig';
import { NO_ELEVATION } from '@/words/laser/level-book';

import type { PipeWords, Statement } from './design';
import { PART_NAMES } from './records';

/** For the screen and the report alike. */
export interface PipeColumn<Row> {
  title: string;
  /** Under the title, where there is room. */
  detail?: string;
  isMain?: boolean;
  cell: (row: Row) => (Statement & { detail?: string }) | null;
}

const figure = (value: number | null | undefined, write: (value: number) => string) =>
  typeof value === 'number' ? { text: write(value) } : null;

/** "MH2 · Below the drop" */
export const describeStop = ({ words }: PipeWords, row: Partial<DigRow>) =>
  joinDetails(
    row.chamber,
    row.isAboveDrop && words.t(msg`Above the drop`),
    row.isBelowDrop && words.t(msg`Below the drop`),
  );

const stationColumn = (say: PipeWords): PipeColumn<Pick<DigRow, 'along' | 'isBelowDrop'>> => ({
  title: say.words.t(msg`Station`),
  cell: (row) => ({ text: say.station(row.along), detail: describeStop(say, row) }),
});

const invertName = ({ trench }: Design) =>
  trench ? PART_NAMES.invert : msg({ message: 'Level', context: 'height' });

/** The makings of a dig sheet. A column that would be empty is an empty list. */
export function digColumns(say: PipeWords, design: Design, setUp: UsableSetUp | null) {
  const { words } = say;
  const { heights, unit, trench, spots } = design;
  type Columns = PipeColumn<DigRow>[];
  const withGround = (columns: Columns) => (spots.length > (trench ? 0 : 1) ? columns : []);
  const nameOf = (part: GivenPart) => (trench ? words.t(PART_NAMES[part]) : undefined);

  return {
    station: stationColumn(say),
    ground: withGround([
      { title: words.t(PART_NAMES.ground), cell: ({ ground }) => figure(ground, say.ground) },
    ]),
    invert: {
      title: words.t(invertName(design)),
      cell: ({ invert }: DigRow) => figure(invert, say.elevation),
    },
    depth: (part: GivenPart) =>
      withGround([
        {
          title: words.t(msg`Depth`),
          detail: nameOf(part),
          cell: (row) => figure(depthOf(design, row, part), say.depth),
        },
      ]),
    rod(part: GivenPart): Columns {
      if (!setUp) return [];
      const cell = ({ invert }: DigRow) => {
        const aim = { value: invert + heights[part], unit };
        return isInReach(setUp.beam, aim)
          ? { text: describeRodAt(words, setUp, aim) }
          : { text: '–', detail: words.t(msg`Out of reach`) };
      };
      return [{ title: words.t(msg`Rod`), detail: nameOf(part), isMain: true, cell }];
    },
  };
}

export type Chamber = Design['chambers'][number];

/** Empty for a plain run with nothing named. */
export const chambersOf = ({ chambers }: Design) =>
  chambers.length > 2 || chambers.some(({ name }) => name) ? chambers : [];

/** Down to its lowest invert. */
export const depthOfChamber = ({ ground, inlet, outlet }: Chamber) =>
  ground === null ? null : ground - (outlet?.startInvert ?? inlet?.endInvert ?? 0);

export function chamberColumns(say: PipeWords) {
  const { t } = say.words;
  return {
    name: {
      title: t(msg`Chamber`),
      cell: ({ name, along }) =>
        name ? { text: name, detail: say.station(along) } : { text: say.station(along) },
    },
    ground: { title: t(msg`Cover level`), cell: ({ ground }) => figure(ground, say.ground) },
    inlet: {
      title: t(msg`Invert in`),
      cell: ({ inlet }) => figure(inlet?.endInvert, say.elevation),
    },
    outlet: {
      title: t(msg`Invert out`),
      cell: ({ outlet }) => figure(outlet?.startInvert, say.elevation),
    },
    drop: {
      title: t(msg({ message: 'Drop', context: 'chamber' })),
      cell: ({ inlet }) => (inlet?.drop ? figure(inlet.drop, say.size) : null),
    },
    depth: { title: t(msg`Depth`), cell: (chamber) => figure(depthOfChamber(chamber), say.depth) },
    onward: {
      title: t(msg`Leg out`),
      cell: ({ outlet }) => (outlet ? { text: say.fall(outlet), detail: say.span(outlet) } : null),
    },
  } satisfies Record<string, PipeColumn<Chamber>>;
}

export const STANDING_NAMES: Record<Standing['status'], MessageDescriptor> = {
  onGrade: msg`On grade`,
  high: msg`Too high`,
  low: msg`Too low`,
};

/** The levels are those of the part that the rod stood on. */
export function shotColumns(
  say: PipeWords,
  { heights, trench }: Design,
): PipeColumn<CheckedShot>[] {
  const { words } = say;
  const levelOf = (invert: number | null, on: GivenPart) =>
    figure(invert, (value) => say.elevation(value + heights[on]));
  return [
    {
      title: words.t(msg`Station`),
      cell: ({ along, on, isBelowDrop }) => ({
        text: say.station(along),
        detail: joinDetails(trench && words.t(PART_NAMES[on]), describeStop(say, { isBelowDrop })),
      }),
    },
    { title: words.t(msg`Design`), cell: ({ designed, on }) => levelOf(designed, on) },
    {
      title: words.t(msg`As built`),
      cell: ({ invert, on }) => levelOf(invert, on) ?? { text: words.t(NO_ELEVATION) },
    },
    {
      title: words.t(msg`Off by`),
      isMain: true,
      cell: ({ standing }) =>
        standing && {
          text: describeDifference(words, standing.difference),
          detail: words.t(STANDING_NAMES[standing.status]),
          color: standing.status === 'onGrade' ? 'good' : 'danger',
        },
    },
  ];
}

const LAID: Record<Verdict | 'none', [MessageDescriptor, Statement['color']]> = {
  within: [msg({ message: 'Falls', context: 'verb' }), 'good'],
  outside: [msg`Backfall`, 'danger'],
  tooClose: [msg`Too flat to tell`, 'caution'],
  none: [msg`Unchecked`, undefined],
};

export const laidVerdictName = ({ verdict }: Laid) => LAID[verdict ?? 'none'][0];

export function laidColumns(say: PipeWords, { trench }: Design): PipeColumn<Laid>[] {
  const { words, gradeUnit } = say;
  return [
    { title: words.t(msg`Length`), cell: (laid) => ({ text: say.span(laid) }) },
    { title: words.t(msg`Design`), cell: ({ leg }) => (leg ? { text: say.grade(leg) } : null) },
    {
      title: words.t(msg`Fall as laid`),
      isMain: true,
      cell: (laid) => ({
        text: words.reportGrade(laid.fall, gradeUnit),
        ...(trench && {
          detail: words.t(laidVerdictName(laid)),
          color: LAID[laid.verdict ?? 'none'][1],
        }),
      }),
    },
  ];
}

export interface Material {
  name: string;
  amount: string;
  detail: string;
}

export function materialRows({ words, size }: PipeWords, worked: WorkedPipe): Material[] {
  const { t } = words;
  const { materials, allowances, design } = worked;
  if (!materials) return [];
  const { unit } = design;
  const { spoil, stone, stoneWeight, lengths, fabric } = materials;
  const [each, stoneDepth] = [words.length(allowances.pipeLength), size(materials.stoneDepth)];
  const [swell, loads] = [words.number(allowances.swellPercent, 1), spoil?.loads ?? 0];
  const laid = words.length({ value: roundTo(materials.pipe, 1), unit });

  return [
    spoil && { name: t(msg`Digging`), amount: words.volume(spoil.dug, unit), detail: '' },
    spoil && {
      name: t(msg`Loose spoil`),
      amount: words.volume(spoil.loose, unit),
      detail: t(msg`${swell}% swell · ${plural(loads, { one: '# load', other: '# loads' })}`),
    },
    stone > 0 && {
      name: t(msg`Stone`),
      amount: words.volume(stone, unit),
      detail: joinDetails(words.weight(stoneWeight, unit), t(msg`${stoneDepth} deep`)),
    },
    {
      name: t(msg`Pipe`),
      amount: t(msg`${plural(lengths, { one: '# length', other: '# lengths' })} of ${each}`),
      detail: t(msg`${laid} laid`),
    },
    !!fabric && { name: t(msg`Fabric`), amount: words.area(fabric, unit), detail: '' },
  ].filter((row) => !!row);
}

export const materialColumns = ({ words }: PipeWords): PipeColumn<Material>[] => [
  { title: words.t(msg`Item`), cell: ({ name }) => ({ text: name }) },
  {
    title: words.t(msg`Amount`),
    isMain: true,
    cell: ({ amount, detail }) => ({ text: amount, detail }),
  },
];

export function describeWaste({ words }: PipeWords, { allowances }: WorkedPipe) {
  const waste = words.number(allowances.wastePercent, 1);
  return words.t(msg`Stone, pipe lengths and fabric include ${waste}% waste.`);
}
