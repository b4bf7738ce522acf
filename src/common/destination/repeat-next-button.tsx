import { useLingui } from '@lingui/react/macro';

import { useLiveQuery } from '@/common/data/queries';
import { nextRepeat } from '@/data/lines/repeats';
import type { Line } from '@/records/types/line';
import { Button } from '@/ui/controls/button';

import { useChooseDestination } from './use-destination';

/** Goes on from a repeat that is complete, without a trip back to the project. */
export function RepeatNextButton({ completed }: { completed: Line }) {
  const { t } = useLingui();
  const choose = useChooseDestination();
  const { data: repeat } = useLiveQuery(nextRepeat, completed);
  if (!repeat) return null;
  const { name, line } = repeat;

  return (
    <Button
      label={t`Repeat ${name}`}
      size="glove"
      onPress={() => void choose({ projectId: line.projectId, repeats: line })}
    />
  );
}
