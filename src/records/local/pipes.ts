import { z } from 'zod';

import { idSchema } from '@/records/record';

import { localValue } from './local-value';

/** The project that is being surveyed for a drain, in which Survey offers the way on to the pipe. */
export const drainProject = localValue('drainProject', idSchema.nullable(), null);

/** What the dig sheet's depths and rod readings are to. */
export const digPart = localValue('digPart', z.enum(['trench', 'invert']), 'trench');

export const laysFromOutlet = localValue('laysFromOutlet', z.boolean(), false);
