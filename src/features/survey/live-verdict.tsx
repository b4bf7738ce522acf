import type { Feed } from '@/common/live/feed';
import { useShown } from '@/common/live/use-shown';
import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import type { Limits } from '@/records/fields/target';
import { type Aspect, verdictOf } from '@/trade/targets/verdict';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { describeVerdict } from '@/words/targets';

import { readable } from './wording';

interface Props {
  feed: Feed;
  limits: Limits;
  aspect: Aspect;
}

/** The verdict that a reading saved now would get. */
export function LiveVerdict({ feed, limits, aspect }: Props) {
  const words = useWords();
  const { text, tone } = useShown(feed, (shown) => {
    const slope = readable(shown);
    const verdict =
      slope && verdictOf({ observation: { kind: 'phone', ...slope } }, limits, aspect);
    if (verdict) return { text: describeVerdict(words, verdict), tone: VERDICT_TONES[verdict] };
    const needsTrueLevel = slope && slope.calibrationKind !== 'trueLevel';
    return { text: needsTrueLevel ? 'Needs true level' : 'No verdict', tone: 'muted' as const };
  });

  return (
    <Text variant="label" tone={tone}>
      {text}
    </Text>
  );
}
