import { useMutation } from '@tanstack/react-query';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import type { BillingAnswer } from '@/services/billing';
import { Button } from '@/ui/button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useToast } from '@/ui/toast';

import { applyAnswer } from './entitlement';
import { usePrice } from './use-price';

const EXPLANATIONS: Record<BillingAnswer['kind'], string | null> = {
  owned: null,
  cancelled: null,
  pending: 'Waiting for approval. The app unlocks by itself once the payment goes through.',
  notFound: 'Nothing to restore. Check that this phone is signed in to the account that paid.',
  revoked: 'That purchase was refunded, so it no longer unlocks the app.',
  unverified: 'The store’s receipt could not be verified. Try Restore in a moment.',
  disabled: 'Purchases are turned off on this phone. Allow them in the phone’s settings.',
  unreachable: 'The store cannot be reached. Try again when you have a signal.',
};

export function PurchaseButtons() {
  const { billing } = useServices();
  const store = useStore();
  const toast = useToast();
  const price = usePrice();

  const { mutate, data, error, isPending, variables } = useMutation({
    async mutationFn(request: 'buy' | 'restore') {
      const answer = await billing[request]();
      await applyAnswer(store, answer);
      if (answer.kind === 'owned') toast({ message: 'Unlocked. Thank you.' });
      return EXPLANATIONS[answer.kind];
    },
  });
  const problem = error ? `${error.message} Restore will bring your purchase back.` : data;
  const propsFor = (request: 'buy' | 'restore') => ({
    disabled: isPending,
    busy: isPending && variables === request,
    onPress: () => mutate(request),
  });

  return (
    <Stack gap="s">
      {!!problem && (
        <Text role="alert" variant="label" tone="caution">
          {problem}
        </Text>
      )}
      <Inline wrap>
        <Button grow label="Restore" {...propsFor('restore')} />
        <Button
          grow
          label={price ? `Buy for ${price}` : 'Buy'}
          variant="primary"
          {...propsFor('buy')}
        />
      </Inline>
    </Stack>
  );
}
