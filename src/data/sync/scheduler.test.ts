import { createScheduler } from './scheduler';

jest.useFakeTimers();

function startFailingWith(failure) {
  const began = Date.now();
  const runs = [];
  const outcome = { failure };
  const scheduler = createScheduler(async () => {
    runs.push((Date.now() - began) / 1000);
    return outcome.failure;
  });
  scheduler.start();
  return { scheduler, runs, outcome };
}

const wait = (seconds) => jest.advanceTimersByTimeAsync(seconds * 1000);

afterEach(() => jest.clearAllTimers());

test('the wait doubles from 2 seconds up to 5 minutes', async () => {
  const { runs } = startFailingWith({ code: 'networkFailure' });
  await wait(1200);

  const waits = runs.slice(1).map((time, index) => time - runs[index]);
  expect(waits).toEqual([2, 4, 8, 16, 32, 64, 128, 256, 300, 300]);
});

test('a success ends the retries, and the next failure starts from 2 seconds', async () => {
  const { scheduler, runs, outcome } = startFailingWith({ code: 'zoneBusy' });
  await wait(5);
  outcome.failure = null;
  await wait(95);
  outcome.failure = { code: 'zoneBusy' };
  scheduler.request();
  await wait(3);

  expect(runs).toEqual([0, 2, 6, 100, 102]);
});

test('a request cuts our own wait short, but not the server’s', async () => {
  const { scheduler, runs } = startFailingWith({
    code: 'networkUnavailable',
    retryAfterSeconds: 3,
  });
  await wait(16);
  scheduler.request();
  await wait(5);

  expect(runs).toEqual([0, 3, 7, 15, 18]);
});

test('stopping leaves no timer behind', async () => {
  const { scheduler } = startFailingWith({ code: 'zoneBusy', retryAfterSeconds: 60 });
  await wait(1);
  scheduler.stop();

  expect(jest.getTimerCount()).toBe(0);
});
