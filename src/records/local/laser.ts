import { z } from 'zod';

import { rodUnitSchema } from '@/records/fields/rod';
import { idSchema, instantSchema } from '@/records/record';

import { localValue } from './local-value';

/** Null until the user has been asked. */
export const chosenRodUnit = localValue('rodUnit', rodUnitSchema.nullable(), null);

/** Where this crew's laser stands, and when they last said so. Another phone may have another laser. */
export const standingSetUp = localValue(
  'standingSetUp',
  z
    .object({
      id: idSchema,
      confirmedAt: instantSchema,
      /** While it is being moved, the foresight as typed: that cannot be read again afterwards. */
      foresight: z.string().optional(),
    })
    .nullable(),
  null,
);

/** What Survey opens with. */
export const surveyInstrument = localValue('surveyInstrument', z.enum(['phone', 'laser']), 'phone');
