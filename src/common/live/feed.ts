import { createEmitter, type Unsubscribe } from '@/lib/emitter';
import type { Face } from '@/records/fields/calibration';
import type { Capture } from '@/sensor/capture';
import { createInclinometer, type InclinometerOptions } from '@/sensor/inclinometer';
import type { Sample } from '@/sensor/sample';
import { createPlacementTracker, type Placement } from '@/sensor/set-down';
import type { Slope } from '@/sensor/slope';
import type { Motion } from '@/services/motion';

/** Digits that change faster than this cannot be read. */
const SECONDS_BETWEEN_SHOWINGS = 1 / 14;
const STALE_AFTER_SECONDS = 0.5;

/** What the phone sensed at the last showing. */
export interface Sight {
  /** By the sensors' clock. */
  seconds: number;
  shown: Slope;
  placement: Placement;
  /** The mean of the last half second; null until there is one. */
  capture: () => Capture | null;
}

/** What a display follows, whether it is live or held. */
export interface Shown {
  /** The one value behind digits, color, arrow and tone. Null while no samples are coming. */
  slope: () => Slope | null;
  /** The last one known, so that a pause does not turn the display. */
  face: () => Face | null;
  onShow: (listener: () => void) => Unsubscribe;
}

/** A screen's inclinometer, kept outside React so that a sample renders nothing by itself. */
export function createFeed(after: Motion['after']) {
  const inclinometer = createInclinometer();
  const placementOf = createPlacementTracker();
  const showings = createEmitter();
  let sight: Sight | null = null;
  let face: Face | null = 'back';
  let stopWatchdog: Unsubscribe | undefined;

  function goStale() {
    stopWatchdog?.();
    sight = null;
    showings.emit();
  }

  /** A capture takes the ± on show, so that both are judged alike. Only a doubtful one has more. */
  function captureBeside(shown: Slope) {
    const capture = inclinometer.capture();
    return capture && { ...capture, plusMinus: Math.max(shown.plusMinus, capture.plusMinus) };
  }

  return {
    push(sample: Sample, options: InclinometerOptions) {
      const live = inclinometer.push(sample, options);
      if (!live) return;
      stopWatchdog?.();
      stopWatchdog = after(STALE_AFTER_SECONDS, goStale);

      const placement = placementOf(sample, live);
      if (sight && Math.abs(sample.time - sight.seconds) < SECONDS_BETWEEN_SHOWINGS) return;
      const shown = { ...live, gradePercent: live.shownPercent };
      sight = { seconds: sample.time, shown, placement, capture: () => captureBeside(shown) };
      face = live.face;
      showings.emit();
    },

    goStale,
    onShow: showings.subscribe,
    sight: () => sight,
    slope: () => sight?.shown ?? null,
    face: () => face,
  };
}

export type Feed = ReturnType<typeof createFeed>;
