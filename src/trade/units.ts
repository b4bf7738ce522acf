import type { GradeUnit } from '@/records/fields/target';
import type { Precision } from '@/records/local/settings';

export interface GradeFormat {
  unit: GradeUnit;
  precision: Precision;
}

const DEGREES_PER_RADIAN = 180 / Math.PI;

export const percentToDegrees = (percent: number) => Math.atan(percent / 100) * DEGREES_PER_RADIAN;
export const degreesToPercent = (degrees: number) => Math.tan(degrees / DEGREES_PER_RADIAN) * 100;

interface Unit {
  name: string;
  /** What is written before and after the number. */
  prefix: string;
  suffix: string;
  fromPercent: (percent: number) => number;
  toPercent: (value: number) => number;
}

const risePer = (run: number) => ({
  prefix: '',
  fromPercent: (percent: number) => percent * (run / 100),
  toPercent: (rise: number) => rise / (run / 100),
});

const reciprocal = (value: number) => 100 / value;

export const GRADE_UNITS: Record<GradeUnit, Unit> = {
  percent: { name: 'Percent', suffix: '%', ...risePer(100) },
  degree: {
    name: 'Degrees',
    prefix: '',
    suffix: '°',
    fromPercent: percentToDegrees,
    toPercent: degreesToPercent,
  },
  inPerFt: { name: 'in/ft', suffix: ' in/ft', ...risePer(12) },
  ratio: {
    name: 'Ratio',
    prefix: '1 in ',
    suffix: '',
    fromPercent: reciprocal,
    toPercent: reciprocal,
  },
  mmPerM: { name: 'mm/m', suffix: ' mm/m', ...risePer(1000) },
  pitch: { name: 'Roof pitch', suffix: ' in 12', ...risePer(12) },
};
