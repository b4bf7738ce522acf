import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';
import { Easing, useSharedValue, withTiming } from 'react-native-reanimated';

import type { Feed, Slope } from './feed';

export type Select<Value> = (slope: Slope | null) => Value;

/** Plain data drawn from the feed. Its component renders only when that data changes. */
export function useShown<Value>(feed: Feed, select: Select<Value>) {
  const json = useSyncExternalStore(feed.onShow, () => JSON.stringify(select(feed.shown())));
  return JSON.parse(json) as Value;
}

/** Acts on each change of a value drawn from the feed, without rendering. */
export function useShownEffect<Value>(
  feed: Feed,
  select: Select<Value>,
  effect: (value: Value) => void,
) {
  const current = useEffectEvent(() => select(feed.shown()));
  const onChange = useEffectEvent(effect);

  useEffect(() => {
    let last = current();
    return feed.onShow(() => {
      const value = current();
      if (value !== last) onChange(value);
      last = value;
    });
  }, [feed]);
}

/** A number or color that glides after the feed on the UI thread; with Reduce Motion it jumps. */
export function useGlide<Value extends number | string>(
  feed: Feed,
  select: Select<Value>,
  duration: number,
) {
  const shared = useSharedValue(select(feed.shown()));
  useShownEffect(feed, select, (value) =>
    shared.set(withTiming(value, { duration, easing: Easing.linear })),
  );
  return shared;
}
