import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';

import { useLiveQuery } from '@/common/data/queries';
import { useStore } from '@/common/data/store-provider';
import { changeLineLimits, keepingOwnLimits } from '@/data/lines/lines';
import type { Store } from '@/data/store/store';
import { type Limits, NO_LIMITS } from '@/records/fields/target';
import { useDialog } from '@/ui/containers/dialog';
import { useWords } from '@/ui/words';

import { findDestination, surveyLimits, surveyLimitsIn } from './destination';
import { openLine } from './save-reading';
import { useDestination } from './use-destination';

/** Before a line's limits change, asks about readings with their own. Null if the user backs out. */
export function useAskAboutOwnLimits() {
  const { t } = useLingui();
  const store = useStore();
  const dialog = useDialog();

  return async (lineId: string, change: Partial<Limits>) => {
    const count = (await keepingOwnLimits(store, lineId, change)).length;
    if (count === 0) return 'keep';
    return dialog.choose({
      title: t`Apply to earlier readings too?`,
      message: t`${plural(count, {
        one: '# reading on this line keeps the target or limit that it was saved with.',
        other: '# readings on this line keep the targets or limits that they were saved with.',
      })}`,
      choices: [
        { label: t`Apply to all readings`, variant: 'primary', value: 'replace' },
        { label: t`Leave them as they are`, value: 'keep' },
      ],
    });
  };
}

const firstLineLimits = (store: Store) => Promise.resolve(surveyLimitsIn(store, null));

/** The limits of the line that the next reading joins, also before that line or its project exists. */
export function useDestinationLimits() {
  const store = useStore();
  const words = useWords();
  const askAboutOwnLimits = useAskAboutOwnLimits();
  const { data: destination } = useDestination();
  const { data: ofFirstLine } = useLiveQuery(firstLineLimits);

  /** It may ask a question first. A failed write rejects. */
  async function changeLimits(change: Partial<Limits>) {
    const latest = await findDestination(store);
    const own = latest?.line ? await askAboutOwnLimits(latest.line.id, change) : 'keep';
    if (!own) return;

    const projectId = latest?.project.id ?? null;
    const limits = { ...surveyLimitsIn(store, projectId), ...change };
    await store.write(async (tx) => {
      // A repeat has limits already, its original's, so it needs a line to hold different ones.
      const line = (latest?.line ?? latest?.original) && (await openLine(store, tx, words, latest));
      if (line) await changeLineLimits(tx, line.id, change, own);
      await store.local.setIn(tx, surveyLimits, { projectId, limits });
    });
  }

  const limits = destination === null ? ofFirstLine : destination?.limits;
  return { limits: limits ?? NO_LIMITS, changeLimits };
}
