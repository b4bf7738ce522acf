import { useLingui } from '@lingui/react/macro';
import { StyleSheet } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { z } from 'zod';

import { openCalibration, useCalibration } from '@/common/calibration/use-calibration';
import { useLocalValue } from '@/common/data/use-local-value';
import { localValue } from '@/records/local/local-value';
import { Card } from '@/ui/content/card';
import { Button } from '@/ui/controls/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';

const explained = localValue('measuringExplained', z.boolean(), false);

/** Sits among the controls of every measuring screen until it is answered in one. */
export function FirstUse({ offersCalibration }: { offersCalibration?: boolean }) {
  const { t } = useLingui();
  const [done, setDone] = useLocalValue(explained);
  const { stored } = useCalibration();
  if (done) return null;
  const offers = offersCalibration && Object.keys(stored).length === 0;
  const gotIt = (
    <Button
      label={t`Got it`}
      variant="link"
      size="glove"
      grow={offers}
      onPress={() => setDone(true)}
    />
  );

  function calibrate() {
    setDone(true);
    openCalibration();
  }

  return (
    <Card style={styles.card}>
      <Inline>
        <RestingDrawing />
        <Text variant="caption" maxFontSizeMultiplier={1.1} style={styles.words}>
          {offers
            ? t`Rest the phone on a straightedge, camera end forward. Calibrate first: a camera bump alone can add 2%.`
            : t`Rest the phone on a straightedge, camera end forward.`}
        </Text>
        {!offers && gotIt}
      </Inline>
      {offers && (
        <Inline wrap>
          {gotIt}
          <Button label={t`Calibrate now`} variant="link" size="glove" grow onPress={calibrate} />
        </Inline>
      )}
    </Card>
  );
}

/** A phone on a straightedge that bridges rough ground, with its camera end leading. */
function RestingDrawing() {
  const { ink, accent, well, muted, card } = useTheme();

  return (
    <Svg aria-hidden width={64} height={48} viewBox="0 0 96 72">
      <Path d="M0 48l10-5 14 11 14-3 12 8 16-3 18-2 12 8v10H0z" fill={well} />
      <G transform="rotate(9 48 44)">
        <Path d="M3 41h90v7H3z" fill={muted} />
        <Path
          d="M31 19h34q5 0 5 5v11q0 5-5 5H31q-5 0-5-5V24q0-5 5-5z"
          fill={card}
          stroke={ink}
          strokeWidth={3}
        />
        <Circle cx={63} cy={29.5} r={2.5} fill={ink} />
        <Path
          d="M34 9h30m-6-5 6 5-6 5"
          fill="none"
          stroke={accent}
          strokeWidth={3}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      </G>
    </Svg>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, padding: space.s },
  words: { flex: 1 },
});
