import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/ui/controls/button';
import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';

import { Card } from './card';

const icons = { ink: Info, good: CircleCheck, caution: TriangleAlert, danger: CircleAlert };

interface Props {
  title: string;
  message?: string;
  tone?: keyof typeof icons;
  /** What to do about it. */
  action?: { label: string; onPress: () => void };
  /** The buttons of a choice between several actions. */
  choices?: ReactNode;
  children?: ReactNode;
}

export function Notice({ title, message, tone = 'ink', action, choices, children }: Props) {
  const colors = useTheme();
  const Icon = icons[tone];

  return (
    <Card role={tone === 'danger' ? 'alert' : undefined} style={styles.notice}>
      <Icon size={20} color={colors[tone]} />
      <Stack gap="xs" style={styles.words}>
        <Text variant="strong" tone={tone}>
          {title}
        </Text>
        {!!message && (
          <Text variant="caption" tone="muted">
            {message}
          </Text>
        )}
        {action && <Button {...action} variant="link" style={styles.action} />}
        {children}
        {!!choices && (
          <Stack gap="s" style={styles.choices}>
            {choices}
          </Stack>
        )}
      </Stack>
    </Card>
  );
}

const styles = StyleSheet.create({
  notice: { flexDirection: 'row' },
  words: { flex: 1 },
  choices: { marginTop: space.s },
  // Takes back the blank part of the button's touch target.
  action: { justifyContent: 'flex-start', marginTop: -space.s, marginBottom: -space.m },
});
