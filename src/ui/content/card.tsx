import { Children, type ComponentProps, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Stack } from '@/ui/stack';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

/** A padded card for free content. */
export function Card({ style, ...props }: ComponentProps<typeof Stack>) {
  const colors = useTheme();
  return (
    <Stack
      {...props}
      style={[styles.card, styles.padded, { backgroundColor: colors.card }, style]}
    />
  );
}

/** A card of rows with a rule between each two. */
export function RowCard({ children }: { children: ReactNode }) {
  const colors = useTheme();
  return (
    <View style={[styles.card, { backgroundColor: colors.card }]}>
      {Children.toArray(children)
        .filter(isValidElement)
        .map((row, index) => (
          <Fragment key={row.key}>
            {index > 0 && <View style={[styles.rule, { backgroundColor: colors.well }]} />}
            {row}
          </Fragment>
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: radius.card, overflow: 'hidden' },
  padded: { padding: space.l },
  rule: { height: 1, marginLeft: space.l },
});
