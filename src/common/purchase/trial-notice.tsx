import { useLingui } from '@lingui/react/macro';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { localValue } from '@/records/local/local-value';
import { Sheet } from '@/ui/containers/sheet';
import { useToast } from '@/ui/containers/toast';
import { Notice } from '@/ui/content/notice';
import { Tappable } from '@/ui/controls/tappable';
import { Text } from '@/ui/text';

import { PurchaseButtons, useTrial } from './offer';
import { TRIAL_DAYS } from './purchase';
import { usePurchase, usePurchaseFact } from './purchase-provider';

const trialTermsSeen = localValue('trialTermsSeen', z.boolean(), false);

/** Buying needs a signal, which a site may not have. */
const isEnding = (daysLeft: unknown) => daysLeft === 1 || daysLeft === 2;

/**
 * The trial's terms on its first day, until they are dismissed; then one line; and a reminder in its
 * last two days. It blocks nothing.
 */
export function TrialNotice() {
  const { t } = useLingui();
  const trial = useTrial();
  const isAwaitingApproval = usePurchaseFact('isAwaitingApproval');
  const [seen, setSeen] = useLocalValue(trialTermsSeen);
  const [isOpen, setOpen] = useState(false);
  if (!trial) return null;
  const { daysLeft, status, terms } = trial;

  if (daysLeft === TRIAL_DAYS && !seen) {
    const dismiss = { label: t`Got it`, onPress: () => setSeen(true) };
    return <Notice title={status} message={terms} action={dismiss} />;
  }

  const details = { label: t`Details`, onPress: () => setOpen(true) };
  return (
    <>
      {isEnding(daysLeft) && !isAwaitingApproval ? (
        <Notice
          tone="caution"
          title={status}
          message={t`To keep saving readings, buy while you have a signal.`}
          action={details}
        />
      ) : (
        <Tappable onPress={details.onPress}>
          <Text variant="caption" tone="muted" style={styles.line}>
            {isAwaitingApproval ? t`Waiting for approval` : status}
            {' · '}
            <Text variant="label" tone="accent">
              {details.label}
            </Text>
          </Text>
        </Tappable>
      )}
      {isOpen && (
        <Sheet title={status} onClose={() => setOpen(false)} footer={<PurchaseButtons />}>
          <Text>{terms}</Text>
        </Sheet>
      )}
    </>
  );
}

/** Once a day, for someone who comes back to the screen they left and never passes the notice. */
export function useTrialReminder() {
  const { t } = useLingui();
  const { lifecycle } = useServices();
  const purchase = usePurchase();
  const toast = useToast();
  const remindedAt = useRef<number>(null);

  const remind = useEffectEvent((inForeground: boolean) => {
    const daysLeft = purchase.entitlement();
    if (!inForeground || !isEnding(daysLeft) || daysLeft === remindedAt.current) return;
    remindedAt.current = daysLeft;
    toast({ message: t`Your trial ends soon. Buy in Settings while you have a signal.` });
  });
  useEffect(
    () => lifecycle.onForegroundChange((inForeground) => remind(inForeground)),
    [lifecycle],
  );
}

const styles = StyleSheet.create({ line: { textAlign: 'center' } });
