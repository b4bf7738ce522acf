import { setImmediate as settle } from 'node:timers/promises';

import { QueryObserver } from '@tanstack/react-query';

import { createQueryClient, refreshReads } from './query-client';

test('a read overtaken by writes shows its result, then runs once more', async () => {
  const client = createQueryClient();
  const reads = [];
  const observer = new QueryObserver(client, {
    queryKey: ['projects'],
    queryFn: () => new Promise((finish) => reads.push(finish)),
    meta: { tables: new Set(['project']) },
  });
  const unsubscribe = observer.subscribe(() => {});

  for (let write = 0; write < 5; write++) refreshReads(client, new Set(['project']));
  for (const [index, result] of ['old', 'new'].entries()) {
    reads[index](result);
    await settle();
    expect(observer.getCurrentResult().data).toBe(result);
  }

  refreshReads(client, new Set(['preset']));
  await settle();
  expect(reads).toHaveLength(2);
  unsubscribe();
});
