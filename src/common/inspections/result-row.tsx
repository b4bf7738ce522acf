import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { StyleSheet } from 'react-native';

import type { Result } from '@/trade/inspection/assess';
import { Badge } from '@/ui/content/badge';
import { Tappable } from '@/ui/controls/tappable';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeResult, RESULT_COLORS } from '@/words/inspection/results';

interface Props {
  title: string;
  lines: string[];
  result: Result | null;
  onPress: () => void;
}

/** A place, a visit or a step, with its result. The badge drops under a title that needs the room. */
export function ResultRow({ title, lines, result, onPress }: Props) {
  const words = useWords();
  const { muted } = useTheme();

  return (
    <Tappable onPress={onPress}>
      <Inline style={styles.row}>
        <Stack gap="xs" style={styles.words}>
          <Inline wrap gap="xs" style={styles.head}>
            <Text variant="strong" style={styles.title}>
              {title}
            </Text>
            {result && <Badge label={describeResult(words, result)} tone={RESULT_COLORS[result]} />}
          </Inline>
          <Text variant="caption" tone="muted">
            {lines.filter(Boolean).join('\n')}
          </Text>
        </Stack>
        <ChevronRight size={20} color={muted} />
      </Inline>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { paddingLeft: space.l, paddingRight: space.s, paddingVertical: space.m },
  words: { flex: 1 },
  head: { justifyContent: 'space-between' },
  title: { flexShrink: 1 },
});
