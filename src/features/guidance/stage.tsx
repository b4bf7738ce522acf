import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { Feed } from '@/common/live/feed';
import { Upright } from '@/common/live/upright';
import { useGlide } from '@/common/live/use-shown';
import { bands, column, space } from '@/ui/tokens';

import { Advice } from './advice';
import { Bar } from './bar';
import { EdgeMark } from './edge-mark';
import { StageHead } from './stage-head';
import { useGuidance } from './use-guidance';

const FADE_MS = 200;
const LEAST_HEIGHT = 272;

/** The band of color, and everything on it. */
export function Stage({ feed, onEditTarget }: { feed: Feed; onEditTarget: () => void }) {
  const { top } = useSafeAreaInsets();
  const guidanceOf = useGuidance();
  const fill = useGlide(feed, (slope) => bands[guidanceOf(slope).band].fill, FADE_MS);
  const fading = useAnimatedStyle(() => ({ backgroundColor: fill.get() }));

  return (
    <Animated.View
      testID="band"
      style={[styles.stage, { paddingTop: top, minHeight: top + LEAST_HEIGHT }, fading]}
    >
      <EdgeMark feed={feed} end="camera" />
      <View style={styles.content}>
        <StageHead feed={feed} onEditTarget={onEditTarget} />
        <Upright feed={feed}>
          {(frame) => (
            <>
              <Advice feed={feed} frame={frame} />
              <Bar feed={feed} frame={frame} />
            </>
          )}
        </Upright>
      </View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1 },
  content: { ...column, flex: 1, paddingHorizontal: space.l },
});
