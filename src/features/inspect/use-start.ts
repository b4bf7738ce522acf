import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useStore } from '@/common/data/store-provider';
import { useOneAtATime } from '@/common/data/use-one-at-a-time';
import { useWrite } from '@/common/data/use-write';
import { useGate } from '@/common/purchase/gate';
import { getChecklist } from '@/data/inspections/checklists';
import { type NewInspection, startInspection } from '@/data/inspections/inspections';

import { usualInspector } from './preferences';

/** Begins an inspection under its checklist as that now is. The first step replaces this screen. */
export function useStart() {
  const { t } = useLingui();
  const { local, clock } = useStore();
  const gate = useGate();
  const write = useWrite();
  const { run } = useOneAtATime();

  const begin = (start: NewInspection, handsFree?: string) =>
    write(t`Could not start the inspection`, async (tx) => {
      const { id } = await startInspection(tx, {
        ...start,
        ...local.get(usualInspector),
        checklist: (await getChecklist(tx, start.checklist.id)) ?? start.checklist,
        utcOffsetMinutes: clock.utcOffsetMinutes(),
      });
      tx.afterCommit(() =>
        router.replace({
          pathname: `/inspection/${id}/steps`,
          params: handsFree ? { handsFree } : {},
        }),
      );
    });

  return (...start: Parameters<typeof begin>) =>
    gate('newRecord', () => void run(() => begin(...start)));
}
