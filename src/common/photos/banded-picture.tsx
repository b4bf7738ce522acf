import { useRef } from 'react';
import { Image, PixelRatio, StyleSheet, Text, View, type ViewInstance } from 'react-native';

import { fonts, light } from '@/ui/tokens';

import { LONG_SIDE_PX, type Picture } from './picture';

export interface BandedPictureProps {
  picture: Picture;
  uri: string;
  overlayText: string;
  /** Gives the view to capture, or null when the picture cannot be shown. */
  onReady: (view: ViewInstance | null) => void;
}

/**
 * A picture above its band, out of sight, one screen pixel to each of the photo's. It uses React
 * Native's own image, whose bitmap can always be drawn into a capture.
 */
export function BandedPicture({ picture, uri, overlayText, onReady }: BandedPictureProps) {
  const view = useRef<ViewInstance>(null);
  const scale = LONG_SIDE_PX / Math.max(picture.width, picture.height) / PixelRatio.get();
  const width = PixelRatio.roundToNearestPixel(picture.width * scale);
  const height = PixelRatio.roundToNearestPixel(picture.height * scale);
  const [headline = '', ...details] = overlayText.split('\n');
  const em = width / 28;
  const headlineSize = (headline.length > 36 ? 1.1 : 1.6) * em;

  return (
    <View aria-hidden style={styles.hidden}>
      <View ref={view} collapsable={false} style={[styles.photo, { width }]}>
        <Image
          source={{ uri }}
          fadeDuration={0}
          style={{ width, height }}
          onLoad={() => requestAnimationFrame(() => onReady(view.current))}
          onError={() => onReady(null)}
        />
        <View style={{ padding: 0.8 * em, gap: 0.2 * em }}>
          <Text allowFontScaling={false} style={[styles.headline, { fontSize: headlineSize }]}>
            {headline}
          </Text>
          <Text allowFontScaling={false} style={[styles.details, { fontSize: em }]}>
            {details.join(' ')}
          </Text>
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  hidden: { position: 'absolute', width: LONG_SIDE_PX, left: -2 * LONG_SIDE_PX, bottom: 0 },
  photo: { backgroundColor: light.ink },
  headline: { color: light.onFill, fontFamily: fonts.heavy },
  details: { color: light.onFill, fontFamily: fonts.strong },
});
