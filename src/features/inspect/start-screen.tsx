import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useLocalValue } from '@/common/data/use-local-value';
import { listOwnChecklists } from '@/data/inspections/checklists';
import { getProject } from '@/data/projects/projects';
import { type Checklist, type PlaceKind, standardSchema } from '@/records/types/checklist';
import { builtInChecklists } from '@/trade/inspection/checklists';
import { STANDARD_NAMES } from '@/trade/inspection/published/notation';
import { Screen } from '@/ui/containers/screen';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Segmented } from '@/ui/controls/segmented';
import { LAYOUT_NAMES } from '@/words/inspection/results';

import { chosenStandard } from './preferences';
import { useStart } from './use-start';

const STANDARDS = standardSchema.options.map((value) => ({ value, label: STANDARD_NAMES[value] }));

function ChecklistRows({
  checklists,
  onPick,
}: {
  checklists: Checklist[];
  onPick: (checklist: Checklist) => void;
}) {
  const { t } = useLingui();
  const hints: Record<PlaceKind, string> = {
    curbRamp: t`Runs straight down to the street`,
    parallelRamp: t`Runs along the sidewalk, down to a landing`,
    ramp: t`One run, its landings and handrails`,
    walk: t`A stretch of sidewalk or path`,
    parking: t`A car or van space and its aisle`,
  };

  return (
    <RowCard>
      {checklists.map((checklist) => {
        const { id, name, layout } = checklist;
        const kind = t(LAYOUT_NAMES[layout]);
        return (
          <Row
            key={id}
            title={name || kind}
            detail={name ? kind : hints[layout]}
            onPress={() => onPick(checklist)}
          />
        );
      })}
    </RowCard>
  );
}

/** One tap on a checklist leads to its first step. */
export function StartScreen() {
  const { t } = useLingui();
  const { projectId } = useLocalSearchParams<{ projectId: string }>();
  const project = useLiveQuery(getProject, projectId);
  const own = useLiveQuery(listOwnChecklists);
  const [standard, setStandard] = useLocalValue(chosenStandard);
  const [isEditing, setEditing] = useState(false);
  const start = useStart();
  if (!project.data || !own.data)
    return <RecordUnavailable type="project" query={project.data ? own : project} />;

  const builtIn = builtInChecklists(standard);
  const standardName = STANDARD_NAMES[standard];
  const begin = (checklist: Checklist) => start({ projectId, checklist });
  function edit({ id }: Checklist) {
    setEditing(false);
    router.navigate(`/checklist/${id}`);
  }

  return (
    <Screen
      back
      help="inspection"
      title={t`New inspection`}
      subtitle={project.data.name}
      action={<Button variant="link" label={t`Edit checklists`} onPress={() => setEditing(true)} />}
    >
      {own.data.length > 0 && (
        <Section title={t`Your checklists`}>
          <ChecklistRows checklists={own.data} onPick={begin} />
        </Section>
      )}
      <Section
        title={t`Published checklists`}
        note={t`ADA 2010 is for sites and buildings, and PROWAG for streets. An agency may set limits of its own.`}
      >
        <Segmented
          label={t`Standard`}
          options={STANDARDS}
          value={standard}
          onChange={setStandard}
        />
        <ChecklistRows checklists={builtIn} onPick={begin} />
      </Section>
      {isEditing && (
        <Sheet title={t`Edit checklists`} onClose={() => setEditing(false)}>
          {own.data.length > 0 && (
            <Section title={t`Change one of yours`}>
              <ChecklistRows checklists={own.data} onPick={edit} />
            </Section>
          )}
          <Section title={t`Copy one from ${standardName}`}>
            <ChecklistRows checklists={builtIn} onPick={edit} />
          </Section>
        </Sheet>
      )}
    </Screen>
  );
}
