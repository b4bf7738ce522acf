import Camera from 'lucide-react-native/icons/camera';
import Keyboard from 'lucide-react-native/icons/keyboard';
import Vibrate from 'lucide-react-native/icons/vibrate';

import { VERDICT_TONES } from '@/common/readings/verdict-tones';
import type { ListedReading } from '@/data/lines/reading-list';
import { verdictOf } from '@/trade/targets/verdict';
import { Badge } from '@/ui/badge';
import { Inline } from '@/ui/stack';
import { useWords } from '@/ui/words';
import { describeVerdict } from '@/words/targets';

export function ReadingMarks({ reading }: { reading: ListedReading }) {
  const words = useWords();
  const verdict = verdictOf(reading, reading.limits);
  const cross = verdictOf(reading, reading.limits, 'cross');
  const marks = [
    verdict && { label: describeVerdict(words, verdict), tone: VERDICT_TONES[verdict] },
    cross && {
      label: `Cross slope ${describeVerdict(words, cross).toLowerCase()}`,
      tone: VERDICT_TONES[cross],
    },
    reading.observation.kind === 'phone' &&
      !reading.observation.steady && { label: 'Unsteady', tone: 'caution' as const, icon: Vibrate },
    reading.observation.kind !== 'phone' && { label: 'Typed', icon: Keyboard },
    reading.hasPhoto && { label: 'Photo', icon: Camera },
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
