import type { Target } from '@/records/fields/target';
import type { Reading } from '@/records/types/reading';
import { thousandths } from '@/trade/numbers';

import { isLimit, targetRange } from './target';

/** In percent: what a phone at true level may still be off by, beyond its repeatability. */
export const PHONE_ALLOWANCE = 0.2;

export type Verdict = 'within' | 'outside' | 'tooClose';

export const VERDICT_NAMES: Record<Verdict, string> = {
  within: 'Within',
  outside: 'Outside',
  tooClose: 'Too close to call',
};

/** Within or outside only if every grade within `margin` of this one is. */
export function judge(percent: number, margin: number, target: Target): Verdict {
  const range = targetRange(target, percent);
  const [min, max] = [thousandths(range.min), thousandths(range.max)];
  const low = thousandths(percent) - thousandths(margin);
  const high = thousandths(percent) + thousandths(margin);
  if (low >= min && high <= max) return 'within';
  return high < min || low > max ? 'outside' : 'tooClose';
}

type Evidence = Pick<Reading, 'source' | 'plusMinus' | 'steady' | 'calibrationKind'>;

function verdictOn(percent: number, target: Target, evidence: Evidence) {
  if (!isLimit(target.rule)) return null;
  if (evidence.source === 'typed') return judge(percent, 0, target);
  if (evidence.calibrationKind !== 'trueLevel' || !evidence.steady) return null;
  return judge(percent, (evidence.plusMinus ?? 0) + PHONE_ALLOWANCE, target);
}

/**
 * Null without a limit, and for a measured reading that was unsteady or not at true level. A typed
 * reading owes nothing to the phone, so it is judged as it stands.
 */
export const verdictOf = (reading: Evidence & Pick<Reading, 'gradePercent' | 'target'>) =>
  reading.target && verdictOn(reading.gradePercent, reading.target, reading);

/** As `verdictOf`. A cross slope's limit applies whichever way it runs. */
export function crossSlopeVerdictOf(
  reading: Evidence & Pick<Reading, 'crossSlopePercent' | 'crossSlopeLimit'>,
) {
  const { crossSlopePercent: percent, crossSlopeLimit: rule } = reading;
  if (percent === null || rule === null) return null;
  return verdictOn(percent, { rule, direction: 'neutral' }, reading);
}
