import { createProject } from '@/data/projects/projects';
import type { Store } from '@/data/store/store';

import { lastChoice } from './destination';

/** Creates a project, and sends the readings that follow to it. */
export const startProject = (store: Store, fields: Parameters<typeof createProject>[1]) =>
  store.write(async (tx) => {
    const { id } = await createProject(tx, fields);
    await store.local.setIn(tx, lastChoice, { projectId: id });
  });
