import { useStoreQuery } from '@/common/data/use-store-query';
import { listLines } from '@/data/lines/lines';
import type { Line } from '@/records/types/line';
import { Button } from '@/ui/button';

import { nextToRepeat } from './next-to-repeat';
import { useChooseDestination } from './use-destination';
import { repeatOf } from './use-survey-into';

/** Goes on from a repeat that is complete, without a trip back to the project. */
export function RepeatNextButton({ completed }: { completed: Line }) {
  const { projectId } = completed;
  const choose = useChooseDestination();
  const { data: lines = [] } = useStoreQuery(['linesToRepeat', projectId], ['line'], (store) =>
    listLines(store, projectId),
  );
  const line = nextToRepeat(lines, completed);
  if (!line) return null;

  return (
    <Button
      label={`Repeat ${line.name}`}
      size="glove"
      onPress={() => void choose({ projectId, newLine: repeatOf(line) })}
    />
  );
}
