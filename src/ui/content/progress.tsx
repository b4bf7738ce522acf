import { useLingui } from '@lingui/react/macro';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

/** Work of a known length; `fraction` runs from 0 to 1. */
export function ProgressBar({ label, fraction }: { label: string; fraction: number }) {
  const colors = useTheme();
  const percent = Math.round(fraction * 100);

  return (
    <Stack gap="s" accessible role="progressbar" aria-label={label} aria-valuenow={percent}>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <View style={[styles.bar, { backgroundColor: colors.well }]}>
        <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors.accent }]} />
      </View>
    </Stack>
  );
}

export function Loading() {
  const { t } = useLingui();
  const colors = useTheme();
  return <ActivityIndicator aria-label={t`Loading`} color={colors.muted} style={styles.loading} />;
}

const styles = StyleSheet.create({
  bar: { height: 8, borderRadius: radius.round },
  loading: { flexGrow: 1, padding: space.xxl },
});
