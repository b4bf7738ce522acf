import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space, tintOf } from '@/ui/tokens';

interface Props {
  icon: LucideIcon;
  title: string;
  message: string;
  /** What to do next. */
  children?: ReactNode;
}

export function EmptyState({ icon: Icon, title, message, children }: Props) {
  const colors = useTheme();

  return (
    <Stack style={styles.state}>
      <View style={[styles.disc, { backgroundColor: tintOf(colors.accent) }]}>
        <Icon size={36} color={colors.accent} />
      </View>
      <Text role="heading" variant="heading" style={styles.words}>
        {title}
      </Text>
      <Text tone="muted" style={styles.words}>
        {message}
      </Text>
      {!!children && <View style={styles.action}>{children}</View>}
    </Stack>
  );
}

const styles = StyleSheet.create({
  state: {
    width: '100%',
    maxWidth: 420,
    alignSelf: 'center',
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: space.l,
  },
  action: { minWidth: 180, maxWidth: '100%', marginTop: space.xs },
  disc: { padding: 20, borderRadius: radius.round },
  words: { textAlign: 'center', maxWidth: '100%' },
});
