import { z } from 'zod';

import { distanceSchema, lengthUnitSchema } from '@/records/fields/length';
import { gradeUnitSchema, targetSchema } from '@/records/fields/target';

import { localValue } from './local-value';

export const DEFAULT_SENSITIVITY = 7;

const precisionSchema = z.literal([0.1, 0.5, 1]);
export type Precision = z.infer<typeof precisionSchema>;

export const languageSchema = z.enum(['en', 'es']);
export type Language = z.infer<typeof languageSchema>;

const oneToTen = z.number().int().min(1).max(10);

export const settings = {
  unit: localValue('unit', gradeUnitSchema, 'percent'),
  precision: localValue('precision', precisionSchema, 0.1),
  sensitivity: localValue('sensitivity', oneToTen, DEFAULT_SENSITIVITY),
  arrowSensitivity: localValue('arrowSensitivity', oneToTen, 5),
  highVibration: localValue('highVibration', z.boolean(), false),
  audio: localValue('audio', z.boolean(), false),
  speakGrade: localValue('speakGrade', z.boolean(), false),
  showCrossSlope: localValue('showCrossSlope', z.boolean(), false),
  /** Null follows the phone. */
  language: localValue('language', languageSchema.nullable(), null),
  /** Null follows the phone's region. */
  runUnit: localValue('runUnit', lengthUnitSchema.nullable(), null),
  guidanceTarget: localValue('guidanceTarget', targetSchema, {
    rule: { kind: 'aim', grade: { percent: 2, spelling: '2%' } },
    direction: 'downhill',
  }),
  /** Uphill is the right edge higher. */
  guidanceCrossTarget: localValue('guidanceCrossTarget', targetSchema.nullable(), null),
  /** Of the pipe or board that Guidance is setting. */
  boardLength: localValue('boardLength', distanceSchema.nullable(), null),
};
