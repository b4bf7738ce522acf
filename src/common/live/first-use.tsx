import { useLingui } from '@lingui/react/macro';
import { StyleSheet } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { z } from 'zod';

import { useLocalValue } from '@/common/data/use-local-value';
import { localValue } from '@/records/local/local-value';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';

const explained = localValue('measuringExplained', z.boolean(), false);

/** Sits among the controls of every measuring screen until it is answered in one. */
export function FirstUse() {
  const { t } = useLingui();
  const [done, setDone] = useLocalValue(explained);
  if (done) return null;

  return (
    <Card gap="s" style={styles.card}>
      <RestingDrawing />
      <Text variant="caption" style={styles.words}>
        {t`Rest the phone on a straightedge, camera end forward.`}
      </Text>
      <Button label={t`Got it`} variant="link" size="glove" onPress={() => setDone(true)} />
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
  card: { flexDirection: 'row', alignItems: 'center', padding: space.s },
  words: { flex: 1 },
});
