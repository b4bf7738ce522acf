import { DAY_MS } from '@/records/record';
import { openTestProject } from '@test/open-project';

import { createLine } from './lines';
import { nextRepeat } from './repeats';

async function setUp() {
  const lot = await openTestProject();
  async function walk(name, repeats, { isEmpty = false } = {}) {
    const fields = { projectId: 'lot', name, repeatsLineId: repeats?.id ?? null };
    const line = await lot.act((tx) => createLine(tx, fields));
    if (!isEmpty) await lot.add(line.id, { lineId: line.id });
    return line;
  }
  const north = await walk('North');
  await walk('Nothing', null, { isEmpty: true });
  const east = await walk('East');
  return { ...lot, walk, north, east, after: (line) => nextRepeat(lot.store, line) };
}

test.each([0, 3])(
  'with visits %d days apart, each offers East after North, and then nothing',
  async (days) => {
    const { clock, walk, after, ...first } = await setUp();
    let { north, east } = first;

    for (const number of [1, 2, 3]) {
      clock.time += days * DAY_MS;
      north = await walk('North again', north);
      expect(await after(north)).toMatchObject({ name: 'East', number, line: { id: east.id } });
      east = await walk('East again', east);
      expect(await after(east)).toBeNull();
    }
  },
);

test('a third visit that repeats the first North goes on to the first East', async () => {
  const { clock, walk, after, north, east } = await setUp();
  clock.time += 3 * DAY_MS;
  await walk('North (repeat)', north);
  await walk('East (repeat)', east);
  clock.time += 3 * DAY_MS;

  expect(await after(await walk('North (repeat 2)', north))).toMatchObject({
    name: 'East',
    line: { id: east.id },
  });
});
