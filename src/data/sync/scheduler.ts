import type { CloudFailure } from '@/services/cloud';

const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 5 * 60 * 1000;

type Timer = ReturnType<typeof setTimeout> | undefined;

/**
 * Runs one job at a time, and again after a failure, waiting twice as long each time. A request
 * cuts that wait short, but never one that the server asked for. Timers are used, not the clock,
 * which the user can move.
 */
export function createScheduler(job: () => Promise<CloudFailure | null>) {
  let running: Promise<void> | null = null;
  let wanted = false;
  let stopped = true;
  let failures = 0;
  let retry: Timer;
  let hold: Timer;

  function backOff({ retryAfterSeconds }: CloudFailure) {
    retry = setTimeout(request, Math.min(FIRST_RETRY_MS * 2 ** failures++, LONGEST_RETRY_MS));
    if (!retryAfterSeconds) return;
    hold = setTimeout(() => {
      hold = undefined;
      runIfWanted();
    }, retryAfterSeconds * 1000);
  }

  function runIfWanted() {
    if (!wanted || running || hold || stopped) return;
    wanted = false;
    clearTimeout(retry);
    running = job().then((failure) => {
      running = null;
      if (!failure) failures = 0;
      else if (!stopped) backOff(failure);
      runIfWanted();
    });
  }

  function request() {
    wanted = true;
    runIfWanted();
  }

  return {
    request,
    start() {
      stopped = false;
      request();
    },
    stop() {
      stopped = true;
      clearTimeout(retry);
      clearTimeout(hold);
      hold = undefined;
    },
    whenIdle: async () => {
      while (running) await running;
    },
  };
}
