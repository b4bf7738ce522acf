import * as fc from 'fast-check';

import { everyPage } from '@test/every-page';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';

import { listReadings } from './reading-list';

const BREAK = 8 * 3_600_000;

/** Each visit is made as such, from the pauses between its readings. */
const visit = fc.record({
  pauseBefore: fc.constantFrom(BREAK, BREAK + 1, 9 * BREAK),
  pauses: fc.array(fc.constantFrom(0, 1, 60_000, BREAK - 1), { maxLength: 30, size: 'max' }),
});

async function logVisits(plans) {
  const phone = await openTestProject();
  let [takenAt, count] = [phone.clock.time, 0];
  const visits = [];
  for (const { pauseBefore, pauses } of plans) {
    const readings = [];
    for (const pause of [pauseBefore, ...pauses]) {
      const fields = {
        takenAt: (takenAt += pause),
        observation: measured(((++count * 37) % 199) / 10),
      };
      readings.push(await phone.add(`r${count}`, fields));
    }
    visits.push(readings);
  }
  return { store: phone.store, visits };
}

const expectedRows = (visits, compare) =>
  visits.flatMap((readings) => {
    const heading = {
      startedAt: readings[0].takenAt,
      endedAt: readings.at(-1).takenAt,
      readingCount: readings.length,
      utcOffsetMinutes: -360,
    };
    return [...readings].sort(compare).map(({ id }, index) => [id, index === 0 ? heading : null]);
  });

test('wherever pages and visits end, each reading is listed once, in order, under its visit', () =>
  fc.assert(
    fc.asyncProperty(fc.array(visit, { maxLength: 5 }), async (plans) => {
      const { store, visits } = await logVisits(plans);
      const latestFirst = [...visits].reverse();
      const listed = async (by, direction) =>
        (await everyPage((cursor) => listReadings(store, 'lot', { by, direction }, cursor))).map(
          ({ id, opensVisit }) => [id, opensVisit],
        );

      expect(await listed('time', 'asc')).toEqual(expectedRows(visits, () => 0));
      expect(await listed('time', 'desc')).toEqual(
        expectedRows(latestFirst, (a, b) => b.position - a.position),
      );
      expect(await listed('grade', 'asc')).toEqual(
        visits
          .flat()
          .sort((a, b) => a.observation.gradePercent - b.observation.gradePercent)
          .map(({ id }) => [id, null]),
      );
    }),
    { seed: 1, numRuns: 25 },
  ));
