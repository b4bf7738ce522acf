import type { Tx } from '@/data/store/transaction';
import { log } from '@/lib/log';
import { useDialog } from '@/ui/containers/dialog';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { useStore } from './store-provider';

/** For a change made outside a form. A failure is shown under `failure`; true means it was saved. */
export function useWrite() {
  const store = useStore();
  const dialog = useDialog();
  const words = useWords();

  return (failure: string, work: (tx: Tx) => Promise<unknown>) =>
    store.write(work).then(
      () => true,
      (error: unknown) => {
        log.failure('saving a change', error);
        dialog.tell({ title: failure, message: describeError(words, error) });
        return false;
      },
    );
}
