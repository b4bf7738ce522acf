import NativeSlider from '@react-native-community/slider';

import { Inline } from '@/ui/stack';
import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { touch } from '@/ui/tokens';

interface Props {
  label: string;
  /** The words at the two ends. */
  ends: readonly [string, string];
  value: number;
  onChange: (value: number) => void;
  size?: keyof typeof touch;
}

/** Whole numbers from 1 to 10. */
export function Slider({ label, ends, value, onChange, size = 'usual' }: Props) {
  const colors = useTheme();

  return (
    <Confined>
      <Inline>
        <Text variant="caption" tone="muted">
          {ends[0]}
        </Text>
        <NativeSlider
          aria-label={label}
          accessibilityLabel={label}
          aria-valuemin={1}
          aria-valuemax={10}
          aria-valuenow={value}
          minimumValue={1}
          maximumValue={10}
          step={1}
          tapToSeek
          value={value}
          onValueChange={onChange}
          minimumTrackTintColor={colors.ink}
          maximumTrackTintColor={colors.line}
          thumbTintColor={colors.ink}
          style={{ flex: 1, height: touch[size] }}
        />
        <Text variant="caption" tone="muted">
          {ends[1]}
        </Text>
      </Inline>
    </Confined>
  );
}
