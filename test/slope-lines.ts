import type { Observation } from '@/records/fields/observation';
import type { Direction, Target } from '@/records/fields/target';
import type { LineFields } from '@/records/types/line';
import type { ReadingFields } from '@/records/types/reading';

import { along, measured, typedGrade } from './observations';

const feet = (value: number) => ({ value, unit: 'ft' as const });

const target = (
  kind: 'aim' | 'atLeast' | 'atMost',
  percent: number,
  spelling: string,
  direction: Direction,
): Target => ({ rule: { kind, grade: { percent, spelling } }, direction });

interface SampleLine {
  /** A second line of the same name repeats the first. */
  line: { name: string } & Partial<LineFields>;
  visit: 0 | 1;
  everyPoint: Partial<ReadingFields>;
  points: [observation: Observation, rest?: Partial<ReadingFields>][];
}

const stake = (labelText: string) => ({ labelType: 'stake' as const, labelText });

const backYard = {
  name: 'Back yard',
  limits: along(target('atLeast', 2, '2%', 'downhill')),
  startElevation: feet(101.5),
  width: feet(12),
};

/** Two visits to a house lot: a yard surveyed and a drain laid; then the yard again, and paving. */
export const SLOPE_LINES: SampleLine[] = [
  {
    line: backYard,
    visit: 0,
    everyPoint: { distanceFromPrev: feet(8) },
    points: [
      [measured(-1.214), stake('A1')],
      [measured(-0.637), { ...stake('A2'), note: 'Water stands here after rain.' }],
      [measured(0.842), stake('A3')],
      [measured(-1.508), { labelType: 'gradeChange' }],
      [measured(-2.671), { labelType: 'custom', labelText: 'Fence' }],
    ],
  },
  {
    line: { name: 'North drain', limits: along(target('aim', 100 / 96, '1/8 in/ft', 'downhill')) },
    visit: 0,
    everyPoint: { distanceFromPrev: feet(10) },
    points: [
      [measured(-1.063), { labelType: 'custom', labelText: 'Cleanout' }],
      [measured(-1.021)],
      [measured(-1.088)],
      [
        measured(-0.974, { steady: false, plusMinus: 0.41 }),
        { note: 'Compactor running alongside.' },
      ],
      [measured(-1.047)],
      [measured(-1.012)],
      [measured(-1.079)],
      [measured(-1.052), { labelType: 'drain', note: 'Ties into the catch basin.' }],
    ],
  },
  {
    line: backYard,
    visit: 1,
    everyPoint: { distanceFromPrev: feet(8) },
    points: [
      [measured(-3.126), stake('A1')],
      [measured(-2.684), stake('A2')],
      [measured(-2.093), stake('A3')],
      [measured(-2.457), { labelType: 'gradeChange' }],
      [measured(-2.731), { labelType: 'custom', labelText: 'Fence' }],
    ],
  },
  {
    line: {
      name: 'Front walk',
      limits: {
        ...along(target('atMost', 5, '1 in 20', 'neutral')),
        cross: target('atMost', 100 / 48, '1 in 48', 'neutral').rule,
      },
    },
    visit: 1,
    everyPoint: { distanceFromPrev: feet(5) },
    points: [
      [measured(-3.412, { crossSlopePercent: 1.214 })],
      [measured(-4.187, { crossSlopePercent: 1.532 })],
      [measured(-4.356, { crossSlopePercent: 2.618 }), { note: 'Slab lifted by a root.' }],
      [measured(-3.905, { crossSlopePercent: 1.407 }), { labelType: 'curb' }],
    ],
  },
  {
    line: { name: 'Driveway' },
    visit: 1,
    everyPoint: { distanceFromPrev: feet(20) },
    points: [
      [typedGrade(-2.5), { labelType: 'gradeChange', note: 'Shot with the laser.' }],
      [typedGrade(-6.25), { labelType: 'curb' }],
    ],
  },
];
