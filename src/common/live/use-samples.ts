import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useSyncExternalStore } from 'react';

import { useServices } from '@/common/services';
import type { Sample } from '@/sensor/sample';

/** Tabs stay mounted once visited, so being mounted says nothing about being seen. */
export function useInView() {
  const { lifecycle } = useServices();
  const focused = useIsFocused();
  const inForeground = useSyncExternalStore(
    (listener) => lifecycle.onForegroundChange(listener),
    () => lifecycle.isInForeground(),
  );
  return focused && inForeground;
}

/** Runs the sensors and keeps the screen on, for as long as this screen is in view. */
export function useSamples(listener: (sample: Sample) => void) {
  const { motion, screenAwake } = useServices();
  const inView = useInView();
  const onSample = useEffectEvent(listener);

  useEffect(() => {
    if (!inView) return;
    const unsubscribe = motion.subscribe((sample) => onSample(sample));
    const letSleep = screenAwake.hold();
    return () => {
      unsubscribe();
      letSleep();
    };
  }, [inView, motion, screenAwake]);

  const { data: available, refetch } = useQuery({
    queryKey: ['motionSensor'],
    queryFn: () => motion.isAvailable(),
  });
  return { sensorMissing: available === false, checkSensor: refetch };
}
