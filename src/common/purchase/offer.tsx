import type { MessageDescriptor } from '@lingui/core';
import { msg, plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';

import { useServices } from '@/common/services';
import type { BillingAnswer } from '@/services/billing';
import { useToast } from '@/ui/containers/toast';
import { Button } from '@/ui/controls/button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';

import { TRIAL_DAYS } from './purchase';
import { usePurchase, usePurchaseFact } from './purchase-provider';

/** Where the trial stands and what follows it, in words. Null once the app is unlocked. */
export function useTrial() {
  const { t } = useLingui();
  const daysLeft = usePurchaseFact('entitlement');
  const price = usePurchaseFact('price');
  if (daysLeft === 'unlocked') return null;

  if (daysLeft === 0) {
    return {
      daysLeft,
      status: t`Your trial has ended`,
      terms: price
        ? t`New readings, projects and PDF reports need a one-time purchase of ${price}. Your records stay open.`
        : t`New readings, projects and PDF reports need a one-time purchase. Your records stay open.`,
    };
  }
  return {
    daysLeft,
    status: t`${plural(daysLeft, { one: 'Last day of your free trial', other: 'Free for # more days' })}`,
    terms: price
      ? t`After ${TRIAL_DAYS} days, new readings, projects and PDF reports need a one-time purchase of ${price}. Nothing is charged unless you buy, and your records stay open.`
      : t`After ${TRIAL_DAYS} days, new readings, projects and PDF reports need a one-time purchase. Nothing is charged unless you buy, and your records stay open.`,
  };
}

const NOTHING_TO_RESTORE = msg`Nothing to restore. Check that this phone is signed in to the account that paid.`;
const WAITING = msg`Waiting for approval. The app unlocks by itself once the payment goes through.`;

const EXPLANATIONS: Record<BillingAnswer['kind'], MessageDescriptor | null> = {
  owned: null,
  cancelled: null,
  pending: WAITING,
  notFound: NOTHING_TO_RESTORE,
  absent: NOTHING_TO_RESTORE,
  revoked: msg`That purchase was refunded, so it no longer unlocks the app.`,
  unverified: msg`The store’s receipt could not be verified. Try Restore in a moment.`,
  restricted: msg`Purchases are turned off on this phone, which also stops Restore. In the phone’s Settings, allow In-app Purchases under Screen Time. Restore charges nothing.`,
  unsupported: msg`Google Play cannot take purchases on this phone. Check that the Play Store is up to date and signed in.`,
  unreachable: msg`The store cannot be reached. Try again when you have a signal.`,
};

export function PurchaseButtons() {
  const { t } = useLingui();
  const { billing } = useServices();
  const purchase = usePurchase();
  const toast = useToast();
  const price = usePurchaseFact('price');
  const isAwaitingApproval = usePurchaseFact('isAwaitingApproval');
  useEffect(() => void purchase.fetchPrice(), [purchase]);

  const { mutate, data, isPending, variables } = useMutation({
    async mutationFn(request: 'buy' | 'restore') {
      const kind = await purchase.apply(await billing[request]());
      if (kind === 'owned') toast({ message: t`Unlocked. Thank you.` });
      return EXPLANATIONS[kind];
    },
  });
  const explanation = data ?? (isAwaitingApproval && WAITING);
  const propsFor = (request: 'buy' | 'restore') => ({
    disabled: isPending,
    busy: isPending && variables === request,
    onPress: () => mutate(request),
  });

  return (
    <Stack gap="s">
      {explanation && (
        <Text role="alert" variant="label" tone="caution">
          {t(explanation)}
        </Text>
      )}
      <Inline wrap>
        <Button
          grow
          label={t({ message: 'Restore', context: 'a purchase' })}
          {...propsFor('restore')}
        />
        <Button
          grow
          label={price ? t`Buy for ${price}` : t`Buy`}
          variant="primary"
          {...propsFor('buy')}
        />
      </Inline>
    </Stack>
  );
}
