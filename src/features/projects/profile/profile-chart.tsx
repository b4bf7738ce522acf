import { useLingui } from '@lingui/react/macro';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { useState } from 'react';
import { PixelRatio, ScrollView, StyleSheet } from 'react-native';

import { DrawingView } from '@/common/drawings/drawing-view';
import { useGradeFormat } from '@/common/fields/use-formats';
import type { LineProfile } from '@/data/lines/profiles';
import { layOutChart } from '@/documents/drawings/profile/chart';
import { IconButton } from '@/ui/controls/icon-button';
import { Inline, Stack } from '@/ui/stack';
import { Text } from '@/ui/text';
import { useWords } from '@/ui/words';

/** In font sizes. */
const HEIGHT = 18;
const ZOOMED_SEGMENT = 8;
/** In points. Android draws the chart into one bitmap, which must fit a texture. */
const WIDEST = 2000;

export function ProfileChart({ profile, comparison }: Pick<LineProfile, 'profile' | 'comparison'>) {
  const { t } = useLingui();
  const { name } = profile.line;
  const words = useWords();
  const format = useGradeFormat();
  const [room, setRoom] = useState(0);
  const [isZoomed, setZoomed] = useState(false);

  // Larger labels would leave no room for the line. The table has the same figures at full size.
  const fontSize = 12 * Math.min(PixelRatio.getFontScale(), 1.4);
  const height = HEIGHT * fontSize;
  const zoomedWidth = Math.max(1.5 * room, profile.points.length * ZOOMED_SEGMENT * fontSize);
  const chart =
    room > 0 &&
    layOutChart(profile, {
      width: isZoomed ? Math.min(zoomedWidth, WIDEST) : room,
      height,
      fontSize,
      comparison,
      words,
      gradeUnit: format.unit,
    });

  return (
    <Stack gap="xs" onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.width)}>
      <ScrollView
        horizontal
        scrollEnabled={isZoomed}
        tabIndex={isZoomed ? 0 : undefined}
        style={{ height }}
      >
        {chart && <DrawingView drawing={chart} name={t`Profile of ${name}`} />}
      </ScrollView>
      {chart && (
        <Inline>
          <Text variant="caption" tone="muted" style={styles.caption}>
            {chart.caption}
          </Text>
          {(isZoomed || chart.isThinned) && (
            <IconButton
              label={isZoomed ? t`Zoom out` : t`Zoom in`}
              icon={isZoomed ? ZoomOut : ZoomIn}
              onPress={() => setZoomed(!isZoomed)}
            />
          )}
        </Inline>
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ caption: { flex: 1 } });
