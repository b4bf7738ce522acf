import { useEffect } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import type { Feed } from '@/common/live/feed';
import { useShownEffect } from '@/common/live/use-shown';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';
import { useIsCovered } from '@/ui/overlay';

import { useGuidance } from './use-guidance';

/** Out of sight the feed goes stale, and that stops the tone. */
export function useGuidanceTone(feed: Feed) {
  const { tones } = useServices();
  const guidanceOf = useGuidance();
  const [audio] = useLocalValue(settings.audio);
  const covered = useIsCovered();

  useShownEffect(
    feed,
    (slope) => (audio && !covered ? guidanceOf(slope).tone : null),
    (tone) => tones.loop(tone),
  );
  useEffect(() => () => tones.loop(null), [tones]);
}
