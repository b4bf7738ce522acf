import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import type { ImportPreview, Offer } from '@/data/backup/preview';
import { PAGE_SIZE } from '@/data/store/page';
import { settings } from '@/records/local/settings';
import { Sheet } from '@/ui/containers/sheet';
import { RowCard } from '@/ui/content/card';
import { Notice } from '@/ui/content/notice';
import { Section } from '@/ui/content/section';
import { Button } from '@/ui/controls/button';
import { Toggle } from '@/ui/controls/toggle';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';

import { describeChanges, describeLosses, describeOffer } from './describe-import';

export interface ReviewProps {
  preview: ImportPreview;
  /** The offers that were chosen, or null for no import. */
  onAnswer: (chosen: Offer[] | null) => void;
}

/** Says what an import will do, and lets the user pick what else to bring back. */
export function ImportReview({ preview, onAnswer }: ReviewProps) {
  const { t } = useLingui();
  const words = useWords();
  const [unit] = useLocalValue(settings.unit);
  const { offers } = preview;
  const [chosen, setChosen] = useState(
    offers.filter((one) => 'isSuggested' in one && one.isSuggested),
  );
  const [listed, setListed] = useState(PAGE_SIZE);
  const changes = describeChanges(words, preview);
  const losses = describeLosses(words, preview);
  const hasAll = chosen.length === offers.length;

  const choose = (offer: Offer) => (isChosen: boolean) =>
    setChosen(isChosen ? [...chosen, offer] : chosen.filter((other) => other !== offer));

  return (
    <Sheet
      title={t`Import this backup?`}
      onClose={() => onAnswer(null)}
      footer={
        <Button
          label={t`Import`}
          variant="primary"
          disabled={!changes && chosen.length === 0}
          onPress={() => onAnswer(chosen)}
        />
      }
    >
      {!!losses && <Notice tone="caution" title={t`This backup is not whole`} message={losses} />}
      <Stack gap="s">
        {(changes || t`It has nothing newer than this phone.`).split('\n').map((sentence) => (
          <Text key={sentence}>{sentence}</Text>
        ))}
      </Stack>
      {offers.length > 0 && (
        <Section title={t`Restore from the backup`}>
          {offers.length > 2 && (
            <Button
              label={hasAll ? t`Select none` : t`Select all`}
              onPress={() => setChosen(hasAll ? [] : offers)}
            />
          )}
          <RowCard>
            {offers.slice(0, listed).map((offer, index) => (
              <Toggle
                key={index}
                {...describeOffer(words, offer, unit)}
                value={chosen.includes(offer)}
                onChange={choose(offer)}
              />
            ))}
          </RowCard>
          {offers.length > listed && (
            <Button label={t`Show more`} onPress={() => setListed(listed + PAGE_SIZE)} />
          )}
        </Section>
      )}
    </Sheet>
  );
}
