import { type Sample, USUAL_INTERVAL } from '@/sensor/sample';

import { createControls } from './controls';
import { createSimulatedPhone, LEVEL_TABLE } from './simulated-phone';
import { createSteppedClock } from './stepped-clock';

/** However briefly the sensors were off, the phone had this long to be moved. */
const SECONDS_OFF = 1;

/** Delivers the samples of a simulated phone, or of a looping recording, on a stepped clock. */
export function createMotionStandIn() {
  const scene = createControls(LEVEL_TABLE);
  const sensor = createControls({
    missing: false,
    stalled: false,
    recording: null as { name: string; samples: readonly Sample[] } | null,
  });
  const clock = createSteppedClock();
  const phone = createSimulatedPhone();
  const listeners = new Set<(sample: Sample) => void>();
  let cancelNext: (() => void) | undefined;
  let shown = scene.get();
  let played = 0;
  let secondsOff = 0;
  let secondsDelivered = 0;

  function nextSample() {
    const samples = sensor.get().recording?.samples ?? [];
    const index = played++ % samples.length;
    const [before, sample] = [samples[index - 1], samples[index]];
    if (!sample) return { sample: phone.next(), interval: 1 / scene.get().rateHz };
    const isLater = before && sample.time > before.time;
    return { sample, interval: isLater ? sample.time - before.time : USUAL_INTERVAL };
  }

  function scheduleNext() {
    const { sample, interval } = nextSample();
    cancelNext = clock.after(interval, () => {
      scheduleNext();
      if (sensor.get().missing || sensor.get().stalled) return;
      secondsDelivered += interval;
      for (const listener of listeners) listener({ ...sample, time: clock.now() + secondsOff });
    });
  }

  sensor.subscribe(() => (played = 0));
  scene.subscribe(() => {
    const next = scene.get();
    const handled = next.turned !== shown.turned || next.face !== shown.face;
    shown = next;
    // With the sensors off nobody can see the move, so it is over at once.
    phone.set(next, listeners.size === 0 ? 0 : handled ? 1 : 0.4);
  });

  return {
    scene,
    sensor,
    clock,
    /** How many seconds of samples have reached the app. */
    secondsDelivered: () => secondsDelivered,
    pickUpAndSetDown: phone.pickUpAndSetDown,

    isAvailable: async () => !sensor.get().missing,
    after: clock.after,
    subscribe(listener: (sample: Sample) => void) {
      if (listeners.size === 0) {
        secondsOff += SECONDS_OFF;
        scheduleNext();
      }
      listeners.add(listener);
      return () => {
        listeners.delete(listener);
        if (listeners.size === 0) cancelNext?.();
      };
    },
  };
}
