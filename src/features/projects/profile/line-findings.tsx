import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatCount } from '@/trade/count';
import type { Profile } from '@/trade/ground/profile';
import { Button } from '@/ui/button';
import { Inline } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';
import { findingsOf } from '@/words/profile';

const AT_FIRST = 4;
const MORE = 20;

export function LineFindings({ profile }: { profile: Profile }) {
  const words = useWords();
  const colors = useTheme();
  const [shown, setShown] = useState(AT_FIRST);
  const findings = findingsOf(words, profile);

  return (
    <>
      {findings.slice(0, shown).map(({ title, detail }, index) => (
        <Inline key={index} style={styles.finding}>
          <TriangleAlert size={20} color={colors.danger} />
          <View accessible style={styles.words}>
            <Text variant="strong" tone="danger">
              {title}
            </Text>
            {!!detail && (
              <Text variant="caption" tone="muted">
                {detail}
              </Text>
            )}
          </View>
        </Inline>
      ))}
      {findings.length > shown && (
        <Button
          variant="link"
          label={formatCount(findings.length - shown, 'more problem')}
          onPress={() => setShown(shown + MORE)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  finding: { alignItems: 'flex-start' },
  words: { flex: 1 },
});
