import { msg } from '@lingui/core/macro';

import { type AssessedStep, isLimited, RESULTS } from '@/trade/inspection/assess';
import type { Item } from '@/trade/inspection/criteria';
import type { TextColor } from '@/ui/tokens';
import { describeItemOutcome, RESULT_COLORS, resultOfItem } from '@/words/inspection/results';
import type { Words } from '@/words/words';

/** The first of a step's limits to have its worst result; with no limit, its first value. */
export function decidingItem({ items }: AssessedStep) {
  const [worst] = RESULTS.flatMap((result) =>
    items.filter((item) => isLimited(item) && resultOfItem(item) === result),
  );
  return worst ?? items[0];
}

/** The verdict on a value that has not been saved yet, and whose exceptions are still to be asked. */
export function describeStanding(words: Words, item: Item): { text: string; tone: TextColor } {
  if (!isLimited(item)) return { text: words.t(msg`No limit`), tone: 'muted' };
  if (item.outcome === 'waiting' && item.plainly === 'outside') {
    return { text: words.t(msg`Outside, unless excepted`), tone: 'danger' };
  }
  const shown = item.outcome === 'waiting' ? { ...item, outcome: item.plainly } : item;
  return { text: describeItemOutcome(words, shown), tone: RESULT_COLORS[resultOfItem(shown)] };
}
