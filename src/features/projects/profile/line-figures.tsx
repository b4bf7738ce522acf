import { StyleSheet, View } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { Profile } from '@/trade/ground/profile';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { figuresOf } from '@/words/profile';

export function LineFigures({ profile }: { profile: Profile }) {
  const words = useWords();
  const { unit } = useGradeFormat();

  return (
    <Inline wrap gap="m" role="list" aria-label="Totals">
      {figuresOf(words, profile, unit).map(({ name, value }) => (
        <View key={name} accessible role="listitem" style={styles.figure}>
          <Text variant="caption" tone="muted">
            {name}
          </Text>
          <Text variant="heading">{value}</Text>
        </View>
      ))}
    </Inline>
  );
}

const styles = StyleSheet.create({
  figure: { paddingRight: space.m, minWidth: '26%', maxWidth: '100%' },
});
