import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Feed } from '@/common/live/feed';
import type { Frame } from '@/common/live/frame';
import { Readout } from '@/common/live/readout';
import { useShown } from '@/common/live/use-shown';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';

import { describeSlope } from './wording';

export function Grade({ feed, frame, held }: { feed: Feed; frame: Frame; held: boolean }) {
  const words = useWords();
  const colors = useTheme();
  const format = useGradeFormat();
  const runUnit = useRunUnit();

  const shown = useShown(feed, (slope) => ({
    ...describeSlope(words, slope, format, runUnit),
    color: held ? colors.accent : slope?.steady ? colors.ink : colors.muted,
  }));

  return <Readout {...shown} frame={frame} />;
}
