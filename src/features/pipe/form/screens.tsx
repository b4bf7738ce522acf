import { useLingui } from '@lingui/react/macro';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { useLiveQuery, useSnapshot } from '@/common/data/queries';
import { RecordUnavailable } from '@/common/data/record-unavailable';
import { useDelete } from '@/common/data/use-delete';
import { useWrite } from '@/common/data/use-write';
import { useRunUnit } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { listPipes, type PipeOwners } from '@/data/pipes/pipe-list';
import { type FoundPipe, getGround, getPipe } from '@/data/pipes/pipes';
import { getProject } from '@/data/projects/projects';
import { createRecord, updateRecord } from '@/data/store/records';
import type { Reader } from '@/data/store/tables';
import { isSame } from '@/lib/same';
import { firstPlan } from '@/trade/pipe/usual';
import { goBack } from '@/ui/containers/go-back';
import { Button } from '@/ui/controls/button';
import { useWords } from '@/ui/words';
import { describeLabel } from '@/words/readings';

import { PipeEditor } from './pipe-editor';
import type { Edited } from './pipe-form';

async function findSite(reader: Reader, owners: PipeOwners) {
  const { projectId } = owners;
  if (!(await getProject(reader, projectId))) return null;
  return {
    ground: await getGround(reader, owners),
    others: await listPipes(reader, { projectId }),
  };
}

export function NewPipeScreen() {
  const { t } = useLingui();
  const words = useWords();
  const { device } = useServices();
  const write = useWrite();
  const runUnit = useRunUnit();
  const owners = useLocalSearchParams<{
    projectId: string;
    lineId?: string;
    planLineId?: string;
  }>();
  // Live, since the last shots of the survey may still be on their way to the store.
  const query = useLiveQuery(findSite, owners);
  // Chosen once, so that a double tap makes one pipe.
  const [id] = useState(() => device.newId());
  if (!query.data) return <RecordUnavailable type="project" query={query} />;

  const { ground, others } = query.data;
  const number = others.length + 1;
  const plan = firstPlan(ground, runUnit, others, (label) => describeLabel(words, label));

  async function save(edited: Edited, allowLeaving: () => void) {
    const isSaved = await write(t`Could not save`, (tx) =>
      createRecord(tx, 'pipe', { ...owners, ...edited, createdAt: tx.now }, id),
    );
    if (!isSaved) return;
    allowLeaving();
    router.replace(`/pipe/${id}`);
  }

  const pipe = { ...plan, name: t`Pipe ${number}`, spacing: null };
  return <PipeEditor title={t`New pipe`} pipe={pipe} ground={ground} onSave={save} />;
}

function EditPipe({ pipe, ground }: FoundPipe) {
  const { t } = useLingui();
  const write = useWrite();
  const remove = useDelete();

  /** Only what was edited, so that another phone's change to the rest stays. */
  async function save(edited: Edited, allowLeaving: () => void) {
    const changes = Object.entries(edited).filter(
      ([name, value]) => !isSame(value, pipe[name as keyof Edited]),
    );
    const isSaved = await write(t`Could not save`, (tx) =>
      updateRecord(tx, 'pipe', pipe.id, Object.fromEntries(changes)),
    );
    if (!isSaved) return;
    allowLeaving();
    goBack();
  }

  async function deletePipe(allowLeaving: () => void) {
    if (!(await remove({ type: 'pipe', ...pipe }))) return;
    allowLeaving();
    router.dismissAll();
    router.navigate(`/project/${pipe.projectId}`);
  }

  return (
    <PipeEditor
      title={pipe.trench ? t`Edit pipe` : t`Edit stake-out`}
      pipe={pipe}
      ground={ground}
      onSave={save}
      below={(allowLeaving) => (
        <Button
          label={pipe.trench ? t`Delete pipe` : t`Delete stake-out`}
          variant="danger"
          onPress={() => void deletePipe(allowLeaving)}
        />
      )}
    />
  );
}

export function EditPipeScreen() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useSnapshot(getPipe, id);
  return query.data ? (
    <EditPipe {...query.data} />
  ) : (
    <RecordUnavailable type="pipe" query={query} />
  );
}
