import { useLingui } from '@lingui/react/macro';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { useState } from 'react';
import { PixelRatio, StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  GestureDetector,
  useCompetingGestures,
  useSimultaneousGestures,
  useTapGesture,
} from 'react-native-gesture-handler';
import Animated from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { DrawingView } from '@/common/drawings/drawing-view';
import { layOutPlan } from '@/documents/drawings/plan/plan';
import { heightFor, WHOLE } from '@/documents/drawings/plan/projection';
import type { PlanExtras, PlanView, Site } from '@/documents/drawings/plan/site';
import type { Place } from '@/trade/surface/place';
import { Card } from '@/ui/content/card';
import { IconButton } from '@/ui/controls/icon-button';
import { useZoom } from '@/ui/controls/use-zoom';
import { space, touch } from '@/ui/tokens';
import { useWords } from '@/ui/words';

const MOST_SCALE = 64;
/** In points. */
const LEAST_HEIGHT = 160;
/** Of the window, so that what is under the plan shows too. */
const MOST_SHARE = 0.45;

/** Larger labels would leave no room for the ground. A tap gives any figure at full size. */
export const planFontSize = () => 11 * Math.min(PixelRatio.getFontScale(), 1.3);

interface Props extends PlanExtras {
  site: Site;
  view: PlanView;
  /** In points, without the key. The plan is lower if its shape allows. */
  mostHeight?: number;
  /** `reach` is how far a fingertip spreads on the ground at this zoom. */
  onTap?: (place: Place, reach: number) => void;
}

function SizedPlan({ site, mostHeight, onTap, width, ...options }: Props & { width: number }) {
  const { t } = useLingui();
  const words = useWords();
  const window = useWindowDimensions();
  const { name } = site.area;
  const fontSize = planFontSize();
  const height = heightFor(
    site,
    { width, fontSize },
    LEAST_HEIGHT,
    mostHeight ?? MOST_SHARE * window.height,
  );

  const [drawn, setDrawn] = useState(WHOLE);
  const isZoomed = drawn.scale > 1;
  const keyWidth = width - 2 * touch.usual - space.m;
  const { map, key, projection } = layOutPlan(site, {
    ...options,
    width,
    height,
    fontSize,
    words,
    keyWidth,
    zoom: drawn,
  });

  const { pinch, pan, move, style } = useZoom({
    width,
    height,
    mostScale: MOST_SCALE,
    canPan: isZoomed,
    onRest: setDrawn,
  });
  const report = (x: number, y: number) =>
    onTap?.(projection.toPlace({ x, y }), touch.usual / 2 / projection.scale);
  const tap = useTapGesture({
    testID: 'plan',
    maxDistance: space.m,
    onActivate: ({ x, y }) => scheduleOnRN(report, x, y),
  });
  // The middle of a quick pinch stays put, so it would pass for a tap too.
  const gesture = useCompetingGestures(useSimultaneousGestures(pinch, pan), tap);

  function zoomBy(factor: number) {
    const { x, y } = options.target
      ? projection.toPixel(options.target)
      : { x: width / 2, y: height / 2 };
    setDrawn(move(factor, { x: x - width / 2, y: y - height / 2 }));
  }

  // A gesture moves the picture that was last drawn. This takes out the zoom that is already in
  // that picture, and changes in the same commit as it does, so nothing jumps when it is redrawn.
  const undone = {
    transform: [{ scale: 1 / drawn.scale }, { translateX: -drawn.x }, { translateY: -drawn.y }],
  };

  return (
    <>
      <GestureDetector gesture={gesture} touchAction={isZoomed ? 'none' : 'pan-y'}>
        <View collapsable={false} testID="plan" style={styles.viewport}>
          <Animated.View style={[styles.content, style]}>
            <View style={undone}>
              <DrawingView drawing={map} name={t`Plan of ${name}`} />
            </View>
          </Animated.View>
        </View>
      </GestureDetector>
      <View style={styles.key}>
        <DrawingView drawing={key} name={key.name} />
        <IconButton
          label={t`Zoom out`}
          icon={ZoomOut}
          disabled={!isZoomed}
          onPress={() => zoomBy(1 / 2)}
        />
        <IconButton
          label={t`Zoom in`}
          icon={ZoomIn}
          disabled={drawn.scale >= MOST_SCALE}
          onPress={() => zoomBy(2)}
        />
      </View>
    </>
  );
}

/** An area's plan on a card of its own. It is drawn afresh after each pinch or drag. */
export function Plan(props: Props) {
  const [width, setWidth] = useState(0);
  return (
    <Card
      testID="plan-card"
      style={styles.card}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && <SizedPlan {...props} width={width} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0, overflow: 'hidden' },
  viewport: { overflow: 'hidden' },
  content: { pointerEvents: 'none' },
  key: { flexDirection: 'row', alignItems: 'center', paddingLeft: space.m },
});
