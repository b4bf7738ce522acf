import { StyleSheet, View } from 'react-native';

import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius } from '@/ui/tokens';

import { Tappable, type TappableProps } from './tappable';

interface Props<Value> extends Pick<TappableProps, 'size'> {
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
  /** For use beside something else: on a phone, segments that can grow take the whole row. */
  compact?: boolean;
}

export function Segmented<const Value>({
  label,
  options,
  value,
  onChange,
  size,
  compact,
}: Props<Value>) {
  const colors = useTheme();

  return (
    <View
      role="radiogroup"
      aria-label={label}
      style={[styles.track, { backgroundColor: colors.well }]}
    >
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Tappable
            key={option.label}
            role="radio"
            aria-checked={chosen}
            size={size}
            onPress={() => onChange(option.value)}
            style={[
              styles.segment,
              !compact && styles.grow,
              chosen && { backgroundColor: colors.card, borderColor: colors.ink },
            ]}
          >
            <Text
              variant={options.length > 3 ? 'label' : 'strong'}
              tone={chosen ? 'ink' : 'muted'}
              style={styles.label}
            >
              {option.label}
            </Text>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', flexWrap: 'wrap', borderRadius: radius.control },
  segment: {
    flexShrink: 1,
    paddingHorizontal: 2,
    borderRadius: radius.control,
    borderWidth: 2,
    borderColor: 'transparent',
  },
  grow: { flexGrow: 1 },
  label: { textAlign: 'center' },
});
