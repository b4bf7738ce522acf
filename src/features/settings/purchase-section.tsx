import { PurchaseButtons } from '@/common/purchase/purchase-buttons';
import { trialStatus, trialTerms } from '@/common/purchase/trial-terms';
import { useEntitlement } from '@/common/purchase/use-entitlement';
import { usePrice } from '@/common/purchase/use-price';
import { Card } from '@/ui/card';
import { Notice } from '@/ui/notice';
import { Section } from '@/ui/section';
import { Text } from '@/ui/text';

export function PurchaseSection() {
  const entitlement = useEntitlement();

  return (
    <Section title="Purchase">
      {entitlement === 'unlocked' ? (
        <Notice tone="good" title="Unlocked" message="Every feature is yours, with no limits." />
      ) : (
        <Offer daysLeft={entitlement} />
      )}
    </Section>
  );
}

function Offer({ daysLeft }: { daysLeft: number }) {
  return (
    <Card>
      <Text variant="strong">{trialStatus(daysLeft)}</Text>
      <Text variant="caption" tone="muted">
        {trialTerms(daysLeft, usePrice())}
      </Text>
      <PurchaseButtons />
    </Card>
  );
}
