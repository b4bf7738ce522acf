import type { Checklist, PlaceKind, Standard } from '@/records/types/checklist';

import { ada } from './published/ada';
import { PHOTOS } from './published/notation';
import { prowag } from './published/prowag';

/** Answers hold the steps' ids, so one is never renamed or given to another step. */
export const builtInChecklists = (standard: Standard) =>
  Object.entries({ ada, prowag }[standard]()).map(([layout, steps]): Checklist => ({
    id: `${standard}-${layout}`,
    name: '',
    layout: layout as PlaceKind,
    standard,
    steps: [...steps, PHOTOS],
  }));
