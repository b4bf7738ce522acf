import { useLingui } from '@lingui/react/macro';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  GestureDetector,
  usePanGesture,
  usePinchGesture,
  useSimultaneousGestures,
  useTapGesture,
} from 'react-native-gesture-handler';
import Animated, { clamp, useAnimatedStyle, useSharedValue } from 'react-native-reanimated';

import { IconButton } from '@/ui/icon-button';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

const MAX_SCALE = 6;
const TAP_SCALE = 3;

/** Pinch, double-tap or use the button to zoom; drag to look around. */
export function Zoomable({ children }: { children: ReactNode }) {
  const { t } = useLingui();
  const { card } = useTheme();
  const viewport = useSharedValue({ width: 0, height: 0 });
  const view = useSharedValue({ scale: 1, x: 0, y: 0 });

  function move(zoom: number, byX = 0, byY = 0) {
    'worklet';
    const from = view.get();
    const scale = clamp(from.scale * zoom, 1, MAX_SCALE);
    const within = (offset: number, side: number) =>
      clamp((offset * scale) / from.scale, (side * (1 - scale)) / 2, (side * (scale - 1)) / 2);
    const { width, height } = viewport.get();
    view.set({ scale, x: within(from.x + byX, width), y: within(from.y + byY, height) });
  }

  function toggle() {
    'worklet';
    move(view.get().scale > 1 ? 0 : TAP_SCALE);
  }

  const gesture = useSimultaneousGestures(
    usePinchGesture({ onUpdate: ({ scaleChange }) => move(scaleChange) }),
    usePanGesture({
      averageTouches: true,
      onUpdate: ({ changeX, changeY }) => move(1, changeX, changeY),
    }),
    useTapGesture({ numberOfTaps: 2, maxDistance: space.xl, onActivate: () => toggle() }),
  );
  const placed = useAnimatedStyle(() => {
    const { scale, x, y } = view.get();
    return { transform: [{ translateX: x }, { translateY: y }, { scale }] };
  });

  return (
    <View
      style={styles.viewport}
      onLayout={({ nativeEvent: { layout } }) =>
        viewport.set({ width: layout.width, height: layout.height })
      }
    >
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={styles.viewport}>
          <Animated.View style={[styles.content, placed]}>{children}</Animated.View>
        </View>
      </GestureDetector>
      <IconButton
        label={t`Zoom`}
        icon={ZoomIn}
        onPress={() => toggle()}
        style={[styles.button, { backgroundColor: card }]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  viewport: { flex: 1, overflow: 'hidden' },
  content: { flex: 1, pointerEvents: 'none' },
  button: { position: 'absolute', top: space.s, right: space.l, borderRadius: radius.round },
});
