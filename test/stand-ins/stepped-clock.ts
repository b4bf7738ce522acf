import { createControls } from './controls';

const TICK_MS = 20;
/** A hidden tab's timers sleep, and the time that they missed is not made up. */
const LONGEST_STEP_SECONDS = 5;

/** The seconds that a tick is worth at each pace, given those that it really took. */
const STEPS = {
  real: (elapsed: number) => Math.min(Math.max(0, elapsed), LONGEST_STEP_SECONDS),
  fast: () => 0.1,
  stopped: () => 0,
};

/** Simulated time. Except at the real pace, a busy computer slows it and cannot make it jump. */
export function createSteppedClock() {
  const controls = createControls({ pace: 'real' as keyof typeof STEPS });
  let timers: { at: number; callback: () => void }[] = [];
  let now = 0;
  let ticking: ReturnType<typeof setInterval> | undefined;

  function advance(seconds: number) {
    const end = now + seconds;
    // The nanosecond makes up for rounding, so that a second at 50 Hz holds 50 samples.
    for (let due = timers[0]; due && due.at <= end + 1e-9; due = timers[0]) {
      timers.shift();
      now = due.at;
      due.callback();
    }
    now = end;
    restIfIdle();
  }

  function startTicking() {
    let tickedAt = performance.now();
    return setInterval(() => {
      const elapsedMs = performance.now() - tickedAt;
      tickedAt += elapsedMs;
      advance(STEPS[controls.get().pace](elapsedMs / 1000));
    }, TICK_MS);
  }

  function restIfIdle() {
    if (timers.length > 0) return;
    clearInterval(ticking);
    ticking = undefined;
  }

  function after(seconds: number, callback: () => void) {
    const timer = { at: now + seconds, callback };
    timers.push(timer);
    timers.sort((a, b) => a.at - b.at);
    ticking ??= startTicking();
    return () => {
      timers = timers.filter((other) => other !== timer);
      restIfIdle();
    };
  }

  return { controls, now: () => now, advance, after };
}
