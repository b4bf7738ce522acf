import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { localValue } from '@/records/local/local-value';
import { Notice } from '@/ui/notice';

import { trialStatus, trialTerms } from './trial-terms';
import { useEntitlement } from './use-entitlement';
import { usePrice } from './use-price';

const trialTermsSeen = localValue('trialTermsSeen', z.boolean(), false);

/** The trial's terms, from the first launch until they are dismissed. It blocks nothing. */
export function TrialNotice() {
  const [seen, setSeen] = useLocalValue(trialTermsSeen);
  const entitlement = useEntitlement();
  const price = usePrice();
  if (seen || entitlement === 'unlocked') return null;

  return (
    <Notice
      title={trialStatus(entitlement)}
      message={trialTerms(entitlement, price)}
      action={{ label: 'Got it', onPress: () => setSeen(true) }}
    />
  );
}
