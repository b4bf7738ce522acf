import { useEffect, useEffectEvent } from 'react';

import { useLocalValue } from '@/common/data/use-local-value';
import type { Feed } from '@/common/live/feed';
import { useShownEffect } from '@/common/live/use-feed';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';
import { useIsCovered } from '@/ui/containers/overlay';
import { useWords } from '@/ui/words';

import { spokenAdvice } from './advice';
import { type Guide, speakAdviceSetting } from './use-guidance';

/** Advice is spoken once it has stood for a moment, and never over the sentence before it. */
const SPEECH = { standingSeconds: 0.6, apartSeconds: 2.5 };

/** The tone and the spoken advice. Out of sight the feed goes stale, and that stops both. */
export function useGuidanceSound(feed: Feed, guide: Guide) {
  const words = useWords();
  const { speech, tones } = useServices();
  const [audio] = useLocalValue(settings.audio);
  const [speaks] = useLocalValue(speakAdviceSetting);
  const covered = useIsCovered();

  useShownEffect(
    feed,
    (slope) => (audio && !covered ? guide.guidanceOf(slope).tone : null),
    (tone) => tones.loop(tone),
  );
  useEffect(() => () => tones.loop(null), [tones]);

  const advise = useEffectEvent(() => spokenAdvice(words, feed.slope(), guide));
  useEffect(() => {
    if (!speaks || covered) return;
    let standing = { advice: '', since: 0 };
    let said = { advice: '', since: -Infinity };

    return feed.onShow(() => {
      const [advice, now] = [advise(), feed.sight()?.seconds ?? 0];
      if (advice !== standing.advice) standing = { advice, since: now };
      if (advice === said.advice || now - standing.since < SPEECH.standingSeconds) return;
      if (advice && Math.abs(now - said.since) < SPEECH.apartSeconds) return;
      said = { advice, since: advice ? now : said.since };
      if (advice) void speech.say(advice, words.language);
    });
  }, [covered, feed, speaks, speech, words]);
}
