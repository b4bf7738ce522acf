import { useState, useSyncExternalStore } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { createProject, listProjects } from '@/data/projects/projects';
import { syncState } from '@/data/sync/state';
import { FIRST_ACCOUNT } from '@test/stand-ins/cloud';

import type { SecondDevice } from './open-second-device';
import { ProjectControls } from './project-controls';
import { Choice } from '../controls/choice';

export function DeviceControls({ store, engine }: SecondDevice) {
  const projects = useLiveQuery(listProjects).data?.items;
  const mode = useSyncExternalStore(store.onChange, () => store.local.get(syncState.mode));
  const [chosenId, choose] = useState<string>();
  const project = projects?.find(({ id }) => id === chosenId) ?? projects?.[0];

  async function addProject() {
    const name = `iPad job ${(projects?.length ?? 0) + 1}`;
    choose((await store.write((tx) => createProject(tx, { name }))).id);
  }

  return (
    <>
      {mode !== 'on' && (
        <button onClick={() => void engine.agreeToUpload(FIRST_ACCOUNT)}>Resume its sync</button>
      )}
      <button onClick={() => void addProject()}>Add a project</button>
      {projects && project && (
        <>
          <Choice
            label="Its projects"
            options={Object.fromEntries(projects.map(({ name, id }) => [name, id]))}
            value={project.id}
            onChange={choose}
          />
          <ProjectControls project={project} />
        </>
      )}
    </>
  );
}
