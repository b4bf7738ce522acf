import { useLingui } from '@lingui/react/macro';

import { PurchaseButtons, useTrial } from '@/common/purchase/offer';
import { Card } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Text } from '@/ui/text';

export function PurchaseSection() {
  const { t } = useLingui();
  const trial = useTrial();

  return (
    <Section title={t`Purchase`}>
      {trial ? (
        <Card>
          <Text variant="strong">{trial.status}</Text>
          <Text variant="caption" tone="muted">
            {trial.terms}
          </Text>
          <PurchaseButtons />
        </Card>
      ) : (
        <Notice
          tone="good"
          title={t`Unlocked`}
          message={t`Every feature is yours, with no limits.`}
        />
      )}
    </Section>
  );
}
