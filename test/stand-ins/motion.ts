import type { Sample } from '@/sensor/sample';

import { createControls } from './controls';
import { createSimulatedPhone, LEVEL_TABLE } from './simulated-phone';

const TICK_MS = 20;
const seconds = () => performance.now() / 1000;

/** Plays a recording round and round, with time that only goes forward. */
function* loop(recording: readonly Sample[], startTime: number): Generator<Sample, never> {
  const first = recording[0]?.time ?? 0;
  const lap = (recording.at(-1)?.time ?? 0) - first + TICK_MS / 1000;
  for (let origin = startTime - first; ; origin += lap) {
    for (const sample of recording) yield { ...sample, time: origin + sample.time };
  }
}

/** Delivers, in real time, the samples of a simulated phone or of a recording. */
export function createMotionStandIn() {
  const scene = createControls(LEVEL_TABLE);
  const sensor = createControls({
    missing: false,
    stalled: false,
    recording: null as { name: string; samples: readonly Sample[] } | null,
  });
  const phone = createSimulatedPhone();
  const listeners = new Set<(sample: Sample) => void>();
  let origin = seconds();
  let time = 0;
  let playback: Generator<Sample, never> | null = null;
  let timer: ReturnType<typeof setInterval> | undefined;
  let shown = scene.get();

  /** Brings the phone up to the present without making the samples in between. */
  function skipToNow() {
    time = Math.max(time, seconds() - origin);
    // Fake timers start the clock again from zero.
    origin = seconds() - time;
    phone.waitUntil(time);
  }

  function tick() {
    if (seconds() - origin - time > 5) restart();
    while (time < seconds() - origin) {
      const sample = playback ? playback.next().value : phone.next();
      time = sample.time;
      if (sensor.get().missing || sensor.get().stalled) continue;
      for (const listener of listeners) listener(sample);
    }
  }

  function restart() {
    skipToNow();
    const { recording } = sensor.get();
    playback = recording && loop(recording.samples, time + TICK_MS / 1000);
  }

  sensor.subscribe(restart);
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
    pickUpAndSetDown: phone.pickUpAndSetDown,
    isAvailable: async () => !sensor.get().missing,
    subscribe(listener: (sample: Sample) => void) {
      if (listeners.size === 0) {
        restart();
        timer = setInterval(tick, TICK_MS);
      }
      listeners.add(listener);
      return () => {
        listeners.delete(listener);
        if (listeners.size === 0) clearInterval(timer);
      };
    },
  };
}
