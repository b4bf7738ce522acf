import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';

import { dimmed, touch } from '@/ui/tokens';

export interface TappableProps extends Omit<PressableProps, 'style'> {
  size?: keyof typeof touch;
  style?: StyleProp<ViewStyle>;
}

/** The base of every control: large enough for a thumb, and it shows that it was pressed. */
export function Tappable({ size = 'usual', style, ...props }: TappableProps) {
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [
        { minHeight: touch[size], minWidth: touch[size], justifyContent: 'center' },
        style,
        pressed && dimmed.pressed,
        props.disabled && dimmed.disabled,
      ]}
    />
  );
}
