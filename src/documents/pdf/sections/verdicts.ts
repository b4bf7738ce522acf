import type { Entry } from '@/documents/logged-lines';
import type { Color } from '@/documents/pdf/layout/style';
import { type Aspect, checksOf, type Verdict, WORST_FIRST } from '@/trade/targets/verdict';
import { describeVerdict } from '@/words/targets';
import type { Words } from '@/words/words';

const COLORS: Record<Verdict, Color> = { within: 'good', tooClose: 'caution', outside: 'danger' };
const colorOf = (verdict: Verdict | null) => (verdict ? COLORS[verdict] : 'muted');

/** Null without a limit. */
export function resultOf(words: Words, { reading, limits }: Entry, aspect: Aspect) {
  const check = checksOf(reading, limits).find((one) => one.aspect === aspect);
  return check
    ? { text: describeVerdict(words, check.verdict), color: colorOf(check.verdict) }
    : null;
}

/** How many checks came to each result, with the worst in the lead. Null when nothing has a limit. */
export function tallyOf(words: Words, entries: Entry[], aspect?: Aspect) {
  const found = entries
    .flatMap(({ reading, limits }) => checksOf(reading, limits))
    .filter((check) => !aspect || check.aspect === aspect);
  const [worst, ...others] = WORST_FIRST.flatMap((verdict) => {
    const count = found.filter((check) => check.verdict === verdict).length;
    const text = `${count} ${describeVerdict(words, verdict).toLowerCase()}`;
    return count > 0 ? { text, color: colorOf(verdict) } : [];
  });
  return worst ? { ...worst, detail: others.map(({ text }) => text).join(', ') } : null;
}
