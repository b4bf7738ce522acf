import { useLingui } from '@lingui/react/macro';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Pressable } from 'react-native-gesture-handler';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';

import { Confined, Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { dimmed, radius } from '@/ui/tokens';

interface Props {
  /** Names the row's button: "Delete <name>". */
  name: string;
  onPress: () => void;
  onDelete: () => void;
  /** Usually a `Row` with no `onPress` of its own. */
  children: ReactNode;
}

/** A card that opens on a tap and offers Delete on a swipe to the left, or to a screen reader. */
export function SwipeRow({ name, onPress, onDelete, children }: Props) {
  const { t } = useLingui();
  const colors = useTheme();
  const [swiped, setSwiped] = useState(false);

  return (
    <Swipeable
      overshootRight={false}
      containerStyle={styles.card}
      onSwipeableOpenStartDrag={() => setSwiped(true)}
      onSwipeableWillOpen={() => setSwiped(true)}
      onSwipeableClose={() => setSwiped(false)}
      renderRightActions={(_progress, _translation, { close }) => (
        <View style={styles.actions}>
          {swiped && (
            <Pressable
              accessibilityRole="button"
              accessibilityLabel={t`Delete ${name}`}
              onPress={() => {
                close();
                onDelete();
              }}
              style={({ pressed }) => [
                styles.delete,
                { backgroundColor: colors.danger },
                pressed && dimmed.pressed,
              ]}
            >
              <Confined>
                <Text variant="strong" tone="onFill">{t`Delete`}</Text>
              </Confined>
            </Pressable>
          )}
        </View>
      )}
    >
      <Pressable
        accessibilityRole="button"
        accessibilityActions={[{ name: 'delete', label: t`Delete` }]}
        onAccessibilityAction={onDelete}
        onPress={onPress}
        style={({ pressed }) => ({ backgroundColor: pressed ? colors.well : colors.card })}
      >
        {children}
      </Pressable>
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: radius.card },
  actions: { width: 112 },
  delete: { flex: 1, alignItems: 'center', justifyContent: 'center' },
});
