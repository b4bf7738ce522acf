import { mapInSteps } from '@/lib/progress';

import { pacedProgress } from './paced-progress';

test('ten thousand steps redraw the bar once for each percent', async () => {
  const shown = [];
  const progress = pacedProgress(new AbortController().signal, (percent) => shown.push(percent));
  await mapInSteps(Array(10_000).fill(0), progress, () => undefined);

  expect(shown).toEqual(Array.from({ length: 100 }, (_, index) => index + 1));
});

test('a tap on Cancel gets through to work that never waits for anything', async () => {
  const job = new AbortController();
  const progress = pacedProgress(job.signal, () => setTimeout(() => job.abort(), 0));
  const endlessWork = async () => {
    for (;;) await progress(0.5);
  };

  await expect(endlessWork()).rejects.toThrow('Canceled');
});
