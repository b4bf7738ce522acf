import FileText from 'lucide-react-native/icons/file-text';
import Folder from 'lucide-react-native/icons/folder';
import TriangleRight from 'lucide-react-native/icons/triangle-right';
import { useEffect, useEffectEvent } from 'react';

import { RowCard } from '@/ui/card';
import { Row } from '@/ui/row';
import { Sheet } from '@/ui/sheet';
import { Text } from '@/ui/text';

import { TRIAL_DAYS } from './entitlement';
import { PurchaseButtons } from './purchase-buttons';
import { useEntitlement } from './use-entitlement';

export function Paywall({ onClose, onUnlocked }: { onClose: () => void; onUnlocked: () => void }) {
  const unlocked = useEntitlement() === 'unlocked';
  const carryOn = useEffectEvent(onUnlocked);

  // Watched, because an approval can arrive long after Buy has been answered.
  useEffect(() => {
    if (unlocked) carryOn();
  }, [unlocked]);

  return (
    <Sheet title="Unlock Slope Grade" onClose={onClose} footer={<PurchaseButtons />}>
      <Text>Your {TRIAL_DAYS}-day trial has ended. Pay once, with no subscription, for:</Text>
      <RowCard>
        <Row
          icon={TriangleRight}
          title="Unlimited readings"
          detail="With labels, notes and photos"
        />
        <Row icon={Folder} title="Unlimited projects" detail="With profiles, cut and fill" />
        <Row icon={FileText} title="PDF reports" detail="With your company’s name and logo" />
      </RowCard>
      <Text variant="caption" tone="muted">
        Your records stay yours either way: view, edit and delete them, and export CSV and backups.
        Guidance and the Calculator stay free too.
      </Text>
    </Sheet>
  );
}
