import type { Tx } from '@/data/store/transaction';
import { useDialog } from '@/ui/dialog';
import { messageOf } from '@/ui/message-of';

import { useStore } from './store-provider';

/** For a change made outside a form. A failure is shown under `failure`; true means it was saved. */
export function useWrite() {
  const store = useStore();
  const dialog = useDialog();

  return (failure: string, work: (tx: Tx) => Promise<unknown>) =>
    store.write(work).then(
      () => true,
      (error: unknown) => {
        dialog.tell({ title: failure, message: messageOf(error) });
        return false;
      },
    );
}
