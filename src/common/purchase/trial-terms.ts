import { formatCount } from '@/trade/count';

import { TRIAL_DAYS } from './entitlement';

export const trialStatus = (daysLeft: number) =>
  daysLeft === 0 ? 'Your trial has ended' : `Free trial: ${formatCount(daysLeft, 'day')} left`;

export function trialTerms(daysLeft: number, price: string | null | undefined) {
  const cost = `need a one-time purchase${price ? ` of ${price}` : ''}`;
  return daysLeft === 0
    ? `New readings, projects and PDF reports ${cost}. Your records stay open.`
    : `After ${TRIAL_DAYS} days, new readings, projects and PDF reports ${cost}. ` +
        'Nothing is charged unless you buy, and your records stay open.';
}
