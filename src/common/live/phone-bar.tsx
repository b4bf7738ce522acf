import { StyleSheet, View } from 'react-native';

import { Text } from '@/ui/text';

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
  const shape = {
    height: thickness,
    borderRadius: thickness / 3,
    paddingHorizontal: thickness / 2,
  };
  const words = { color: ink, fontSize: Math.max(13, thickness * 0.45) };

  return (
    <View style={[styles.bar, mirrored && styles.mirrored, shape, { backgroundColor: fill }]}>
      {!blank &&
        ['Port', 'Camera'].map((end) => (
          <Text key={end} variant="label" allowFontScaling={false} style={words}>
            {end}
          </Text>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  mirrored: { flexDirection: 'row-reverse' },
});
