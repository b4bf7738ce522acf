import type { Color } from '@/documents/pdf/layout/style';
import type { Reading } from '@/records/types/reading';
import { isLimit } from '@/trade/targets/target';
import { crossSlopeVerdictOf, VERDICT_NAMES, verdictOf } from '@/trade/targets/verdict';

const RESULTS = {
  within: { text: VERDICT_NAMES.within, color: 'good' },
  tooClose: { text: VERDICT_NAMES.tooClose, color: 'caution' },
  outside: { text: VERDICT_NAMES.outside, color: 'danger' },
  none: { text: 'No verdict', color: 'muted' },
} satisfies Record<string, { text: string; color: Color }>;

/** Null without a limit. A limit that could not be judged says so, lest silence be read as a pass. */
export const gradeResult = (reading: Reading) =>
  reading.target && isLimit(reading.target.rule) ? RESULTS[verdictOf(reading) ?? 'none'] : null;

export const crossSlopeResult = (reading: Reading) =>
  reading.crossSlopePercent !== null && reading.crossSlopeLimit && isLimit(reading.crossSlopeLimit)
    ? RESULTS[crossSlopeVerdictOf(reading) ?? 'none']
    : null;

/** How many checks came to each result, with the worst in the lead. Null when nothing has a limit. */
export function tallyOf(readings: Reading[], checks = [gradeResult, crossSlopeResult]) {
  const found = checks.flatMap((check) => readings.map(check));
  const [worst, ...others] = [
    RESULTS.outside,
    RESULTS.tooClose,
    RESULTS.none,
    RESULTS.within,
  ].flatMap((result) => {
    const count = found.filter((one) => one === result).length;
    return count > 0 ? { text: `${count} ${result.text.toLowerCase()}`, color: result.color } : [];
  });
  return worst ? { ...worst, detail: others.map(({ text }) => text).join(', ') } : null;
}
