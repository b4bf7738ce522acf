import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';

import { useLivePages } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { ProjectList } from '@/common/destination/line-sheet';
import { NameSheet } from '@/common/fields/name-sheet';
import { useGate } from '@/common/purchase/gate';
import { useServices } from '@/common/services';
import { listPipes } from '@/data/pipes/pipe-list';
import { createProject, listProjects } from '@/data/projects/projects';
import { createRecord } from '@/data/store/records';
import type { Tx } from '@/data/store/transaction';
import type { Length } from '@/records/fields/length';
import { straightLayout } from '@/records/types/pipe';
import { Sheet } from '@/ui/containers/sheet';
import { Button } from '@/ui/controls/button';

import type { Calculation } from './calculate';

export interface Staked {
  calculation: Calculation;
  spacing?: Length;
  /** Without one, it starts from the ground. */
  start?: Length;
}

export function SaveToProject(staked: Staked) {
  const { t } = useLingui();
  const gate = useGate();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button label={t`Save to a project`} onPress={() => gate('newRecord', () => setOpen(true))} />
      {isOpen && <ProjectChoice {...staked} onClose={() => setOpen(false)} />}
    </>
  );
}

function ProjectChoice({ calculation, spacing, start, onClose }: Staked & { onClose: () => void }) {
  const { t } = useLingui();
  const store = useStore();
  const { device } = useServices();
  const write = useWrite();
  const { run: once } = useOneAtATime();
  const { items } = useLivePages(listProjects, '');
  const [isNaming, setNaming] = useState(false);
  const [id] = useState(() => device.newId());

  async function add(tx: Tx, projectId: string) {
    const { run, percent, grade } = calculation;
    const number = (await listPipes(tx, { projectId })).filter(({ trench }) => !trench).length + 1;
    const layout = straightLayout(
      run,
      { percent: 0 - percent, spelling: grade.spelling },
      start ? { kind: 'invert', at: start } : { kind: 'depth', at: { ...run, value: 0 } },
    );
    const fields = { projectId, layout, spacing, unit: run.unit, trench: null, leastFall: null };
    await createRecord(
      tx,
      'pipe',
      { ...fields, name: t`Stake-out ${number}`, createdAt: tx.now },
      id,
    );
  }

  function open() {
    onClose();
    router.navigate(`/pipe/${id}`);
  }

  const saveTo = (projectId: string) =>
    once(async () => {
      if (await write(t`Could not save`, (tx) => add(tx, projectId))) open();
    });
  const saveToNew = (name: string) =>
    store.write(async (tx) => add(tx, (await createProject(tx, { name })).id)).then(open);

  if (!items) return null;
  return isNaming || items.length === 0 ? (
    <NameSheet
      title={t`New project`}
      label={t`Project name`}
      onSubmit={saveToNew}
      onClose={onClose}
    />
  ) : (
    <Sheet title={t`Save to a project`} onClose={onClose}>
      <Button label={t`New project`} icon={Plus} onPress={() => setNaming(true)} />
      <ProjectList onPick={(project) => saveTo(project.id)} />
    </Sheet>
  );
}
