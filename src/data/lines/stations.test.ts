import { everyPage } from '@test/every-page';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { m } from '@test/surveyed-line';

import { formerPlace, linePlaces } from './line-readings';
import { createLine } from './lines';
import { getProfile } from './profiles';
import { listReadings } from './reading-list';

async function setUp() {
  const lot = await openTestProject();
  return {
    ...lot,
    /** Readings 10 m apart, whose ids are the line's name and a number from 1. */
    async survey(name, grades, fields = {}) {
      const { id } = await lot.act((tx) => createLine(tx, { projectId: 'lot', name, ...fields }));
      for (const [index, gradePercent] of grades.entries()) {
        await lot.add(`${name}${index + 1}`, {
          lineId: id,
          observation: measured(gradePercent),
          distanceFromPrev: m(10),
        });
      }
      return id;
    },
    /** What the profile shows, and how far along Survey takes the line to be. */
    async stationsOf(lineId) {
      const { line, profile, comparison } = await getProfile(lot.store, lineId);
      return {
        stations: profile.points.map(({ station }) => station),
        gaps: profile.gapCount,
        changes: comparison?.changes,
        walked: (await linePlaces(lot.store, line.id)).length.value,
      };
    },
  };
}

test('a purge moves no station', async () => {
  const { survey, remove, purgeAfter, stationsOf } = await setUp();
  const drain = await survey('drain', [-1, -1, -1]);
  await remove('reading', 'drain2');
  await purgeAfter(31);

  expect(await stationsOf(drain)).toMatchObject({ stations: [0, 10, 20, 30], gaps: 1, walked: 30 });
});

test('deleting the first reading moves the start', async () => {
  const { survey, remove, stationsOf } = await setUp();
  const drain = await survey('drain', [5, -1, -1]);
  await remove('reading', 'drain1');

  expect(await stationsOf(drain)).toMatchObject({ stations: [0, 10, 20], gaps: 0, walked: 20 });
});

test('a start elevation ties the start to the ground', async () => {
  const { survey, remove, stationsOf } = await setUp();
  const drain = await survey('drain', [5, -1], { startElevation: m(100) });
  await remove('reading', 'drain1');

  expect(await stationsOf(drain)).toMatchObject({ stations: [0, 10, 20], gaps: 1, walked: 20 });
});

test.each(['before1', 'after1'])(
  'ground that has not moved shows no change when %s is deleted',
  async (deleted) => {
    const { survey, remove, stationsOf } = await setUp();
    const before = await survey('before', [5, -1, -3]);
    const after = await survey('after', [5, -1, -3], { repeatsLineId: before });
    await remove('reading', deleted);

    expect((await stationsOf(after)).changes).toEqual([
      deleted === 'after1' ? 0 : null,
      null,
      null,
      null,
    ]);
    for (const line of [before, after]) {
      expect(await stationsOf(line)).toMatchObject({ stations: [0, 10, 20, 30], walked: 30 });
    }
  },
);

test('a false start that was deleted before the repeat stays forgotten', async () => {
  const { survey, remove, stationsOf } = await setUp();
  const before = await survey('before', [5, -1, -3]);
  await remove('reading', 'before1');
  const after = await survey('after', [-1, -3], { repeatsLineId: before });

  expect((await stationsOf(after)).changes).toEqual([0, 0, 0]);
});

test('38 unlabelled points each have their own station and number, also once deleted', async () => {
  const { store, survey, remove } = await setUp();
  const lineId = await survey('p', Array(38).fill(-1));
  const order = { by: 'time', direction: 'asc' };

  const listed = await everyPage((cursor) => listReadings(store, 'lot', order, cursor));
  expect(listed.map(({ place }) => place)).toEqual(
    Array.from({ length: 38 }, (_, index) => ({ number: index + 1, station: m(10 * index + 10) })),
  );

  for (const number of [38, 37, 5, 6]) await remove('reading', `p${number}`);
  for (const number of [38, 37, 5, 6]) {
    expect(await formerPlace(store, { id: `p${number}`, lineId })).toEqual({
      number,
      station: m(10 * number),
    });
  }
});
