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
  fromPercent: (percent: number) => number;
  toPercent: (value: number) => number;
}

const risePer = (run: number) => ({
  fromPercent: (percent: number) => percent * (run / 100),
  toPercent: (rise: number) => rise / (run / 100),
});

const reciprocal = (value: number) => 100 / value;

export const GRADE_UNITS: Record<GradeUnit, Unit> = {
  percent: risePer(100),
  degree: { fromPercent: percentToDegrees, toPercent: degreesToPercent },
  inPerFt: risePer(12),
  ratio: { fromPercent: reciprocal, toPercent: reciprocal },
  mmPerM: risePer(1000),
  pitch: risePer(12),
};
