import { useLingui } from '@lingui/react/macro';
import { useLocalSearchParams } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { RecordNotices } from '@/common/data/record-notices';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useDelete } from '@/common/data/use-delete';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { useRunUnit } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { getChecklist } from '@/data/inspections/checklists';
import { createRecord, updateRecord } from '@/data/store/records';
import { nameSchema } from '@/records/fields/text';
import type { Checklist, Step } from '@/records/types/checklist';
import { plainStep, withoutLooseEnds } from '@/trade/inspection/editing';
import { useDialog } from '@/ui/containers/dialog';
import { goBack } from '@/ui/containers/go-back';
import { Screen } from '@/ui/containers/screen';
import { useDiscardGuard } from '@/ui/containers/use-discard-guard';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { TextField } from '@/ui/controls/text-field';
import { useWords } from '@/ui/words';
import { limitWords } from '@/words/inspection/limits';
import { checklistName, LAYOUT_NAMES } from '@/words/inspection/results';
import { stepName } from '@/words/inspection/steps';

import { partsOf, StepSheet } from './step-sheet';

/** A published checklist cannot be changed, so saving makes a copy of it. */
function ChecklistEditor({ original }: { original: Checklist }) {
  const { t } = useLingui();
  const words = useWords();
  const { device } = useServices();
  const dialog = useDialog();
  const write = useWrite();
  const remove = useDelete();
  const { run, isBusy } = useOneAtATime();
  const [edit, setEdit] = useState<Partial<Checklist>>({});
  const [editing, setEditing] = useState<Step | null>(null);
  const allowLeaving = useDiscardGuard(Object.keys(edit).length > 0);
  const isCopy = !original.name;
  const kind = t(LAYOUT_NAMES[original.layout]);
  const checklist = { ...original, name: original.name || t`${kind} (copy)`, ...edit };
  const { id, name, layout, steps } = checklist;
  const nameProblem = nameSchema.safeParse(name).error?.issues[0]?.message;
  const describe = limitWords(words, checklist, useRunUnit());

  function leave() {
    allowLeaving();
    goBack();
  }

  async function save() {
    const isSaved = await write(t`Could not save the checklist`, (tx) =>
      isCopy ? createRecord(tx, 'checklist', checklist) : updateRecord(tx, 'checklist', id, edit),
    );
    if (isSaved) leave();
  }

  async function addStep() {
    const takes = await dialog.choose({
      title: t`What does the step take?`,
      choices: [
        { label: t`A slope`, value: 'slope' },
        { label: t`A length`, value: 'length' },
        { label: t`Yes or no`, value: 'reply' },
        { label: t`Photos`, value: 'photos' },
      ],
    });
    const stepId = `own${device.newId().replace(/\W/g, '').slice(-16)}`;
    if (takes) setEditing(plainStep(stepId, takes, partsOf(layout)[0] ?? ''));
  }

  function changeSteps(changed: Step[]) {
    setEdit({ ...edit, steps: withoutLooseEnds(changed) });
    setEditing(null);
  }

  return (
    <Screen
      back
      title={isCopy ? t`New checklist` : t`Edit checklist`}
      subtitle={checklistName(words, { ...original, name: '' })}
      footer={
        <Button
          label={t`Save`}
          variant="primary"
          busy={isBusy}
          disabled={!!nameProblem || steps.length === 0}
          onPress={() => void run(save)}
        />
      }
    >
      {!isCopy && <RecordNotices type="checklist" id={id} />}
      <TextField
        label={t`Name`}
        hint={t`Reports give it as the source of each limit that you change.`}
        value={name}
        error={nameProblem}
        onChangeText={(text) => setEdit({ ...edit, name: text })}
      />
      <Section
        title={t`Steps`}
        note={t`Inspections already made keep the limits that they were made under.`}
      >
        <RowCard>
          {steps.map((step) => (
            <Row
              key={step.id}
              title={stepName(words, step)}
              detail={describe.step(step)}
              onPress={() => setEditing(step)}
            />
          ))}
        </RowCard>
      </Section>
      <Button label={t`Add a step`} icon={Plus} onPress={() => void addStep()} />
      {!isCopy && (
        <Button
          label={t`Delete checklist`}
          variant="danger"
          onPress={() =>
            void remove({ type: 'checklist', id, name: original.name }).then(
              (isDeleted) => isDeleted && leave(),
            )
          }
        />
      )}
      {editing && (
        <StepSheet
          checklist={checklist}
          step={editing}
          onChange={changeSteps}
          onClose={() => setEditing(null)}
        />
      )}
    </Screen>
  );
}

export function ChecklistScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useLiveQuery(getChecklist, id);
  return query.data ? (
    <ChecklistEditor original={query.data} />
  ) : (
    <RecordUnavailable type="checklist" query={query} />
  );
}
