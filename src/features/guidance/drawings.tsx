import Check from 'lucide-react-native/icons/check';
import CircleSlash from 'lucide-react-native/icons/circle-slash';
import OctagonX from 'lucide-react-native/icons/octagon-x';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { StyleSheet, View } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import Svg, { Circle, G, Line, Path } from 'react-native-svg';

import type { Room } from '@/common/live/live-grade';
import { PhoneBar, useTiltStyle, useTravel } from '@/common/live/phone-bar';
import { useGlide, useShown } from '@/common/live/use-feed';
import type { Move } from '@/trade/targets/guidance';
import { bands, dimmed, radius, space } from '@/ui/tokens';

import type { Guide } from './use-guidance';

const SHAPES = { green: Check, amber: TriangleAlert, red: OctagonX, grey: CircleSlash };
const ARROWS = {
  raise: { d: 'M40 0 80 48H55V100H25V48H0z' },
  lower: { d: 'M40 100 80 52H55V0H25V52H0z' },
};
/** At this scale the head just clears the bar. */
const SMALLEST_ARROW = 0.5;

interface Props {
  guide: Guide;
  room: Room;
}

const useCue = ({ shown, guidanceOf }: Guide) =>
  useShown(shown, (slope) => {
    const { band, move } = guidanceOf(slope);
    return { band, move };
  });

/** The work seen from the side, against a dashed line that stands for the target. */
export function Bar({ guide, room }: Props) {
  const tilt = useTiltStyle(guide.shown, room, (slope) => guide.guidanceOf(slope).error);
  const { band, move } = useCue(guide);

  const { ink, fill } = bands[band];
  const Shape = SHAPES[band];
  const height = Math.min(room.drawing, 0.46 * room.width);
  const thickness = Math.max(20, height * 0.2);
  // Any longer, and its low end would swing out of the drawing.
  const length = Math.min(room.width - space.xxl, Math.max(160, 2.8 * height));
  const above = height * 0.64;
  const side = (move?.edge === 'camera') === room.mirrored ? 'left' : 'right';

  return (
    <View aria-hidden style={{ height }}>
      <View style={[styles.centered, { height: above - thickness / 2 }]}>
        <Shape
          size={height * (band === 'green' ? 0.5 : 0.3)}
          strokeWidth={band === 'green' ? 3.5 : 2.5}
          color={ink}
        />
      </View>
      {move && (
        <Arrow
          guide={guide}
          way={move.way}
          place={{ [side]: (room.width - length) / 2 }}
          height={move.way === 'raise' ? above : 0.65 * above}
          color={ink}
        />
      )}
      <Svg width="100%" height={2} style={[styles.floating, { top: above - 1 }]}>
        <Line x2="100%" y1={1} y2={1} stroke={ink} strokeWidth={2} strokeDasharray="6 6" />
      </Svg>
      <Animated.View
        style={[styles.bar, { width: length }, band === 'grey' && dimmed.disabled, tilt]}
      >
        <PhoneBar
          thickness={thickness}
          mirrored={room.mirrored}
          fill={ink}
          ink={fill}
          blank={band === 'grey'}
        />
      </Animated.View>
    </View>
  );
}

interface ArrowProps {
  guide: Guide;
  way: Move['way'];
  place: { left?: number; right?: number };
  /** At the largest error. */
  height: number;
  color: string;
}

function Arrow({ guide, way, place, height, color }: ArrowProps) {
  const size = useGlide(guide.shown, (slope) => guide.guidanceOf(slope).arrowSize);
  const growing = useAnimatedStyle(() => ({
    transform: [{ scale: SMALLEST_ARROW + (1 - SMALLEST_ARROW) * size.get() }],
  }));

  return (
    <Animated.View testID="arrow" style={[styles.arrow, place, growing]}>
      <Svg width={height * 0.8} height={height} viewBox="0 0 80 100">
        <Path {...ARROWS[way]} fill={color} />
      </Svg>
    </Animated.View>
  );
}

/** The work seen from above. As in a spirit level, the bubble runs to whatever is too high. */
export function Bullseye({ guide, room }: Props) {
  const { shown, guidanceOf } = guide;
  const { band } = useCue(guide);
  const along = useTravel(shown, (slope) => guidanceOf(slope).error);
  const across = useTravel(shown, (slope) => guidanceOf(slope).crossError);

  const { ink, fill } = bands[band];
  const Shape = SHAPES[band];
  const size = room.drawing - space.m;
  const bubble = 0.3 * size;
  const floating = useAnimatedStyle(() => {
    const reach = (size - bubble) / 2 / Math.max(1, Math.hypot(along.get(), across.get()));
    return {
      transform: [{ translateX: reach * across.get() }, { translateY: -reach * along.get() }],
    };
  });

  return (
    <View
      aria-hidden
      testID="bullseye"
      style={[styles.centered, { height: room.drawing }, band === 'grey' && dimmed.disabled]}
    >
      <Svg width={size} height={size} viewBox="-50 -50 100 100">
        <G fill="none" stroke={ink} strokeWidth={1.5}>
          <Circle r={49} />
          <Circle r={17} />
          <Path d="M-49 0h32M49 0H17M0-49v32M0 49V17" strokeDasharray="3 3" />
        </G>
      </Svg>
      <Animated.View
        testID="bubble"
        style={[
          styles.centered,
          styles.bubble,
          { width: bubble, height: bubble, backgroundColor: ink },
          floating,
        ]}
      >
        <Shape size={0.6 * bubble} strokeWidth={3} color={fill} />
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  centered: { alignItems: 'center', justifyContent: 'center' },
  floating: { position: 'absolute' },
  bar: { alignSelf: 'center' },
  arrow: { position: 'absolute', transformOrigin: 'bottom' },
  bubble: { position: 'absolute', borderRadius: radius.round },
});
