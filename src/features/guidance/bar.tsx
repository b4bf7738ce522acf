import Check from 'lucide-react-native/icons/check';
import CircleSlash from 'lucide-react-native/icons/circle-slash';
import OctagonX from 'lucide-react-native/icons/octagon-x';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import Svg, { Line } from 'react-native-svg';

import type { Feed } from '@/common/live/feed';
import type { Frame } from '@/common/live/frame';
import { PhoneBar } from '@/common/live/phone-bar';
import { useShown } from '@/common/live/use-shown';
import { useTiltStyle } from '@/common/live/use-tilt-style';
import { bands, dimmed, space } from '@/ui/tokens';

import { Arrow } from './arrow';
import { useGuidance } from './use-guidance';

const SHAPES = { green: Check, amber: TriangleAlert, red: OctagonX, grey: CircleSlash };

/** The work seen from the side, against a dashed line that stands for the target. */
export function Bar({ feed, frame }: { feed: Feed; frame: Frame }) {
  const guidanceOf = useGuidance();
  const tilt = useTiltStyle(feed, frame, (slope) => {
    const { band, error } = guidanceOf(slope);
    return band === 'green' ? 0 : error;
  });
  const { band, raise } = useShown(feed, (slope) => {
    const guidance = guidanceOf(slope);
    return { band: guidance.band, raise: guidance.raise };
  });

  const { ink, fill } = bands[band];
  const Shape = SHAPES[band];
  const height = frame.drawing;
  const thickness = Math.max(20, height * 0.2);
  // Any longer, and its low end would swing out of the drawing.
  const length = Math.min(frame.width - space.xxl, 2.8 * height);
  const above = height * 0.64;

  return (
    <View aria-hidden style={{ height }}>
      <View style={[styles.shape, { height: above - thickness / 2 }]}>
        <Shape
          size={height * (band === 'green' ? 0.5 : 0.3)}
          strokeWidth={band === 'green' ? 3.5 : 2.5}
          color={ink}
        />
      </View>
      {raise && (
        <Arrow
          feed={feed}
          place={{
            [(raise === 'camera') === frame.mirrored ? 'left' : 'right']:
              (frame.width - length) / 2,
          }}
          height={above}
          color={ink}
        />
      )}
      <Svg width="100%" height={2} style={[styles.target, { top: above - 1 }]}>
        <Line x2="100%" y1={1} y2={1} stroke={ink} strokeWidth={2} strokeDasharray="6 6" />
      </Svg>
      <Animated.View
        style={[styles.bar, { width: length }, band === 'grey' && dimmed.disabled, tilt]}
      >
        <PhoneBar
          thickness={thickness}
          mirrored={frame.mirrored}
          fill={ink}
          ink={fill}
          blank={band === 'grey'}
        />
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  shape: { alignItems: 'center', justifyContent: 'center' },
  target: { position: 'absolute' },
  bar: { alignSelf: 'center' },
});
