import { useQuery } from '@tanstack/react-query';
import { useEffect, useEffectEvent } from 'react';

import { useServices } from '@/common/services';
import type { Sample } from '@/sensor/sample';

import { useInView } from './use-in-view';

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
    queryKey: ['motion sensor'],
    queryFn: () => motion.isAvailable(),
  });
  return { sensorMissing: available === false, checkSensor: refetch };
}
