import { useGradeFormat, useRunUnit } from '@/common/fields/use-formats';
import type { Feed } from '@/common/live/feed';
import type { Frame } from '@/common/live/frame';
import { Readout } from '@/common/live/readout';
import { useShown } from '@/common/live/use-shown';
import { joinDetails } from '@/records/fields/text';
import { formatOtherUnits } from '@/trade/format-grade';
import { bands } from '@/ui/tokens';

import { useGuidance } from './use-guidance';

/** The live grade, and what to do about it. */
export function Advice({ feed, frame }: { feed: Feed; frame: Frame }) {
  const guidanceOf = useGuidance();
  const format = useGradeFormat();
  const runUnit = useRunUnit();

  const words = useShown(feed, (slope) => {
    const { digits, unit, band, status, headline, detail } = guidanceOf(slope);
    const small =
      slope && band === 'green'
        ? formatOtherUnits(slope.gradePercent, format.unit, runUnit)
        : joinDetails(status !== headline && status, detail);
    return { digits, unit, headline, detail: small, color: bands[band].ink };
  });

  return <Readout {...words} frame={frame} />;
}
