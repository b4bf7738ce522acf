import { createLine } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/order';
import { listProfiles } from '@/data/lines/profiles';
import { listReadings } from '@/data/lines/reading-list';
import { createProject } from '@/data/projects/projects';
import { getRecord, updateRecord } from '@/data/store/records';
import { checksOf } from '@/trade/targets/verdict';
import { figuresOf, findingsOf, heightsOf, notesOf, segmentFigure } from '@/words/profile';
import { withBackups } from '@test/backup-phone';
import { moveLaser, setUpLaser, shotFrom, YARD_RODS } from '@test/level-book';
import { along, measured } from '@test/observations';
import { openLevelledLot } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { createCloudServer } from '@test/stand-ins/cloud-server';
import { design, ft } from '@test/surveyed-line';
import { openPhone, syncAll } from '@test/sync/phone';
import { english } from '@test/words';

const latestLine = async ({ store }) => (await listProfiles(store, 'lot')).items[0];
const profileIn = async (phone) => (await latestLine(phone)).profile;
const groundIn = async (phone) =>
  (await profileIn(phone)).points
    .map(({ station, elevation }) => `${station}:${+elevation.toFixed(4)}`)
    .join(' ');

async function verdictsIn(lot, target) {
  const { readings } = await latestLine(lot);
  return readings.map((reading) => checksOf(reading, along(target))[0]?.verdict);
}

async function designFor(lot, target) {
  const { line } = await latestLine(lot);
  await lot.act((tx) => updateRecord(tx, 'line', line.id, { limits: along(target) }));
}

const byPhone = (lot, id, percent, distance) =>
  lot.add(id, { observation: measured(percent), distanceFromPrev: ft(distance) });

