import { msg } from '@lingui/core/macro';

import {
  across,
  type At,
  boardByHouse,
  box,
  caption,
  disc,
  earth,
  illustration,
  OUTLINED,
  phoneOnBoard,
  pointer,
  shape,
  trace,
} from '@/common/drawings/illustration';
import type { Drawing } from '@/documents/drawings/drawing';
import type { HelpTopic } from '@/ui/controls/help-button';
import { describeVerdict } from '@/words/targets';
import { LANGUAGE_NAMES, type Words } from '@/words/words';

const DASHED = '6 4';
const WATER = { fill: 'accent', fillOpacity: 0.3 } as const;
const CUT = msg({ message: 'Cut', context: 'volume of earth' });
const FILL = msg({ message: 'Fill', context: 'volume of earth' });

const percent = (words: Words, grade: number) => words.reportGrade(grade, 'percent');

const post = ([x, y]: At, height: number) => box([x - 2, y - height], 4, height, { fill: 'ink' });

const rod = ([x, y]: At, top = 14) => [
  box([x - 3, top], 6, y - top, { ...OUTLINED, strokeWidth: 1.5 }),
  trace(across([top + 3, y], x, x), 'ink', 5, '1.5 6'),
];

/** On its tripod, with its beam 44 down the canvas. */
const laser = ([x, y]: At, beamFrom: number, beamTo: number) => [
  trace(across([44, 44], beamFrom, beamTo), 'danger', 1.5, DASHED),
  trace(across([y, 52, y], x - 14, x + 14), 'ink'),
  box([x - 8, 36], 16, 16),
];

/** A page or a phone's screen, ruled from `inset` below its top. */
const ruled = ([x, y]: At, width: number, height: number, inset = 16) => [
  box([x, y], width, height),
  trace(
    across([y + inset, y + height - 8], x + width / 2, x + width / 2),
    'line',
    width - 20,
    '4 10',
  ),
];

const twoPhones = [...ruled([24, 20], 56, 100), ...ruled([200, 20], 56, 100)];

/** A yard from above, with the house along its top. */
const yard = [box([40, 8], 200, 14, { fill: 'muted' }), box([40, 22], 200, 110, { fill: 'well' })];

