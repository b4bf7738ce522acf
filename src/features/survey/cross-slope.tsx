import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Droplet from 'lucide-react-native/icons/droplet';
import { StyleSheet, View } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { Feed } from '@/common/live/feed';
import { useShown } from '@/common/live/use-shown';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { useWords } from '@/ui/words';

import { describeCross } from './wording';

/** With the phone on its back the screen is a plan, so the arrow points where water really runs. */
export function CrossSlope({ feed }: { feed: Feed }) {
  const words = useWords();
  const { accent } = useTheme();
  const format = useGradeFormat();
  const { title, detail, bearing } = useShown(feed, (slope) => describeCross(words, slope, format));
  const Icon = bearing === null ? Droplet : ArrowUp;

  return (
    <>
      <View style={{ transform: [{ rotate: `${bearing ?? 0}deg` }] }}>
        <Icon size={28} strokeWidth={2.5} color={accent} />
      </View>
      <View style={styles.words}>
        <Text variant="strong" numberOfLines={1} style={styles.title}>
          {title}
        </Text>
        <Text variant="caption" tone="muted" numberOfLines={1}>
          {detail}
        </Text>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  words: { flexGrow: 1, flexBasis: 100 },
  title: { fontVariant: ['tabular-nums'] },
});
