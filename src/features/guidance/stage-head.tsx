import { StatusBar } from 'expo-status-bar';
import Pencil from 'lucide-react-native/icons/pencil';
import { StyleSheet } from 'react-native';

import { useLocalValue } from '@/common/data/use-local-value';
import { CalibrationBadge } from '@/common/live/calibration-badge';
import type { Feed } from '@/common/live/feed';
import { useInView } from '@/common/live/use-in-view';
import { useShown } from '@/common/live/use-shown';
import { settings } from '@/records/local/settings';
import { Inline } from '@/ui/stack';
import { Tappable } from '@/ui/tappable';
import { Text } from '@/ui/text';
import { bands, radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeTarget } from '@/words/targets';

import { useGuidance } from './use-guidance';

export function StageHead({ feed, onEditTarget }: { feed: Feed; onEditTarget: () => void }) {
  const inView = useInView();
  const guidanceOf = useGuidance();
  const band = useShown(feed, (slope) => guidanceOf(slope).band);
  const [target] = useLocalValue(settings.guidanceTarget);
  const { ink } = bands[band];
  const words = describeTarget(useWords(), target);

  return (
    <Inline style={styles.head}>
      {inView && <StatusBar style={band === 'amber' ? 'dark' : 'light'} />}
      <Tappable
        size="glove"
        aria-label={`Target ${words}`}
        onPress={onEditTarget}
        style={styles.shrink}
      >
        <Inline style={[styles.target, { borderColor: ink }]}>
          <Text
            variant="strong"
            numberOfLines={2}
            maxFontSizeMultiplier={1.2}
            style={[styles.shrink, { color: ink }]}
          >
            {words}
          </Text>
          <Pencil size={16} color={ink} style={styles.pencil} />
        </Inline>
      </Tappable>
      <CalibrationBadge feed={feed} color={ink} />
    </Inline>
  );
}

const styles = StyleSheet.create({
  head: { justifyContent: 'space-between' },
  shrink: { flexShrink: 1 },
  pencil: { flexShrink: 0 },
  target: {
    minHeight: 44,
    paddingHorizontal: space.m,
    borderWidth: 1,
    borderRadius: radius.control,
  },
});
