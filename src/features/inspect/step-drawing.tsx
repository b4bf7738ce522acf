import { useLingui } from '@lingui/react/macro';
import { useState } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { DrawingView } from '@/common/drawings/drawing-view';
import { stepSketch } from '@/documents/drawings/inspection/sketch';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';

type Props = Parameters<typeof stepSketch>[1] & { style: StyleProp<ViewStyle> };

/** Fills whatever room its style gives it. */
export function StepDrawing({ style, ...taking }: Props) {
  const { t } = useLingui();
  const words = useWords();
  const [size, setSize] = useState<{ width: number; height: number }>();

  return (
    <View
      style={[styles.card, { backgroundColor: useTheme().card }, style]}
      onLayout={({ nativeEvent: { layout } }) =>
        setSize({ width: layout.width - 2 * space.xs, height: layout.height - 2 * space.xs })
      }
    >
      {size && size.width > 0 && (
        <View style={styles.drawing}>
          <DrawingView
            drawing={stepSketch(words, taking, { ...size, fontSize: 12 })}
            name={t`Where this step is taken`}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: radius.control, overflow: 'hidden' },
  drawing: { position: 'absolute', top: space.xs, left: space.xs },
});
