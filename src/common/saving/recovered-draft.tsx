import { router } from 'expo-router';
import { useEffect, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';

import { type Draft, recoverDraft } from './draft';
import { SaveSheet } from './save-sheet';

/** Mounted once, at launch. Reopens the form that the system killed while the camera was up. */
export function RecoveredDraft() {
  const store = useStore();
  const services = useServices();
  const [draft, setDraft] = useState<Draft | null>(null);

  useEffect(() => {
    void recoverDraft(store, services).then((found) => {
      if (found?.taken) setDraft(found);
      else if (found) router.navigate(`/reading/${found.readingId}`);
    });
  }, [store, services]);

  return (
    draft?.taken && (
      <SaveSheet
        readingId={draft.readingId}
        taken={draft.taken}
        recovered={draft.text}
        onClose={() => setDraft(null)}
      />
    )
  );
}
