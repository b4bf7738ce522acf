import type { Capture, Live } from '@/sensor/inclinometer';

import { shownOf, type Slope } from './feed';

/** Long enough to tell a pipe that has been set from one that is passing through its grade. */
const SETTLED_SECONDS = 1.5;

/**
 * Gives one measurement for each time that the phone is moved and set down. One that is not yet
 * worth saving, such as a pipe still to be set, is put off until it has become so and stayed so.
 */
export function createHandsFree(
  beginCapture: () => () => Capture,
  isReady: (slope: Slope) => boolean,
) {
  let owed = false;
  let unreadyAt = 0;

  return (live: Live, seconds: number) => {
    owed ||= live.setDown !== null;
    const isDue = owed && isReady(shownOf(live));
    if (live.setDown || !isDue) unreadyAt = seconds;
    if (!isDue) return null;

    const settled = seconds - unreadyAt >= SETTLED_SECONDS ? beginCapture()() : null;
    const measurement = settled?.status === 'steady' ? settled.measurement : live.setDown;
    if (!measurement || !isReady(measurement)) return null;
    owed = false;
    return measurement;
  };
}
