import { useEffect, useState } from 'react';

import { useServices } from '@/common/services';
import { openStore, type Store } from '@/data/store/store';
import { messageOf } from '@/ui/message-of';

/** Null while the database opens. A failure goes to the error boundary, which can try again. */
export function useOpenedStore() {
  const { sqlite, clock, device } = useServices();
  const [outcome, setOutcome] = useState<Store | Error | null>(null);

  useEffect(() => {
    openStore({ sqlite, clock, newId: () => device.newId() }).then(setOutcome, (cause: unknown) =>
      setOutcome(new Error(messageOf(cause), { cause })),
    );
  }, [sqlite, clock, device]);

  if (outcome instanceof Error) throw outcome;
  return outcome;
}
