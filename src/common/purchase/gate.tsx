import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import FileText from 'lucide-react-native/icons/file-text';
import Folder from 'lucide-react-native/icons/folder';
import TriangleRight from 'lucide-react-native/icons/triangle-right';
import { createContext, type ReactNode, useEffect, useEffectEvent, useState } from 'react';

import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Row } from '@/ui/content/row';
import { Text } from '@/ui/text';
import { useProvided } from '@/ui/use-provided';

import { PurchaseButtons } from './offer';
import { TRIAL_DAYS } from './purchase';
import { usePurchase, usePurchaseFact } from './purchase-provider';

const PAID_ACTIONS = [
  {
    // Any new work inside a project, whatever its type.
    code: 'newRecord',
    icon: TriangleRight,
    title: msg`Unlimited readings`,
    detail: msg`With the phone or a laser, and with photos`,
  },
  {
    code: 'newProject',
    icon: Folder,
    title: msg`Unlimited projects`,
    detail: msg`Drains, yards, patios and inspections`,
  },
  {
    code: 'report',
    icon: FileText,
    title: msg`PDF reports`,
    detail: msg`With your company’s name and logo`,
  },
] as const;

type PaidAction = (typeof PAID_ACTIONS)[number]['code'];
type Gate = (action: PaidAction, start: () => void) => void;

const GateContext = createContext<Gate | null>(null);

/**
 * Goes around the start of a paid action, so that no work is entered and then refused. After the
 * trial it shows the Paywall instead, and starts the action once the app is unlocked.
 */
export const useGate = () => useProvided(GateContext);

export function GateProvider({ children }: { children: ReactNode }) {
  const purchase = usePurchase();
  const [stopped, setStopped] = useState<{ action: PaidAction; start: () => void } | null>(null);

  const gate: Gate = (action, start) => {
    if (purchase.entitlement() === 0) setStopped({ action, start });
    else start();
  };

  return (
    <GateContext value={gate}>
      {children}
      {stopped && (
        <Paywall
          wanted={stopped.action}
          onClose={() => setStopped(null)}
          onUnlocked={() => {
            setStopped(null);
            stopped.start();
          }}
        />
      )}
    </GateContext>
  );
}

interface PaywallProps {
  wanted: PaidAction;
  onClose: () => void;
  onUnlocked: () => void;
}

function Paywall({ wanted, onClose, onUnlocked }: PaywallProps) {
  const { t } = useLingui();
  const unlocked = usePurchaseFact('entitlement') === 'unlocked';
  const carryOn = useEffectEvent(onUnlocked);
  const wantedFirst = [...PAID_ACTIONS].sort(
    (a, b) => Number(b.code === wanted) - Number(a.code === wanted),
  );

  // Watched, because an approval can arrive long after Buy has been answered.
  useEffect(() => {
    if (unlocked) carryOn();
  }, [unlocked]);

  return (
    <Sheet title={t`Unlock Slope Grade`} onClose={onClose} footer={<PurchaseButtons />}>
      <Text>{t`Your ${TRIAL_DAYS}-day trial has ended. Pay once, with no subscription, for:`}</Text>
      <RowCard>
        {wantedFirst.map(({ code, icon, title, detail }) => (
          <Row key={code} icon={icon} title={t(title)} detail={t(detail)} />
        ))}
      </RowCard>
      <Text variant="caption" tone="muted">
        {t`Your records stay yours either way: view, edit and delete them, and export spreadsheets and backups. Guidance and the Calculator stay free too.`}
      </Text>
    </Sheet>
  );
}
