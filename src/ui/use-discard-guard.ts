import { useLingui } from '@lingui/react/macro';
import { usePreventRemove } from 'expo-router';
import { useState } from 'react';

import { useDialog } from './dialog';

/** Asks before typed text is thrown away. */
export function useConfirmDiscard() {
  const { t } = useLingui();
  const dialog = useDialog();
  return () =>
    dialog.confirm({
      title: t`Discard your changes?`,
      action: t`Discard`,
      destructive: true,
      cancel: t`Keep editing`,
    });
}

/** Guards a screen with unsaved changes. Call the result after saving, just before leaving. */
export function useDiscardGuard(hasChanges: boolean) {
  const confirmDiscard = useConfirmDiscard();
  const [leaving, setLeaving] = useState(false);

  const lift = usePreventRemove(hasChanges && !leaving, ({ repeat }) => {
    void confirmDiscard().then((discard) => {
      if (!discard) return;
      setLeaving(true);
      repeat();
    });
  });

  return () => {
    setLeaving(true);
    lift();
  };
}
