import type { LucideIcon } from 'lucide-react-native';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

import { Tappable, type TappableProps } from './tappable';

const variants = {
  primary: { fill: 'accent', border: 'accent', tone: 'onFill' },
  secondary: { fill: 'card', border: 'line', tone: 'ink' },
  selected: { fill: 'ink', border: 'ink', tone: 'onFill' },
  danger: { fill: 'card', border: 'line', tone: 'danger' },
  link: { fill: null, border: null, tone: 'accent' },
} as const;

export interface ButtonProps extends Omit<TappableProps, 'children'> {
  label: string;
  variant?: keyof typeof variants;
  icon?: LucideIcon;
  /** Shows a spinner and takes no taps. */
  busy?: boolean;
  /** Shares the width of an `Inline`. */
  grow?: boolean;
}

export function Button({
  label,
  variant = 'secondary',
  icon: Icon,
  busy = false,
  grow,
  style,
  ...props
}: ButtonProps) {
  const colors = useTheme();
  const { fill, border, tone } = variants[variant];

  return (
    <Tappable
      aria-busy={busy}
      {...props}
      disabled={busy || props.disabled}
      style={[
        styles.button,
        fill && [styles.box, { backgroundColor: colors[fill], borderColor: colors[border] }],
        grow && styles.grow,
        // A label gives way by wrapping, which one word cannot do.
        grow && label.includes(' ') && styles.shrink,
        style,
      ]}
    >
      {busy && <ActivityIndicator aria-hidden color={colors[tone]} />}
      {!busy && Icon && <Icon size={20} color={colors[tone]} />}
      <Text variant="strong" tone={tone} numberOfLines={3} style={styles.label}>
        {label}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: { flexDirection: 'row', alignItems: 'center', gap: space.s, maxWidth: '100%' },
  box: {
    borderRadius: radius.control,
    borderWidth: 1,
    paddingHorizontal: space.m,
    paddingVertical: space.xs,
  },
  grow: { flexGrow: 1, paddingHorizontal: space.s },
  shrink: { flexShrink: 1 },
  label: { flexShrink: 1, minWidth: 0, textAlign: 'center' },
});
