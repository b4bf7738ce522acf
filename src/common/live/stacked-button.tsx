import type { LucideIcon } from 'lucide-react-native';
import { StyleSheet } from 'react-native';

import { Tappable, type TappableProps } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

interface Props extends Pick<TappableProps, 'aria-label' | 'onPress'> {
  label: string;
  icon: LucideIcon;
}

/** An icon over a short word, to fit at the end of a row that is already full. */
export function StackedButton({ label, icon: Icon, ...props }: Props) {
  const colors = useTheme();

  return (
    <Tappable
      size="glove"
      {...props}
      style={[styles.button, { backgroundColor: colors.card, borderColor: colors.line }]}
    >
      <Icon size={20} color={colors.ink} />
      <Text variant="label" style={styles.label}>
        {label}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    alignItems: 'center',
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderRadius: radius.control,
  },
  label: { fontSize: 13 },
});
