import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Face } from '@/records/fields/calibration';

import type { Feed } from './feed';
import { type Frame, frameOf } from './frame';
import { useShown } from './use-shown';

const TURN_DEGREES: Record<Face, number> = { back: 0, leftEdge: 90, rightEdge: -90 };

/** Fills its parent, and turns its content to stay upright while the phone is on a long edge. */
export function Upright({ feed, children }: { feed: Feed; children: (frame: Frame) => ReactNode }) {
  const [box, setBox] = useState<{ width: number; height: number } | null>(null);
  const face = useShown(feed, feed.face) ?? 'back';
  const turn = TURN_DEGREES[face];
  const size = box && (turn ? { width: box.height, height: box.width } : box);

  return (
    <View
      testID="upright"
      style={styles.box}
      onLayout={({ nativeEvent: { layout } }) => {
        // A hidden tab has no size.
        if (layout.width) setBox({ width: layout.width, height: layout.height });
      }}
    >
      {size && (
        <View style={[styles.content, size, { transform: [{ rotate: `${turn}deg` }] }]}>
          {children(frameOf(size.width, size.height, face === 'leftEdge'))}
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  content: { position: 'absolute', justifyContent: 'center' },
});
