import { StyleSheet } from 'react-native';

import { CALIBRATION_TONES } from '@/common/live/calibration-tones';
import { useServices } from '@/common/services';
import type { Calibration, Face } from '@/records/fields/calibration';
import { calibrationKindOf, offsetOf } from '@/sensor/calibration/calibration';
import { formatDateTime } from '@/trade/time';
import { Badge } from '@/ui/badge';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';
import { CALIBRATION_NAMES, FACE_NAMES } from '@/words/readings';

interface Props {
  face: Face;
  calibration: Calibration;
  onBackToTrueLevel: () => void;
  onReset: () => void;
}

export function FaceCard({ face, calibration, onBackToTrueLevel, onReset }: Props) {
  const words = useWords();
  const { clock, device } = useServices();
  const kind = calibrationKindOf(calibration, face);
  const offset = offsetOf(calibration, face);

  return (
    <Card role="group" aria-label={words.t(FACE_NAMES[face])} gap="s">
      <Inline wrap style={styles.head}>
        <Text variant="strong">{words.t(FACE_NAMES[face])}</Text>
        <Badge label={words.t(CALIBRATION_NAMES[kind])} tone={CALIBRATION_TONES[kind]} />
      </Inline>
      {offset && (
        <>
          <Text variant="caption" tone="muted">
            {formatDateTime(offset.madeAt, clock.utcOffsetMinutes(), device.locale.tag)}
          </Text>
          <Inline wrap>
            {kind === 'referenceZero' && calibration[face]?.trueLevel && (
              <Button label="Back to true level" grow onPress={onBackToTrueLevel} />
            )}
            <Button label="Reset" variant="danger" grow onPress={onReset} />
          </Inline>
        </>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ head: { justifyContent: 'space-between' } });
