import { useStore } from '@/common/data/store-provider';
import { useStoreQuery } from '@/common/data/use-store-query';
import { useWrite } from '@/common/data/use-write';
import { useDialog } from '@/ui/dialog';

import {
  type Choice,
  type Destination,
  findDestination,
  isNewVisit,
  lastChoice,
} from './destination';

/** With a `readingId` it reads afresh, so that a form never starts from an answer being replaced. */
export const useDestination = (readingId?: string) =>
  useStoreQuery(
    ['destination', readingId],
    ['localValue', 'project', 'line', 'reading'],
    findDestination,
  );

/** Sends the readings that follow somewhere else. True means that the choice was saved. */
export function useChooseDestination() {
  const { local } = useStore();
  const write = useWrite();

  return (choice: Choice) =>
    write('Could not change where readings go', (tx) =>
      local.setIn(tx, lastChoice, { ...choice, pickedAt: choice.lineId ? tx.now : undefined }),
    );
}

/** After a long break, asks whether the line goes on. Null means that the user backed out. */
export function useConfirmLine() {
  const { clock } = useStore();
  const dialog = useDialog();

  return async (destination: Destination): Promise<Destination | null> => {
    const { project, line } = destination;
    if (!line || !isNewVisit(destination, clock.now())) return destination;
    return dialog.choose<Destination>({
      title: 'Same line as last time?',
      message: `The last reading on ${line.name} in ${project.name} is over 8 hours old. Continue only if you are picking up where it ended.`,
      choices: [
        {
          label: 'Start a new line',
          variant: 'primary',
          value: { ...destination, line: null, original: null },
        },
        { label: `Continue ${line.name}`, value: destination },
      ],
    });
  };
}
