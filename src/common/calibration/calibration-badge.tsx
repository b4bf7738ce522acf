import { useLingui } from '@lingui/react/macro';
import BadgeCheck from 'lucide-react-native/icons/badge-check';
import Crosshair from 'lucide-react-native/icons/crosshair';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';

import type { Shown } from '@/common/live/feed';
import { useShown } from '@/common/live/use-feed';
import { offsetOn } from '@/sensor/calibration/calibration';
import type { Calibrated } from '@/trade/targets/verdict';
import { Badge } from '@/ui/content/badge';
import { Tappable } from '@/ui/controls/tappable';
import { useWords } from '@/ui/words';
import { describeCalibration } from '@/words/readings';

import { openCalibration, useCalibration } from './use-calibration';

const LOOKS = {
  none: { icon: TriangleAlert, tone: 'caution' },
  referenceZero: { icon: Crosshair, tone: 'ink' },
  knownLevel: { icon: Crosshair, tone: 'good' },
  trueLevel: { icon: BadgeCheck, tone: 'good' },
} as const;

interface Props extends Calibrated {
  /** On one of Guidance's bands. */
  color?: string;
  /** False beside a live grade, which needs the room more. */
  grows?: boolean;
}

export function CalibrationBadge({ color, grows = true, ...calibrated }: Props) {
  const look = LOOKS[calibrated.unchecked ? 'none' : calibrated.calibrationKind];
  return (
    <Badge
      {...look}
      label={describeCalibration(useWords(), calibrated)}
      color={color}
      maxFontSizeMultiplier={grows ? undefined : 1.1}
    />
  );
}

/** Which calibration applies to the face that the phone rests on. It opens Calibration. */
export function CalibrationButton({ shown, color }: { shown: Shown; color?: string }) {
  const { t } = useLingui();
  const { inForce } = useCalibration();
  const calibrated = useShown(shown, (slope) => {
    if (slope) return { calibrationKind: slope.calibrationKind, unchecked: slope.unchecked };
    const { kind, unchecked } = offsetOn(inForce(), shown.face());
    return { calibrationKind: kind, unchecked };
  });

  return (
    <Tappable size="glove" accessibilityHint={t`Opens Calibration`} onPress={openCalibration}>
      <CalibrationBadge {...calibrated} color={color} grows={false} />
    </Tappable>
  );
}
