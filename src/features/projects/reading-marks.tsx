import Camera from 'lucide-react-native/icons/camera';
import Keyboard from 'lucide-react-native/icons/keyboard';
import Vibrate from 'lucide-react-native/icons/vibrate';

import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import type { Reading } from '@/records/types/reading';
import { crossSlopeVerdictOf, VERDICT_NAMES, verdictOf } from '@/trade/targets/verdict';
import { Badge } from '@/ui/badge';
import { Inline } from '@/ui/stack';

export function ReadingMarks({ reading }: { reading: Reading }) {
  const verdict = verdictOf(reading);
  const cross = crossSlopeVerdictOf(reading);
  const marks = [
    verdict && { label: VERDICT_NAMES[verdict], tone: VERDICT_TONES[verdict] },
    cross && {
      label: `Cross slope ${VERDICT_NAMES[cross].toLowerCase()}`,
      tone: VERDICT_TONES[cross],
    },
    !reading.steady && { label: 'Unsteady', tone: 'caution' as const, icon: Vibrate },
    reading.source === 'typed' && { label: 'Typed', icon: Keyboard },
    reading.photoId !== null && { label: 'Photo', icon: Camera },
  ].filter((mark) => !!mark);
  if (marks.length === 0) return null;

  return (
    <Inline wrap gap="xs">
      {marks.map((mark) => (
        <Badge key={mark.label} {...mark} />
      ))}
    </Inline>
  );
}
