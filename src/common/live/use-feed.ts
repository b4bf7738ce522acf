import { useEffect, useState } from 'react';

import { useStore } from '@/common/data/store-provider';
import { useServices } from '@/common/services';
import { settings } from '@/records/local/settings';

import { createFeed } from './feed';
import { useCalibration } from './use-calibration';
import { useInView } from './use-in-view';
import { useSamples } from './use-samples';
import { useShownEffect } from './use-shown';

/** The one subscription of Guidance or Survey. */
export function useFeed() {
  const { motion } = useServices();
  const [feed] = useState(() => createFeed(motion.after));
  const [calibration] = useCalibration();
  const { local } = useStore();
  const inView = useInView();

  const { sensorMissing, checkSensor } = useSamples((sample) =>
    feed.push(sample, {
      calibration,
      sensitivity: local.get(settings.sensitivity),
      highVibration: local.get(settings.highVibration),
    }),
  );

  useEffect(() => (inView ? feed.goStale : undefined), [feed, inView]);

  useShownEffect(
    feed,
    (live) => live === null,
    () => void checkSensor(),
  );

  return { feed, sensorMissing };
}
