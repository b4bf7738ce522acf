import { useEffect, useEffectEvent, useState, useSyncExternalStore } from 'react';
import { Easing, useSharedValue, withTiming } from 'react-native-reanimated';

import { useCalibration } from '@/common/calibration/use-calibration';
import { useStore } from '@/common/data/store-provider';
import { useLocalValue } from '@/common/data/use-local-value';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';
import type { Sample } from '@/sensor/sample';
import type { Slope } from '@/sensor/slope';

import { createFeed, type Shown } from './feed';
import { useInView, useSamples } from './use-samples';

/** A measuring screen's one subscription to the sensors. */
export function useFeed(onSample?: (sample: Sample) => void) {
  const { motion } = useServices();
  const [feed] = useState(() => createFeed(motion.after));
  const { inForce } = useCalibration();
  const { local } = useStore();
  const inView = useInView();

  const { sensorMissing, checkSensor } = useSamples((sample) => {
    onSample?.(sample);
    feed.push(sample, {
      calibration: inForce(),
      sensitivity: local.get(settings.sensitivity),
      highVibration: local.get(settings.highVibration),
    });
  });

  useEffect(() => (inView ? feed.goStale : undefined), [feed, inView]);

  useShownEffect(
    feed,
    (slope) => slope === null,
    () => void checkSensor(),
  );

  return { feed, sensorMissing };
}

export type Select<Value> = (slope: Slope | null) => Value;

/** Plain data drawn from what is shown. Its component renders only when that data changes. */
export function useShown<Value>(shown: Shown, select: Select<Value>) {
  const json = useSyncExternalStore(shown.onShow, () => JSON.stringify(select(shown.slope())));
  return JSON.parse(json) as Value;
}

/** Acts on each change of a value drawn from what is shown, without rendering. */
export function useShownEffect<Value>(
  shown: Shown,
  select: Select<Value>,
  effect: (value: Value) => void,
) {
  const current = useEffectEvent(() => select(shown.slope()));
  const onChange = useEffectEvent(effect);
  const { onShow } = shown;

  useEffect(() => {
    let last = current();
    return onShow(() => {
      const value = current();
      if (value !== last) onChange(value);
      last = value;
    });
  }, [onShow]);
}

/**
 * A number or color that glides after what is shown, on the UI thread; with Reduce Motion it jumps.
 * Beside a machine it moves too slowly to jitter, unless it has a `duration` of its own.
 */
export function useGlide<Value extends number | string>(
  shown: Shown,
  select: Select<Value>,
  duration?: number,
) {
  const [highVibration] = useLocalValue(settings.highVibration);
  const timing = { duration: duration ?? (highVibration ? 600 : 100), easing: Easing.linear };
  const shared = useSharedValue(select(shown.slope()));
  useShownEffect(shown, select, (value) => shared.set(withTiming(value, timing)));
  return shared;
}
