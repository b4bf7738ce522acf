import { router } from 'expo-router';
import { StyleSheet } from 'react-native';
import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { localValue } from '@/records/local/local-value';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';

import { RestingDrawing } from './resting-drawing';
import { useCalibration } from './use-calibration';

const explained = localValue('measuringExplained', z.boolean(), false);

/** Sits among the controls of both modes until it is answered in either. */
export function FirstUse() {
  const [done, setDone] = useLocalValue(explained);
  const [calibration] = useCalibration();
  const calibrated = Object.keys(calibration).length > 0;
  if (done) return null;

  function calibrate() {
    setDone(true);
    router.push('/calibration');
  }

  return (
    <Card style={styles.card}>
      <Inline gap="m">
        <RestingDrawing />
        <Text variant="caption" style={styles.words}>
          Rest the phone on a straightedge, camera end forward.
          {!calibrated && ' Calibrate first: a camera bump alone can add 2%.'}
        </Text>
      </Inline>
      <Inline wrap>
        <Button label="Got it" variant="link" size="glove" grow onPress={() => setDone(true)} />
        {!calibrated && (
          <Button label="Calibrate now" variant="link" size="glove" grow onPress={calibrate} />
        )}
      </Inline>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: space.m, paddingBottom: 0 },
  words: { flex: 1 },
});
