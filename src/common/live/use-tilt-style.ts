import { useAnimatedStyle, useReducedMotion } from 'react-native-reanimated';

import { useLocalValue } from '@/common/data/use-local-value';
import { settings } from '@/records/local/settings';

import type { Feed } from './feed';
import type { Frame } from './frame';
import { type Select, useGlide } from './use-shown';

/** A true 1% is too slight to see, so drawings exaggerate it and level off toward this angle. */
const STEEPEST_DRAWN_DEGREES = 10;
const HALFWAY_PERCENT = 1.5;

/** How long a drawing takes to catch up. Beside a machine it moves too slowly to jitter. */
export function useGlideMs() {
  const [highVibration] = useLocalValue(settings.highVibration);
  return highVibration ? 600 : 100;
}

/** Turns a side view of the phone by a slope in percent. */
export function useTiltStyle(feed: Feed, { mirrored }: Frame, selectPercent: Select<number>) {
  const reducedMotion = useReducedMotion();

  const share = useGlide(
    feed,
    (slope) => {
      const percent = selectPercent(slope);
      if (reducedMotion) return Math.sign(percent) / 2;
      return percent / (HALFWAY_PERCENT + Math.abs(percent));
    },
    useGlideMs(),
  );

  return useAnimatedStyle(() => ({
    transform: [{ rotate: `${(mirrored ? 1 : -1) * STEEPEST_DRAWN_DEGREES * share.get()}deg` }],
  }));
}
