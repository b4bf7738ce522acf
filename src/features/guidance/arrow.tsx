import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import type { Feed } from '@/common/live/feed';
import { useGlide } from '@/common/live/use-shown';
import { useGlideMs } from '@/common/live/use-tilt-style';

import { useGuidance } from './use-guidance';

/** At this scale the head just clears the bar. */
const SMALLEST = 0.5;

interface Props {
  feed: Feed;
  place: { left?: number; right?: number };
  /** At the largest error. */
  height: number;
  color: string;
}

export function Arrow({ feed, place, height, color }: Props) {
  const guidanceOf = useGuidance();
  const size = useGlide(feed, (slope) => guidanceOf(slope).arrowSize, useGlideMs());
  const growing = useAnimatedStyle(() => ({
    transform: [{ scale: SMALLEST + (1 - SMALLEST) * size.get() }],
  }));

  return (
    <Animated.View testID="arrow" style={[styles.arrow, place, growing]}>
      <Svg width={height * 0.8} height={height} viewBox="0 0 80 100">
        <Path d="M40 0 80 48H55V100H25V48H0z" fill={color} />
      </Svg>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  arrow: { position: 'absolute', transformOrigin: 'bottom' },
});