export const ILLUSTRATIONS: Record<HelpTopic, (words: Words) => Drawing> = {
  start: () =>
    illustration(
      earth(112, 124),
      ruled([30, 8], 56, 92),
      pointer([100, 54], [136, 54]),
      phoneOnBoard([150, 118], [250, 123]),
    ),
  calibrate: ({ t }) =>
    illustration(
      earth(96, 96),
      phoneOnBoard([16, 96], [116, 96]),
      phoneOnBoard([164, 96], [264, 96]).slice(0, -1),
      disc([194, 77], 2.2, { fill: 'ink' }),
      pointer([120, 64], [160, 64]),
      caption([140, 40], t(msg`Spin it half a turn`), 'accent'),
    ),
  guidance: ({ t }) =>
    illustration(
      earth(104, 132),
      trace(across([84, 92], 20, 260), 'good', 2, DASHED),
      phoneOnBoard([20, 84], [240, 116]),
      pointer([250, 116], [250, 96]),
      caption([216, 74], t(msg`On grade`), 'good'),
    ),
  survey: () =>
    illustration(
      earth(70, 80, 84, 104, 110, 118),
      across([80, 84, 104, 110], 56, 224).map((point) => post(point, 26)),
      phoneOnBoard([117, 86], [163, 102]),
      pointer([128, 40], [184, 54]),
    ),
  typing: (words) =>
    illustration(
      earth(76, 124),
      post([36, 82], 36),
      post([244, 118], 72),
      trace(across([54, 54], 36, 244), 'accent'),
      pointer([230, 58], [230, 112]),
      caption([140, 40], words.t(msg`String line`), 'accent'),
    ),
  limits: (words) =>
    illustration(
      box([16, 60], 104, 20, { fill: 'good' }),
      box([120, 60], 40, 20, { fill: 'caution' }),
      box([160, 60], 104, 20, { fill: 'danger' }),
      post([140, 90], 40),
      caption([64, 44], describeVerdict(words, 'within'), 'good'),
      caption([140, 104], describeVerdict(words, 'tooClose'), 'caution'),
      caption([216, 44], describeVerdict(words, 'outside'), 'danger'),
    ),
  laser: ({ t }) =>
    illustration(
      earth(92, 100, 118),
      box([30, 86], 28, 10, { fill: 'muted' }),
      rod([44, 86]),
      rod([240, 113]),
      laser([140, 101], 47, 237),
      caption([64, 122], t(msg`Backsight`)),
      caption([216, 129], t(msg`Rod reading`)),
    ),
  levelBook: ({ t }) =>
    illustration(
      earth(88, 104, 116),
      rod([140, 104]),
      laser([50, 94], 50, 137),
      pointer([160, 74], [236, 74]),
      caption([206, 58], t(msg`Move the laser`), 'accent'),
      caption([140, 124], t(msg`Turning point`)),
    ),
  calculator: (words) =>
    illustration(
      shape([...across([104, 40], 24, 208), [208, 104]], { ...OUTLINED, fill: 'well' }),
      caption([96, 56], words.t(msg`Grade`), 'accent'),
      caption([120, 120], words.t(msg({ message: 'Run', context: 'distance' }))),
      caption([244, 72], words.t(msg`Rise`)),
    ),
  house: (words) => boardByHouse(words, ['', '', '', '', ''], 0),
  profile: ({ t }) =>
    illustration(
      earth(52, 36, 76, 112, 100),
      trace(across([52, 100]), 'accent', 2, DASHED),
      caption([70, 22], t(CUT), 'danger'),
      caption([214, 74], t(FILL), 'accent'),
    ),
  repeat: ({ t }) =>
    illustration(
      earth(64, 116),
      trace(across([64, 70, 48, 62, 56]), 'muted', 2, DASHED),
      caption([190, 38], t(msg`Before`), 'muted'),
      caption([120, 112], t(msg`After`)),
    ),
  pipe: ({ t }) =>
    illustration(
      earth(30, 42, 36, 70, 116),
      trace(across([72, 112], 8, 276), 'accent', 8),
      pointer([140, 38], [140, 86], 'ink'),
      caption([96, 60], t(msg`Depth`)),
    ),
  dig: ({ t }) =>
    illustration(
      earth(84, 84),
      box([176, 82], 56, 42, { fill: 'card' }),
      trace(across([124, 124], 168, 240), 'good', 3),
      rod([204, 123]),
      laser([60, 84], 60, 201),
      caption([120, 124], t(msg`On grade`), 'good'),
    ),
  area: () =>
    illustration(
      yard,
      disc([164, 90], 22, WATER),
      [36, 64, 92, 120].flatMap((y) =>
        across([y, y, y, y, y], 56, 224).map((node) => disc(node, 3, { fill: 'ink' })),
      ),
      pointer([104, 48], [134, 72]),
      pointer([212, 46], [192, 66]),
    ),
  phoneGrid: () =>
    illustration(
      box([40, 8], 200, 124, { fill: 'well' }),
      trace([...across([104, 104], 70, 210), ...across([44, 44], 210, 70)], 'accent', 2, DASHED),
      [...across([104, 104, 104], 70, 210), ...across([44, 44, 44], 70, 210)].flatMap(([x, y]) => [
        box([x - 8, y - 16], 16, 32),
        disc([x, y - 10], 2.2, { fill: 'ink' }),
      ]),
    ),
  points: ({ t }) =>
    illustration(
      yard,
      trace([[60, 26], ...across([26, 104], 156, 156)], 'accent', 2, DASHED),
      [...across([26, 26], 60, 220), [156, 104] as const].map((at) => disc(at, 5, { fill: 'ink' })),
      caption([60, 44], t(msg({ message: 'A', context: 'first mark' }))),
      caption([220, 44], t(msg({ message: 'B', context: 'second mark' }))),
    ),
  design: ({ t }) =>
    illustration(
      yard,
      box([40, 22], 90, 110, { fill: 'danger', fillOpacity: 0.15 }),
      box([150, 22], 90, 110, { fill: 'accent', fillOpacity: 0.15 }),
      pointer([140, 36], [140, 118], 'ink'),
      caption([85, 76], t(CUT)),
      caption([195, 76], t(FILL)),
    ),
  patio: (words) =>
    illustration(
      yard,
      box([80, 23], 120, 84),
      pointer([124, 38], [124, 92]),
      caption([156, 64], percent(words, 2), 'accent'),
    ),
  inspection: () =>
    illustration(
      earth(116, 116, 92, 68, 68),
      phoneOnBoard([96, 107], [184, 77]),
      pointer([100, 56], [152, 38]),
    ),
  correct: (words) =>
    illustration(
      ruled([24, 20], 88, 100, 44),
      ruled([168, 20], 88, 100, 44),
      pointer([122, 70], [158, 70]),
      caption([68, 42], percent(words, 2), 'danger'),
      caption([212, 42], percent(words, -2), 'good'),
    ),
  photos: (words) =>
    illustration(
      box([70, 10], 140, 120),
      shape([...across([70, 52, 76, 84], 71, 209), ...across([104, 104], 209, 71)], {
        fill: 'well',
      }),
      disc([180, 34], 9, { fill: 'caution' }),
      trace(across([104, 104], 70, 210), 'ink'),
      caption([140, 117], percent(words, -2)),
    ),
  report: () =>
    illustration(
      ruled([94, 8], 92, 124, 66),
      trace(across([26, 34, 32, 50, 58], 104, 176), 'accent'),
    ),
  deleting: ({ t }) =>
    illustration(
      box([176, 36], 88, 44, { fill: 'danger' }),
      ruled([16, 36], 160, 44, 13),
      caption([220, 58], t(msg`Delete`), 'card'),
      pointer([180, 104], [100, 104]),
    ),
  backup: () =>
    illustration(
      twoPhones,
      ruled([122, 46], 36, 48, 14),
      pointer([88, 70], [114, 70]),
      pointer([166, 70], [192, 70]),
    ),
  sync: () => illustration(twoPhones, pointer([96, 58], [184, 58]), pointer([184, 82], [96, 82])),
  units: (words) =>
    illustration(
      earth(76, 96),
      (['percent', 'degree', 'ratio'] as const).map((unit, index) =>
        caption([56 + 84 * index, 50], words.reportGrade(2, unit)),
      ),
      caption([140, 116], Object.values(LANGUAGE_NAMES).join(' · '), 'muted'),
    ),
  purchase: ({ count }) =>
    illustration(
      across([54, 54, 54, 54, 54, 54, 54], 16, 232).flatMap(([x, y], day) => [
        box([x, y], 32, 32, WATER),
        caption([x + 16, y + 16], count(day + 1)),
      ]),
    ),
};
