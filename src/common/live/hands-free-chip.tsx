import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import type { Measurement } from '@/records/types/reading';
import { Chip } from '@/ui/chip';
import { useIsCovered } from '@/ui/overlay';
import { useToast } from '@/ui/toast';

import type { Feed, Slope } from './feed';
import { createHandsFree } from './hands-free';

export interface HandsFreeRule {
  isReady: (slope: Slope) => boolean;
  /** Says when it saves. */
  hint: string;
}

interface Props {
  feed: Feed;
  rule: HandsFreeRule;
  /** A point is being saved. If by a tap, that settles the set-down too. */
  saving: boolean;
  onMeasured: (measurement: Measurement) => void;
}

/** It pauses behind a sheet and ends with the visit to the screen: the phone is in a hand then. */
export function HandsFreeChip({ feed, rule, saving, onMeasured }: Props) {
  const toast = useToast();
  const covered = useIsCovered();
  const focused = useIsFocused();
  const [on, setOn] = useState(false);
  if (on && !focused) setOn(false);

  const isReady = useEffectEvent(rule.isReady);
  const deliver = useEffectEvent(onMeasured);
  useEffect(() => {
    if (!on || covered || saving) return;
    const take = createHandsFree(feed.beginCapture, (slope) => isReady(slope));
    return feed.onSample((live, seconds) => {
      const measurement = take(live, seconds);
      if (measurement) deliver(measurement);
    });
  }, [covered, feed, on, saving]);

  function toggle() {
    if (!on) toast({ message: rule.hint });
    setOn(!on);
  }

  return <Chip role="switch" label="Hands-free" size="glove" grow selected={on} onPress={toggle} />;
}
