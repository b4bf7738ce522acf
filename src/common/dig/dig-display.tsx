import { useLingui } from '@lingui/react/macro';
import ArrowBigDown from 'lucide-react-native/icons/arrow-big-down';
import ArrowBigUp from 'lucide-react-native/icons/arrow-big-up';
import Check from 'lucide-react-native/icons/check';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { centered } from '@/common/laser/keypad-form';
import type { Laser } from '@/common/laser/with-laser';
import { textWidth } from '@/lib/text-width';
import type { Length } from '@/records/fields/length';
import { isInReach, type Standing } from '@/trade/on-grade';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { bands, radius, space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeDepth, describeRodAt } from '@/words/laser/dig';

export interface DigStation {
  /** "30 ft", "Stake B2" */
  name: string;
  /** What it is to be brought to. */
  elevation: Length;
  /** What was last recorded there. */
  recorded: Length | null;
}

/** `amount` is as "2 in". */
export interface DigWording {
  /** Over the rod reading to reach. By default, "Dig until the rod reads". */
  aim?: string;
  /** By default, "Dig 2 in more". */
  tooHigh?: (amount: string) => string;
  tooLow: (amount: string) => string;
}

interface AimProps extends Pick<DigWording, 'aim'> {
  laser: Laser;
  station: DigStation;
  isRoomy: boolean;
}

export function Aim({ laser, station, aim, isRoomy }: AimProps) {
  const { t } = useLingui();
  const words = useWords();
  const canBeRead = isInReach(laser.beam, station.elevation);
  const figure = describeRodAt(words, laser, station.elevation);
  // On one line: a fraction that wraps away from its inches would be misread.
  const room = useWindowDimensions().width - 2 * (touch.glove + space.xs);
  const fontSize = Math.min(isRoomy ? 44 : 30, room / textWidth(figure, 1));

  return (
    <View accessible testID="dig-aim" style={styles.aim}>
      <Text variant={isRoomy ? 'heading' : 'strong'} numberOfLines={3} style={centered}>
        {station.name}
      </Text>
      <Text variant="label" tone={canBeRead ? 'muted' : 'danger'} style={centered}>
        {canBeRead
          ? (aim ?? t`Dig until the rod reads`)
          : t`Out of the rod’s reach. Move the laser, or check the benchmark’s level.`}
      </Text>
      {canBeRead && (
        <Text variant="title" allowFontScaling={false} style={[styles.figure, { fontSize }]}>
          {figure}
        </Text>
      )}
    </View>
  );
}

const LOOKS = {
  onGrade: { band: bands.green, Icon: Check },
  high: { band: bands.amber, Icon: ArrowBigDown },
  low: { band: bands.red, Icon: ArrowBigUp },
};

export function Advice(
  props: DigWording & { standing: Standing | null; detail: string; isRoomy: boolean },
) {
  const { t } = useLingui();
  const words = useWords();
  const { standing, detail, isRoomy, tooLow, tooHigh = (amount) => t`Dig ${amount} more` } = props;
  const { band, Icon } = standing ? LOOKS[standing.status] : { band: bands.grey, Icon: null };

  function adviceOn({ status, difference: { value, unit } }: Standing) {
    if (status === 'onGrade') return t`On grade`;
    const amount = describeDepth(words, { value: Math.abs(value), unit });
    return status === 'high' ? tooHigh(amount) : tooLow(amount);
  }

  return (
    <Stack
      accessible
      aria-live="polite"
      testID="dig-advice"
      style={[styles.advice, isRoomy && styles.tall, { backgroundColor: band.fill }]}
    >
      <Inline>
        {Icon && <Icon size={28} strokeWidth={3} color={band.ink} style={styles.icon} />}
        <Text
          variant="heading"
          style={[styles.words, isRoomy && styles.large, { color: band.ink }]}
        >
          {standing ? adviceOn(standing) : t`Type the rod reading`}
        </Text>
      </Inline>
      <Text variant="caption" style={[centered, { color: band.ink }]}>
        {detail}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  aim: { flex: 1 },
  // Takes the blank part of the arrows' touch targets.
  figure: { ...centered, marginHorizontal: -space.l, pointerEvents: 'none' },
  advice: {
    gap: 0,
    minHeight: touch.glove,
    padding: space.s,
    borderRadius: radius.card,
    alignItems: 'center',
    justifyContent: 'center',
  },
  tall: { minHeight: 104 },
  words: { ...centered, flexShrink: 1 },
  large: { fontSize: 26 },
  icon: { flexShrink: 0 },
});
