import { z } from 'zod';

import { localValue } from '@/records/local/local-value';
import { standardSchema } from '@/records/types/checklist';
import { inspectionFieldsSchema, MOST_READINGS } from '@/records/types/inspection';

export const chosenStandard = localValue('inspectionStandard', standardSchema, 'ada');

/** Whether slopes are sensed, or typed from a digital level. */
export const slopesFrom = localValue('inspectionSlopesFrom', z.enum(['phone', 'level']), 'phone');

export const readingsOfEachSlope = localValue(
  'inspectionReadings',
  z.number().int().min(1).max(MOST_READINGS),
  1,
);

/** As last typed on this phone, for each new inspection to start with. */
export const usualInspector = localValue(
  'inspector',
  inspectionFieldsSchema.pick({ inspector: true, instrument: true }),
  { inspector: '', instrument: '' },
);
