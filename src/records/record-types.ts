import type { z } from 'zod';

import { NO_LIMITS } from './fields/target';
import type { RecordHead } from './record';
import { lineFieldsSchema } from './types/line';
import { photoFieldsSchema } from './types/photo';
import { presetFieldsSchema } from './types/preset';
import { projectFieldsSchema } from './types/project';
import { readingFieldsSchema } from './types/reading';

/** Everything that syncs and is backed up. */
export const RECORD_TYPES = ['project', 'line', 'reading', 'photo', 'preset'] as const;
export type RecordType = (typeof RECORD_TYPES)[number];

export const FIELD_SCHEMAS = {
  project: projectFieldsSchema,
  line: lineFieldsSchema,
  reading: readingFieldsSchema,
  photo: photoFieldsSchema,
  preset: presetFieldsSchema,
};

export type FieldsOf<Type extends RecordType> = z.infer<(typeof FIELD_SCHEMAS)[Type]>;
export type RecordOf<Type extends RecordType> = RecordHead & FieldsOf<Type>;

export interface RecordKey {
  type: RecordType;
  id: string;
}

/** Stands for the content of a purged project or line when a reading turns up in it. */
export const RECOVERED: { [Type in RecordType]?: Partial<FieldsOf<Type>> } = {
  project: {
    name: 'Recovered project',
    clientName: '',
    clientContact: '',
    siteDetails: '',
    notes: '',
  },
  line: {
    name: 'Recovered line',
    limits: NO_LIMITS,
    startLabel: '',
    startElevation: null,
    width: null,
    repeatsLineId: null,
  },
};
