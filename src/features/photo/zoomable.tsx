import { useLingui } from '@lingui/react/macro';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  GestureDetector,
  useSimultaneousGestures,
  useTapGesture,
} from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';

import { IconButton } from '@/ui/controls/icon-button';
import { useZoom } from '@/ui/controls/use-zoom';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';

const MAX_SCALE = 6;
const TAP_SCALE = 3;

/** Pinch, double-tap or use the button to zoom; drag to look around. */
export function Zoomable({ children }: { children: ReactNode }) {
  const { t } = useLingui();
  const { card } = useTheme();
  const [{ width, height }, setViewport] = useState({ width: 0, height: 0 });
  const { zoom, move, pinch, pan, style } = useZoom({ width, height, mostScale: MAX_SCALE });

  function toggle() {
    'worklet';
    move(zoom.get().scale > 1 ? 0 : TAP_SCALE);
  }

  const gesture = useSimultaneousGestures(
    pinch,
    pan,
    useTapGesture({ numberOfTaps: 2, maxDistance: space.xl, onActivate: () => toggle() }),
  );

  return (
    <View style={styles.viewport} onLayout={({ nativeEvent }) => setViewport(nativeEvent.layout)}>
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={styles.viewport}>
          <Animated.View style={[styles.content, style]}>{children}</Animated.View>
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
