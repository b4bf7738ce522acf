import { router } from 'expo-router';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Crosshair from 'lucide-react-native/icons/crosshair';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';

import { calibrationKindOf } from '@/sensor/calibration/calibration';
import { Badge } from '@/ui/badge';
import { Tappable } from '@/ui/tappable';
import { useWords } from '@/ui/words';
import { CALIBRATION_NAMES } from '@/words/readings';

import { CALIBRATION_TONES } from './calibration-tones';
import type { Feed } from './feed';
import { useCalibration } from './use-calibration';
import { useShown } from './use-shown';

const ICONS = { none: TriangleAlert, referenceZero: Crosshair, trueLevel: BadgeCheck };

/** Which calibration applies to the face that the phone rests on. It opens Calibration. */
export function CalibrationBadge({ feed, color }: { feed: Feed; color?: string }) {
  const words = useWords();
  const [calibration] = useCalibration();
  const kind = useShown(
    feed,
    (slope) => slope?.calibrationKind ?? calibrationKindOf(calibration, feed.face()),
  );

  return (
    <Tappable
      size="glove"
      accessibilityHint="Opens Calibration"
      onPress={() => router.push('/calibration')}
    >
      <Badge
        label={words.t(CALIBRATION_NAMES[kind])}
        icon={ICONS[kind]}
        tone={CALIBRATION_TONES[kind]}
        color={color}
        maxFontSizeMultiplier={1.2}
      />
    </Tappable>
  );
}
