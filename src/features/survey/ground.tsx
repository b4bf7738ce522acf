import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { useGradeFormat } from '@/common/fields/use-formats';
import type { Feed } from '@/common/live/feed';
import type { Frame } from '@/common/live/frame';
import { PhoneBar } from '@/common/live/phone-bar';
import { useShown } from '@/common/live/use-shown';
import { useTiltStyle } from '@/common/live/use-tilt-style';
import { useTheme } from '@/ui/theme';
import { dimmed, radius } from '@/ui/tokens';

import { asShown } from './wording';

/** The phone on the ground, from the side, under an arrow for the way water runs. */
export function Ground({ feed, frame }: { feed: Feed; frame: Frame }) {
  const colors = useTheme();
  const format = useGradeFormat();
  const drawn = (percent = 0) => asShown(percent, format);
  const tilt = useTiltStyle(feed, frame, (slope) => drawn(slope?.gradePercent));
  const sign = useShown(feed, (slope) => slope && Math.sign(drawn(slope.gradePercent)));

  const height = Math.min(frame.drawing, 0.38 * frame.width);
  const runsRight = (sign === -1) !== frame.mirrored;

  return (
    <View aria-hidden style={[styles.window, { height }, sign === null && dimmed.disabled]}>
      <Animated.View style={[styles.scene, { height }, tilt]}>
        <View>
          <Svg width={height * 0.8} height={height * 0.42} viewBox="0 -10 80 42">
            {!!sign && (
              <Path
                d={runsRight ? 'M4 16h72M62 7l14 9-14 9' : 'M76 16H4M18 7 4 16l14 9'}
                fill="none"
                stroke={colors.accent}
                strokeWidth={4}
                strokeLinecap="round"
                strokeLinejoin="round"
              />
            )}
          </Svg>
        </View>
        <View style={{ width: Math.max(130, height * 1.5) }}>
          <PhoneBar
            thickness={Math.max(18, height * 0.22)}
            mirrored={frame.mirrored}
            fill={colors.ink}
            ink={colors.onFill}
            blank={sign === null}
          />
        </View>
        <View
          style={[
            styles.earth,
            { height, backgroundColor: colors.well, borderColor: colors.muted },
          ]}
        />
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  window: {
    overflow: 'hidden',
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  scene: { alignItems: 'center' },
  earth: { width: '130%', borderTopWidth: 3 },
});
