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

/** Asks before a screen is left. Calling the result lifts the guard, just before leaving. */
export function useLeaveGuard(isGuarded: boolean, confirm: () => Promise<boolean>) {
  const [leaving, setLeaving] = useState(false);

  const lift = usePreventRemove(isGuarded && !leaving, ({ repeat }) => {
    void confirm().then((mayLeave) => {
      if (!mayLeave) return;
      setLeaving(true);
      repeat();
    });
  });

  return () => {
    setLeaving(true);
    lift();
  };
}

/** Guards a screen with unsaved changes. Call the result after saving. */
export const useDiscardGuard = (hasChanges: boolean) =>
  useLeaveGuard(hasChanges, useConfirmDiscard());
