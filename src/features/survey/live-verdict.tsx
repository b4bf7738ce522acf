import type { Feed, Slope } from '@/common/live/feed';
import { useShown } from '@/common/live/use-shown';
import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import { type Verdict, VERDICT_NAMES } from '@/trade/targets/verdict';
import { Text } from '@/ui/text';

import { readable } from './wording';

interface Props {
  feed: Feed;
  judge: (reading: Slope & { source: 'measured' }) => Verdict | null;
}

/** The verdict that a reading saved now would get. */
export function LiveVerdict({ feed, judge }: Props) {
  const { words, tone } = useShown(feed, (shown) => {
    const slope = readable(shown);
    const verdict = slope && judge({ ...slope, source: 'measured' });
    if (verdict) return { words: VERDICT_NAMES[verdict], tone: VERDICT_TONES[verdict] };
    const needsTrueLevel = slope && slope.calibrationKind !== 'trueLevel';
    return { words: needsTrueLevel ? 'Needs true level' : 'No verdict', tone: 'muted' as const };
  });

  return (
    <Text variant="label" tone={tone}>
      {words}
    </Text>
  );
}
