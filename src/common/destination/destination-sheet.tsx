import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { nameSchema } from '@/records/fields/text';
import { Button } from '@/ui/button';
import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Section } from '@/ui/section';
import { Sheet } from '@/ui/sheet';

import type { Choice, Destination } from './destination';
import { LineList } from './line-list';
import { NameSheet } from './name-sheet';
import { ProjectList } from './project-list';
import { startProject } from './start-project';
import { useChooseDestination } from './use-destination';

interface Props {
  destination: Destination;
  onClose: () => void;
}

export function DestinationSheet({ destination: { project, line }, onClose }: Props) {
  const store = useStore();
  const chooseDestination = useChooseDestination();
  const [asking, setAsking] = useState<'project' | 'newProject' | null>(null);
  const back = () => setAsking(null);

  async function choose(choice: Partial<Choice>) {
    if (await chooseDestination({ projectId: project.id, ...choice })) onClose();
  }

  return (
    <>
      <Sheet title="Save to" onClose={onClose}>
        <Section title="Project">
          <RowCard>
            <Row
              title={project.name}
              detail="Choose another project"
              onPress={() => setAsking('project')}
            />
          </RowCard>
          <Button
            label="New project"
            icon={Plus}
            size="glove"
            onPress={() => setAsking('newProject')}
          />
        </Section>
        <Section
          title="Line"
          note="A line is one pass along one path, such as one drain. Each gets its own profile."
        >
          <LineList
            projectId={project.id}
            currentId={line?.id}
            onPick={(lineId) => void choose({ lineId })}
            onNew={(name) => choose({ newLine: { name, repeatsLineId: null } })}
          />
        </Section>
      </Sheet>
      {asking === 'project' && (
        <Sheet title="Choose a project" onClose={back}>
          <ProjectList
            currentId={project.id}
            onPick={(projectId) => (projectId === project.id ? back() : void choose({ projectId }))}
          />
        </Sheet>
      )}
      {asking === 'newProject' && (
        <NameSheet
          title="New project"
          label="Project name"
          action="Create"
          schema={nameSchema}
          onSubmit={(name) => startProject(store, { name }).then(onClose)}
          onClose={back}
        />
      )}
    </>
  );
}
