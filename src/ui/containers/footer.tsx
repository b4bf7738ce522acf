import { StyleSheet, View, type ViewProps } from 'react-native';

import { Stack } from '@/ui/stack';
import { Confined } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, space } from '@/ui/tokens';

/** The actions of a screen or a sheet, below whatever scrolls. */
export function Footer({ children, onLayout }: Pick<ViewProps, 'children' | 'onLayout'>) {
  const colors = useTheme();

  return (
    <View
      onLayout={onLayout}
      style={[styles.rule, { backgroundColor: colors.ground, borderColor: colors.well }]}
    >
      <Stack gap="s" style={styles.actions}>
        <Confined>{children}</Confined>
      </Stack>
    </View>
  );
}

const styles = StyleSheet.create({
  rule: { borderTopWidth: 1 },
  actions: { ...column, paddingHorizontal: space.l, paddingVertical: space.m },
});
