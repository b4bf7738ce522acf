import { useLingui } from '@lingui/react/macro';
import { StyleSheet, View } from 'react-native';
import { useAnimatedStyle, useReducedMotion } from 'react-native-reanimated';

import { Text } from '@/ui/text';

import type { Shown } from './feed';
import type { Room } from './live-grade';
import { type Select, useGlide } from './use-feed';

/** A true 1% is too slight to see, so drawings exaggerate it and level off toward this angle. */
const STEEPEST_DRAWN_DEGREES = 10;
const HALFWAY_PERCENT = 1.5;

/** A slope in percent as a drawing's share of its full travel, from −1 to 1. */
export function useTravel(shown: Shown, selectPercent: Select<number>) {
  const reducedMotion = useReducedMotion();
  return useGlide(shown, (slope) => {
    const percent = selectPercent(slope);
    return reducedMotion ? Math.sign(percent) / 2 : percent / (HALFWAY_PERCENT + Math.abs(percent));
  });
}

/** Turns a side view of the phone by a slope in percent. */
export function useTiltStyle(shown: Shown, { mirrored }: Room, selectPercent: Select<number>) {
  const travel = useTravel(shown, selectPercent);
  return useAnimatedStyle(() => ({
    transform: [{ rotate: `${(mirrored ? 1 : -1) * STEEPEST_DRAWN_DEGREES * travel.get()}deg` }],
  }));
}

interface Props {
  thickness: number;
  mirrored: boolean;
  fill: string;
  ink: string;
  /** For a dimmed drawing, where the names would be too faint to read. */
  blank: boolean;
}

/** The phone seen from the side, with its two ends named. */
export function PhoneBar({ thickness, mirrored, fill, ink, blank }: Props) {
  const { t } = useLingui();
  const shape = {
    height: thickness,
    borderRadius: thickness / 3,
    paddingHorizontal: thickness / 2,
  };
  const lettering = { color: ink, fontSize: Math.max(13, thickness * 0.45) };
  const ends = [
    t({ message: 'Charging', context: 'end of the phone' }),
    t({ message: 'Camera', context: 'end of the phone' }),
  ];

  return (
    <View style={[styles.bar, mirrored && styles.mirrored, shape, { backgroundColor: fill }]}>
      {!blank &&
        ends.map((end) => (
          <Text key={end} variant="label" allowFontScaling={false} style={lettering}>
            {end}
          </Text>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    minWidth: 150,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
  },
  mirrored: { flexDirection: 'row-reverse' },
});