describe('a line of shots', () => {
  test('starts at its first, and is judged and sorted by the grades between them', async () => {
    const lot = await openLevelledLot(YARD_RODS);
    const sorted = await listReadings(lot.store, 'lot', { by: 'grade', direction: 'desc' });

    expect(await groundIn(lot)).toBe(
      '0:100 10:99.85 20:99.58 30:99.4 40:99.65 50:99.3 60:98.8 70:98.25 80:97.7',
    );
    expect(figuresOf(english, await profileIn(lot), 'percent')[1]).toMatchObject({
      name: 'Fall',
      value: '2.30 ft',
    });
    expect((await verdictsIn(lot, design('atLeast', 1.5))).slice(0, 5)).toEqual([
      undefined,
      'within',
      'within',
      'within',
      'outside',
    ]);
    expect(sorted.items.map(({ place }) => place.station.value)).toEqual([
      40, 10, 30, 20, 50, 60, 80, 70, 0,
    ]);
  });

  test('moves with a corrected backsight, turning point or benchmark', async () => {
    const lot = await openLevelledLot([4.2, 5.2]);
    const second = await lot.act((tx) => moveLaser(tx, lot.setUp, 5.2, 1));
    await lot.shoot('far', 2, 10, second);
    const correct = (...edit) =>
      lot.act((tx) => updateRecord(tx, ...edit)).then(() => groundIn(lot));

    expect(await correct('setUp', lot.setUp.id, { backsight: shotFrom(second, 4.7).rod })).toBe(
      '0:100.5 10:99.5 20:98.5',
    );
    expect(
      await correct('setUp', second.id, {
        from: { ...second.from, foresight: shotFrom(second, 5.3).rod },
      }),
    ).toBe('0:100.5 10:99.5 20:98.4');
    expect(await correct('benchmark', lot.setUp.from.benchmarkId, { elevation: ft(50) })).toBe(
      '0:50.5 10:49.5 20:48.4',
    );
  });

  test('has no levels or verdicts while its benchmark is deleted, nor once that is purged', async () => {
    const lot = await openLevelledLot([4.2, 5.2]);
    const { benchmarkId } = lot.setUp.from;
    await lot.remove('benchmark', benchmarkId);
    expect(await groundIn(lot)).toBe('');
    expect(await verdictsIn(lot, design('atLeast', 1))).toEqual([undefined, null]);
    expect(notesOf(english, await profileIn(lot)).join(' ')).toMatch(
      /^2 shots have no level.*Recently Deleted/,
    );

    await lot.restore(benchmarkId);
    expect(await groundIn(lot)).toBe('0:100 10:99');
    await lot.remove('benchmark', benchmarkId);
    await lot.purgeAfter(31);
    expect(await profileIn(lot)).toMatchObject({ points: [], lacks: ['deleted', 'deleted'] });
  });

  test('keeps its stations and levels, and shows a gap, where a shot is deleted or lost', async () => {
    const lot = await openLevelledLot([4.2, 4.3, 4.4, 4.5]);
    const other = await lot.act((tx) => moveLaser(tx, lot.setUp, 1, 1));
    await lot.shoot('lost', 9, 10, other);
    await lot.shoot('after', 4.7, 10);
    await lot.shoot('last', 4.8, 10);
    await lot.remove('setUp', other.id);
    await lot.remove('reading', 'shot-0');
    await lot.remove('reading', 'shot-2');
    const { points, gapCount, averageGrade } = await profileIn(lot);

    expect(await groundIn(lot)).toBe('10:99.9 30:99.7 50:99.5 60:99.4');
    expect(points.map(({ gradePercent }) => gradePercent)).toEqual([null, null, null, -1]);
    expect([gapCount, averageGrade]).toEqual([2, expect.closeTo(-1, 9)]);
  });

  test('takes steps, known levels and points with no distance', async () => {
    const lot = await openLevelledLot([4.2, 4.4]);
    await lot.shoot('down', 4.9, 0);
    await lot.shoot('aside', -2, null);
    await lot.add('known', {
      observation: { kind: 'elevation', elevation: ft(99) },
      distanceFromPrev: ft(10),
    });
    await lot.shoot('up', 5, 0);
    await designFor(lot, design('atLeast', 1));

    expect(await groundIn(lot)).toBe('0:100 10:99.8 10:99.3 20:99 20:99.2');
    expect((await latestLine(lot)).readings[3].reduced.elevation).toEqual(ft(106.2));
    expect((await verdictsIn(lot, design('atLeast', 1))).join()).toBe(
      ',within,within,,within,outside',
    );
    expect((await verdictsIn(lot, design('atMost', 5)))[2]).toBe('outside');
    expect(findingsOf(english, await profileIn(lot))).toEqual([
      { title: 'Low spot at 20 ft', detail: 'Water will stand 0.20 ft deep' },
      {
        title: 'Step against the design at 20 ft',
        detail: 'Cut 0.20 ft at 20 ft to meet the design',
      },
    ]);
  });

  test('gets no verdict from a run that did not close', async () => {
    const lot = await openLevelledLot([4.2, 5.2]);
    const closing = {
      benchmarkId: lot.setUp.from.benchmarkId,
      foresight: shotFrom(lot.setUp, 4.3).rod,
      adjust: false,
    };
    await lot.act((tx) => updateRecord(tx, 'setUp', lot.setUp.id, { closing }));

    expect(await verdictsIn(lot, design('atLeast', 1))).toEqual([undefined, null]);
    expect(notesOf(english, await profileIn(lot))[0]).toMatch(
      /^2 shots are from a run that did not close/,
    );
  });

  test('is compared with a later visit on the same benchmark, steps included', async () => {
    const lot = await openLevelledLot([4.2, 4.4]);
    await lot.shoot('step', 5.4, 0);
    const { line } = await latestLine(lot);
    const { id: lineId } = await lot.act((tx) =>
      createLine(tx, { projectId: 'lot', name: 'Again', repeatsLineId: line.id }),
    );
    for (const [reading, distance] of [
      [4.3, 0],
      [4.6, 10],
      [5.4, 0],
    ]) {
      await lot.add(`again-${reading * 10}`, {
        lineId,
        observation: shotFrom(lot.setUp, reading),
        distanceFromPrev: ft(distance),
      });
    }

    expect((await latestLine(lot)).comparison).toMatchObject({
      datum: 'measured',
      changes: [-0.1, -0.2, 0].map((change) => expect.closeTo(change, 9)),
    });
  });

  test('shows its levels as the rod is marked', async () => {
    const profile = await profileIn(await openLevelledLot([4.2, 4.2 + 3.375 / 12], 'ftIn'));
    const { elevation } = heightsOf(english, profile);
    expect(profile.points.map((point) => elevation(point.elevation))).toEqual([
      '100 ft',
      '99 ft 8 5/8 in',
    ]);
  });
});

