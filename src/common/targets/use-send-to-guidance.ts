import { useLingui } from '@lingui/react/macro';
import { router } from 'expo-router';

import { useStore } from '@/common/data/store-provider';
import { useWrite } from '@/common/data/use-write';
import type { Target } from '@/records/fields/target';
import { settings } from '@/records/local/settings';

export function useSendToGuidance() {
  const { t } = useLingui();
  const store = useStore();
  const write = useWrite();

  return async (target: Target) => {
    const isSet = await write(t`Could not set the target`, (tx) =>
      store.local.setIn(tx, settings.guidanceTarget, target),
    );
    if (!isSet) return;
    if (router.canDismiss()) router.dismissTo('/guidance');
    else router.navigate('/guidance');
  };
}
