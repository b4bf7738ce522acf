import { useSyncExternalStore } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { column, space } from '@/ui/tokens';

import type { CaptureWaiter } from './capture-waiter';

/** Floats at the foot of its parent, so that no button moves under the finger. */
export function CaptureWait({ waiter }: { waiter: CaptureWaiter }) {
  const colors = useTheme();
  const wait = useSyncExternalStore(waiter.onChange, waiter.current);
  if (!wait) return null;

  return (
    <View style={styles.place}>
      <Card style={[styles.card, { borderColor: colors.caution }]}>
        <Inline gap="m">
          <ActivityIndicator aria-hidden color={colors.caution} />
          <Text role="alert" variant="strong" style={styles.words}>
            {wait.unsteadyOnOffer ? 'The phone is still moving' : 'Waiting for a steady reading'}
          </Text>
        </Inline>
        <Inline wrap>
          <Button label="Cancel" size="glove" grow onPress={waiter.cancel} />
          {wait.unsteadyOnOffer && (
            <Button
              label={`${wait.verb} as unsteady`}
              variant="selected"
              size="glove"
              grow
              onPress={waiter.acceptUnsteady}
            />
          )}
        </Inline>
      </Card>
    </View>
  );
}

const styles = StyleSheet.create({
  place: { ...column, position: 'absolute', bottom: 0, paddingHorizontal: space.l },
  card: { borderWidth: 2 },
  words: { flex: 1 },
});
