import type { Location, LocationAnswer } from '@/services/location';

import { createControls } from './controls';

export function createLocationStandIn() {
  const controls = createControls({
    answer: 'found' as LocationAnswer['kind'],
    latitude: 39.73915,
    longitude: -104.9847,
    accuracyMeters: 5,
    waitSeconds: 0,
    timesAsked: 0,
  });

  const location: Location = {
    locate: (signal) =>
      new Promise((resolve) => {
        const { answer: kind, waitSeconds, timesAsked, ...position } = controls.get();
        controls.set({ timesAsked: timesAsked + 1 });
        const giveUp = () => resolve({ kind: 'noFix' });
        if (signal?.aborted) giveUp();
        signal?.addEventListener('abort', giveUp);
        setTimeout(
          () => resolve(kind === 'found' ? { kind, position } : { kind }),
          1000 * waitSeconds,
        );
      }),
  };
  return { ...location, controls };
}
