import { createEmitter, type Unsubscribe } from '@/lib/emitter';
import type { Face } from '@/records/fields/calibration';
import type { Measurement } from '@/records/types/reading';
import {
  type Capture,
  createInclinometer,
  type InclinometerOptions,
  type Live,
} from '@/sensor/inclinometer';
import type { Sample } from '@/sensor/sample';
import type { Motion } from '@/services/motion';

/** Digits that change faster than this cannot be read. */
const SECONDS_BETWEEN_SHOWINGS = 1 / 14;
const STALE_AFTER_SECONDS = 0.5;

/** What a mode displays, whether it is live or held. */
export type Slope = Omit<Measurement, 'calibrationOffset' | 'calibratedAt'>;

export const shownOf = (live: Live): Slope => ({ ...live, gradePercent: live.shownPercent });

/** A screen's inclinometer, kept outside React so that a sample renders nothing by itself. */
export function createFeed(after: Motion['after']) {
  const inclinometer = createInclinometer();
  const samples = createEmitter<[live: Live, seconds: number]>();
  const showings = createEmitter();
  let shown: Slope | null = null;
  let shownAt = 0;
  let face: Face | null = 'back';
  let stopWatchdog: Unsubscribe | undefined;

  function goStale() {
    stopWatchdog?.();
    shown = null;
    showings.emit();
  }

  return {
    push(sample: Sample, options: InclinometerOptions) {
      const live = inclinometer.push(sample, options);
      if (!live) return;
      stopWatchdog?.();
      stopWatchdog = after(STALE_AFTER_SECONDS, goStale);

      if (!shown || Math.abs(sample.time - shownAt) >= SECONDS_BETWEEN_SHOWINGS) {
        [shown, shownAt, face] = [shownOf(live), sample.time, live.face];
        showings.emit();
      }
      samples.emit(live, sample.time);
    },

    goStale,
    onSample: samples.subscribe,
    onShow: showings.subscribe,
    /** The one value behind digits, color, arrow and tone. Null while no samples are coming. */
    shown: () => shown,
    /** The last one known, so that a pause does not turn the display. */
    face: () => face,

    /** The inclinometer's capture, except that it never reaches back to samples from before a pause. */
    beginCapture: (): (() => Capture) => {
      let poll = shown && inclinometer.beginCapture();
      return () => (shown ? (poll ??= inclinometer.beginCapture())() : { status: 'waiting' });
    },
  };
}

export type Feed = ReturnType<typeof createFeed>;
