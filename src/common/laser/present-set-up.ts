import { useEffect, useState } from 'react';

import { useLiveQuery } from '@/common/data/queries';
import { useLocalValue } from '@/common/data/use-local-value';
import { useRunUnit } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import { getLevelBook } from '@/data/level-book/level-book';
import type { Store } from '@/data/store/store';
import { chosenRodUnit, standingSetUp } from '@/records/local/laser';
import { setUpIn, usable } from '@/trade/level-book/level-book';
import { isToday, todayOn } from '@/trade/work-day';

/** The set-up that was made or confirmed on this phone today, if any. */
export function standingToday({ local, clock }: Store) {
  const standing = local.get(standingSetUp);
  return standing && isToday(standing.confirmedAt, todayOn(clock)) ? standing.id : undefined;
}

async function findLaser(store: Store, projectId: string | null) {
  const standingId = standingToday(store);
  const book = await getLevelBook(store, projectId ?? '');
  return { book, present: usable(setUpIn(book, standingId)) };
}

/** A project's level book and present set-up. It looks again on each return to the app. */
export function useLaserQuery(projectId: string | null) {
  const { lifecycle } = useServices();
  const query = useLiveQuery(findLaser, projectId);
  const { refetch } = query;
  useEffect(() => lifecycle.onForegroundChange(() => void refetch()), [lifecycle, refetch]);
  return query;
}

/** Null unless the laser was set up on this project today. */
export const usePresentSetUp = (projectId: string) =>
  useLaserQuery(projectId).data?.present ?? null;

/** The rod last used or, until there is one, the usual rod for the run unit. */
export function useRodUnit() {
  const [chosen] = useLocalValue(chosenRodUnit);
  const runUnit = useRunUnit();
  const [rodUnit, setRodUnit] = useState(chosen ?? runUnit);
  return { rodUnit, setRodUnit, wasAsked: chosen !== null };
}
