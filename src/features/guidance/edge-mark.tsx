import { StyleSheet, View } from 'react-native';

import type { Feed } from '@/common/live/feed';
import { useShown } from '@/common/live/use-shown';
import { Text } from '@/ui/text';
import { bands, space } from '@/ui/tokens';

import { useGuidance } from './use-guidance';

/** The bar is a side view; this marks the real edge of the screen that must rise. */
export function EdgeMark({ feed, end }: { feed: Feed; end: 'camera' | 'port' }) {
  const guidanceOf = useGuidance();
  const band = useShown(feed, (slope) => {
    const guidance = guidanceOf(slope);
    return guidance.raise === end ? bands[guidance.band] : null;
  });
  const place = [styles.mark, end === 'port' && styles.belowButtons];
  if (!band) return <View testID="edge-mark" style={place} />;

  // The camera end lies on the band, and the port end on the page.
  const [backgroundColor, color] = end === 'camera' ? [band.ink, band.fill] : [band.fill, band.ink];
  return (
    <View testID="edge-mark" aria-hidden style={[place, { backgroundColor }]}>
      <Text variant="label" allowFontScaling={false} style={[styles.words, { color }]}>
        Raise this end
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  mark: { height: 18, alignItems: 'center', justifyContent: 'center' },
  belowButtons: { marginTop: space.xs },
  words: { textTransform: 'uppercase', letterSpacing: 1 },
});