describe('phone readings on the same line', () => {
  test('are adjusted by distance between two rod levels, and say how far out they were', async () => {
    const lot = await openLevelledLot([4.2]);
    await byPhone(lot, 'a', -2, 10);
    await byPhone(lot, 'b', -2, 30);
    await lot.shoot('tie', 4.4, 0);

    // The phone's 0.8 ft of fall is 0.2 ft by rod. A quarter of the difference goes to the first 10 ft.
    expect(await groundIn(lot)).toBe('0:100 10:99.95 40:99.8 40:99.8');
    expect(notesOf(english, await profileIn(lot))).toEqual([
      'The slopes from 0 to 40 ft came out 7 3/16 in too low, and are adjusted by distance to meet the levels.',
    ]);
    expect(await verdictsIn(lot, design('atLeast', 1))).not.toContain('within');
    const { plusMinus, points, line } = await profileIn(lot);
    expect([plusMinus, segmentFigure(english, points[1], line, 'percent')]).toEqual([0, '−0.5%']);

    await byPhone(lot, 'c', -2, 10);
    await lot.remove('reading', 'tie');
    expect(await groundIn(lot)).toBe('0:100 10:99.8 40:99.2 50:99');
  });

  test('take their datum from a shot where they end, but not from one further on', async () => {
    const [tied, apart] = [await openLevelledLot([]), await openLevelledLot([])];
    await byPhone(tied, 'a', -2, 10);
    await tied.shoot('tie', 5.2, 0);
    await byPhone(apart, 'a', -2, 10);
    await apart.shoot('further', 5.2, 10);

    expect(await groundIn(tied)).toBe('0:99.2 10:99 10:99');
    expect((await profileIn(tied)).points.some(({ isPastGap }) => isPastGap)).toBe(false);
    expect((await profileIn(apart)).points).toMatchObject([
      { isPastGap: true },
      { isPastGap: true },
      { elevation: 99, gradePercent: null, followsGap: true, isPastGap: false },
    ]);
  });

  test('pass their doubt on to the grade of a shot after them', async () => {
    const lot = await openLevelledLot([4.2]);
    await byPhone(lot, 'a', -2, 50);
    await lot.shoot('further', 5.35, 10);

    expect(await groundIn(lot)).toBe('0:100 50:99 60:98.85');
    expect((await verdictsIn(lot, design('atLeast', 1))).at(-1)).toBe('tooClose');
  });
});

test('a shot moved to another project keeps its level', async () => {
  const lot = await openLevelledLot([5.2]);
  await lot.act(async (tx) => {
    const { id: projectId } = await createProject(tx, { name: 'Next door' });
    await setUpLaser(tx, projectId, { benchmark: 7, backsight: 1 });
    await moveReading(tx, 'shot-0', {
      lineId: (await createLine(tx, { projectId, name: 'Its line' })).id,
    });
  });
  expect((await getRecord(lot.store, 'reading', 'shot-0')).observation).toEqual({
    kind: 'elevation',
    elevation: ft(99),
  });
});

test("a project's backup brings its level book along", async () => {
  const zip = await withBackups(await openLevelledLot([4.2, 5.2])).export('lot');
  const other = withBackups(await openTestStore());
  await other.import(zip);
  expect(await groundIn(other)).toBe('0:100 10:99');
});

test('corrections made on two phones both reach every level', async () => {
  jest.useFakeTimers();
  const server = createCloudServer();
  const [one, other] = [await openPhone(server), await openPhone(server)];
  const lot = await openLevelledLot([4.2, 5.2]);
  const { id, from, backsight } = lot.setUp;
  await withBackups(one).import(await withBackups(lot).export());
  await syncAll(one, other);

  await one.store.write((tx) =>
    updateRecord(tx, 'setUp', id, { backsight: { ...backsight, value: 4.7 } }),
  );
  await other.store.write((tx) =>
    updateRecord(tx, 'benchmark', from.benchmarkId, { elevation: ft(50) }),
  );
  await syncAll(one, other);
  expect([await groundIn(one), await groundIn(other)]).toEqual([
    '0:50.5 10:49.5',
    '0:50.5 10:49.5',
  ]);
});
