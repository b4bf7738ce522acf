import { deleteRecord, restoreRecord } from '@/data/deleting/deletion';
import { updateRecord } from '@/data/store/records';
import { unwatched } from '@/lib/progress';
import { stakeSheetOf } from '@/trade/surface/area/checks';
import { addSlab, addSpots, addYard, HOUSE, TWO_PERCENT_AWAY } from '@test/areas';
import { withBackups } from '@test/backup-phone';
import { setUpLaser, shotFrom } from '@test/level-book';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { dippedSlab, rollingGround } from '@test/surfaces';
import { syncAll } from '@test/sync/phone';
import { remove, sharedJob } from '@test/sync/work';

import { addToArea, createArea, listAreas, repeatArea } from './areas';
import { getPlanLineGround } from './plan-lines';
import { addPoints } from './points';
import { getStudy, refreshStudy, refreshVisits } from './study';

jest.useFakeTimers();

const at = (place, observation) => ({ place, observation, utcOffsetMinutes: 0 });
const node = (column, row) => ({ kind: 'node', column, row });
const triples = ({ ground }) =>
  ground.spots.map(({ x, y, elevation }) => [x, y, elevation].map((value) => +value.toFixed(6)));
const level = () => 100;

async function openYard(fields) {
  const job = await openTestProject();
  const yard = await job.act((tx) => addYard(tx, 'lot', fields));
  return { ...job, ...yard, study: () => getStudy(job.store, yard.area.id) };
}

describe('an area’s ground', () => {
  it('takes the latest shot at a node, and lets no skip hide one', async () => {
    const { act, store, area, setUp, study } = await openYard({ elevationAt: level });
    await act((tx) =>
      addPoints(tx, area, [
        at(node(1, 2), shotFrom(setUp, 4.55)),
        at(node(0, 0), { kind: 'skipped' }),
      ]),
    );

    const found = await study();
    expect(triples(found)).toHaveLength(72);
    expect(triples(found).filter(([, , elevation]) => elevation !== 100)).toEqual([[5, 10, 99.65]]);
    expect(found.ground.skipped).toEqual([]);
    expect(await listAreas(store, 'lot')).toMatchObject([{ pointCount: 72 }]);
  });

  it('follows a corrected benchmark, and has no levels while its set-up is deleted', async () => {
    const yard = await openYard({ elevationAt: level });
    const elevation = { value: 250, unit: 'ft' };
    await yard.act((tx) =>
      updateRecord(tx, 'benchmark', yard.setUp.from.benchmarkId, { elevation }),
    );
    expect((await yard.study()).terrain.surface.lowest).toBe(250);

    await yard.remove('setUp', yard.setUp.id);
    const { ground, problem } = await yard.study();
    expect(problem).toBe('tooFewPoints');
    expect(ground.lacking.map(({ lack }) => lack)).toEqual(Array(72).fill('deleted'));
  });

  it('places taped points, and sets aside tapes that cannot meet', async () => {
    const { act, store } = await openTestProject();
    const marks = { from: { x: 0, y: 0, name: '' }, to: { x: 30, y: 0, name: '' } };
    const area = await act((tx) =>
      createArea(tx, { projectId: 'lot', name: 'Side', unit: 'ft', method: 'tape', marks }),
    );
    await act(async (tx) => {
      const setUp = await setUpLaser(tx, 'lot', { benchmark: 100, backsight: 4 });
      await addPoints(tx, area, [
        at({ kind: 'offsets', along: 10, offset: -5 }, shotFrom(setUp, 4.5)),
        at({ kind: 'ties', fromFirst: 40, fromSecond: 50, side: 'left' }, shotFrom(setUp, 3)),
        at({ kind: 'ties', fromFirst: 5, fromSecond: 5, side: 'left' }, shotFrom(setUp, 3)),
      ]);
    });

    const study = await getStudy(store, area.id);
    expect(triples(study)).toEqual([
      [10, -5, 99.5],
      [0, 40, 101],
    ]);
    expect(study.ground.lacking).toMatchObject([{ lack: 'unplaced' }]);
  });

  it('gives a slab’s heights from phone slopes, but none from an uncalibrated phone', async () => {
    const { act, store } = await openTestProject();
    const { area } = await act((tx) => addSlab(tx, 'lot'));
    const { ground, terrain } = await getStudy(store, area.id);
    const datum = dippedSlab.elevationAt({ x: 0, y: 0 });
    const errors = ground.spots.map(
      (spot) => spot.elevation - (dippedSlab.elevationAt(spot) - datum),
    );
    expect(Math.hypot(...errors) / Math.sqrt(35)).toBeLessThan(0.001);
    expect(terrain.puddles).toHaveLength(1);

    const rough = measured(0, { crossSlopePercent: 0, calibrationKind: 'none' });
    await act((tx) => addPoints(tx, area, [at(node(6, 4), rough)]));
    expect((await getStudy(store, area.id)).ground.lacking).toMatchObject([{ lack: 'untied' }]);
  });

  it('reads a large file back in order, and refuses a point too many', async () => {
    const { act, store } = await openTestProject();
    const spots = rollingGround(2001);
    const { area } = await act((tx) => addSpots(tx, 'lot', spots));
    const more = Array(18_000).fill(at(node(0, 0), { kind: 'skipped' }));
    await expect(act((tx) => addPoints(tx, area, more))).rejects.toThrow('areaFull');

    const { ground } = await getStudy(store, area.id);
    expect(ground.spots.map(({ x }) => x)).toEqual(spots.map(({ x }) => x));
  });
});

it('keeps a wall on its side when the boundary is redrawn', async () => {
  const boundary = [
    [0, 0],
    [40, 0],
    [40, 35],
    [25, 35],
    [0, 35],
  ].map(([x, y]) => ({ x, y }));
  const wall = { ...HOUSE, to: { x: 25, y: 35 } };
  const { study } = await openYard({ boundary, walls: [wall] });
  expect((await study()).terrain.edgeWalls).toEqual([
    undefined,
    undefined,
    undefined,
    expect.objectContaining(wall),
    undefined,
  ]);
});

describe('a design', () => {
  it.each([
    // A wedge of 40 × 35 × 0.7 / 2.
    [TWO_PERCENT_AWAY, 490, 0],
    [{ ...TWO_PERCENT_AWAY, isBalanced: true }, 122.5, 122.5],
    [
      {
        ...TWO_PERCENT_AWAY,
        through: { x: 0, y: 35, elevation: 100 },
        second: { grade: { percent: 1, spelling: '1%' }, toward: { x: 3, y: 0 } },
      },
      770,
      0,
    ],
    [{ kind: 'bestFit', isBalanced: false }, 0, 0],
  ])('gives its volumes on level ground (%#)', async (design, cut, fill) => {
    const { study } = await openYard({ elevationAt: level, design });
    expect((await study()).grading).toMatchObject({
      cut: expect.closeTo(cut),
      fill: expect.closeTo(fill),
    });
  });

  it('judges each stake by its last check, against the design as it is now', async () => {
    const { act, area, setUp, study } = await openYard({ design: TWO_PERCENT_AWAY });
    const check = (rod) =>
      act((tx) => addToArea(tx, area, 'stakeShot', at({ x: 0, y: 0 }, shotFrom(setUp, rod))));
    const standing = async () => stakeSheetOf(await study())[0].standing.status;

    await check(4.7);
    expect(await standing()).toBe('high');
    await check(4.9);
    expect(await standing()).toBe('onGrade');
    const design = { ...TWO_PERCENT_AWAY, through: { x: 0, y: 35, elevation: 100.1 } };
    await act((tx) => updateRecord(tx, 'area', area.id, { design }));
    expect(await standing()).toBe('low');
  });

  it('numbers stakes as the grid is walked, though a node was retaken', async () => {
    const grid = { width: 10, length: 5, spacing: 5 };
    const { act, area, setUp, study } = await openYard({ grid, design: TWO_PERCENT_AWAY });
    await act((tx) => addPoints(tx, area, [at(node(1, 0), shotFrom(setUp, 4.7))]));
    const places = stakeSheetOf(await study()).map(({ x, y }) => `${x},${y}`);
    expect(places).toEqual(['0,0', '5,0', '10,0', '10,5', '5,5', '0,5']);
  });

  it('passes no stake by a laser that then failed its check', async () => {
    const { act, area, setUp, study } = await openYard({ design: TWO_PERCENT_AWAY });
    await act((tx) => addToArea(tx, area, 'stakeShot', at({ x: 0, y: 0 }, shotFrom(setUp, 4.9))));
    const foresight = { ...setUp.backsight, value: 4.5 };
    const closing = { benchmarkId: setUp.from.benchmarkId, foresight, adjust: false };
    await act((tx) => updateRecord(tx, 'setUp', setUp.id, { closing }));
    expect(stakeSheetOf(await study())[0].standing).toBeNull();
  });
});

it('gives the ground along a drawn line', async () => {
  const { act, store, area } = await openYard({ elevationAt: ({ y }) => 99 + y / 50 });
  const places = [
    { x: 10, y: 30 },
    { x: 10, y: 10 },
    { x: 30, y: 10 },
  ];
  const { id } = await act((tx) => addToArea(tx, area, 'planLine', { name: 'Drain', places }));

  const { points, ...ground } = await getPlanLineGround(store, id);
  expect(ground).toMatchObject({ unit: 'ft', hasDatum: true });
  expect([points[0], points.at(-1)]).toMatchObject([
    { station: 0, elevation: expect.closeTo(99.6) },
    { station: 40, elevation: expect.closeTo(99.2) },
  ]);
  expect(points.filter(({ followsGap }) => followsGap)).toEqual([]);
});

it('gives the volume moved between two visits', async () => {
  const { act, store, setUp, study } = await openYard({ elevationAt: level });
  const first = await study();
  const again = await act((tx) => repeatArea(tx, first, 'After'));
  const corners = [node(0, 0), node(8, 0), node(8, 7), node(0, 7)];
  await act((tx) =>
    addPoints(
      tx,
      again,
      corners.map((place) => at(place, shotFrom(setUp, 4.7))),
    ),
  );

  const { moved, after } = await refreshVisits(store, again.id, unwatched);
  expect(moved).toMatchObject({ cut: expect.closeTo(700), fill: 0 });
  expect(after.walls).toMatchObject([{ ...HOUSE, areaId: again.id }]);
});

const ON_THE_GROUND = { ...TWO_PERCENT_AWAY, through: { x: 20, y: 35, elevation: null } };

it('keeps a design on the ground when the benchmark is corrected', async () => {
  const { act, setUp, study } = await openYard({ elevationAt: level, design: ON_THE_GROUND });
  const elevation = { value: 250, unit: 'ft' };
  await act((tx) => updateRecord(tx, 'benchmark', setUp.from.benchmarkId, { elevation }));
  // A wedge of 40 by 35 ft, 0.7 ft deep at its far end.
  expect((await study()).grading).toMatchObject({
    plane: { elevation: expect.closeTo(250) },
    cut: expect.closeTo(490),
  });
});

it.each([
  ['on the ground', ON_THE_GROUND],
  ['balanced', { ...TWO_PERCENT_AWAY, isBalanced: true }],
  ['a best fit', { kind: 'bestFit', isBalanced: false }],
])('holds a second visit to the first one’s plane, though that was %s', async (_, design) => {
  const elevationAt = ({ y }) => 99.3 + 0.02 * y;
  const { act, store, setUp, study } = await openYard({ elevationAt, design });
  const first = await study();
  const again = await act((tx) => repeatArea(tx, first, 'After'));
  // Left a quarter of a foot high all over.
  const shots = [0, 8].flatMap((column) => [
    at(node(column, 0), shotFrom(setUp, 4.65)),
    at(node(column, 7), shotFrom(setUp, 3.95)),
  ]);
  await act((tx) => addPoints(tx, again, shots));
  expect((await getStudy(store, again.id)).grading.cut).toBeCloseTo(350);
});

it('works out again only what a change touches', async () => {
  const { act, store, area, setUp } = await openYard();
  let study = await refreshStudy(store, area.id, unwatched);
  async function remade(change) {
    const before = study;
    await act(change);
    study = await refreshStudy(store, area.id, unwatched, before);
    return ['points', 'ground', 'terrain', 'grading'].filter(
      (part) => study[part] !== before[part],
    );
  }
  const edit = (fields) => remade((tx) => updateRecord(tx, 'area', area.id, fields));

  expect(await edit({ design: TWO_PERCENT_AWAY })).toEqual(['grading']);
  expect(
    await remade((tx) => addToArea(tx, area, 'pin', { name: 'Oak', place: { x: 1, y: 1 } })),
  ).toEqual([]);
  expect(study.pins).toHaveLength(1);
  expect(await remade((tx) => deleteRecord(tx, 'wall', study.walls[0].id))).toEqual([
    'terrain',
    'grading',
  ]);
  const backsight = { ...setUp.backsight, value: 4 };
  expect(await remade((tx) => updateRecord(tx, 'setUp', setUp.id, { backsight }))).toHaveLength(3);
  expect(
    await remade((tx) => addPoints(tx, area, [at(node(0, 0), shotFrom(setUp, 5))])),
  ).toHaveLength(4);
});

describe('an area travels', () => {
  it('by sync, with the points that two phones added apart, and outlives a deletion', async () => {
    const { phone, pad, project } = await sharedJob();
    const { area, setUp } = await phone.store.write((tx) =>
      addYard(tx, project.id, { grid: { width: 5, length: 5, spacing: 5 } }),
    );
    const shoot = ({ store }, place) =>
      store.write((tx) => addPoints(tx, area, [at(place, shotFrom(setUp, 5))]));
    const counts = () =>
      Promise.all(
        [phone, pad].map(async ({ store }) => (await listAreas(store, project.id))[0]?.pointCount),
      );
    await syncAll(phone, pad);
    await shoot(phone, node(0.5, 0));
    await shoot(pad, node(0, 0.5));
    await syncAll(phone, pad);
    expect(await counts()).toEqual([6, 6]);
    expect(triples(await getStudy(pad.store, area.id))).toEqual(
      triples(await getStudy(phone.store, area.id)),
    );

    await remove(phone, 'area', area.id);
    await shoot(pad, node(0.5, 0.5));
    await syncAll(phone, pad);
    expect(await counts()).toEqual([1, 1]);
    await pad.store.write((tx) => restoreRecord(tx, area.id));
    await syncAll(phone, pad);
    expect(await counts()).toEqual([7, 7]);
  });

  it('with the walls that two phones marked apart, each side once', async () => {
    const { phone, pad, project } = await sharedJob();
    const { area } = await phone.store.write((tx) => addYard(tx, project.id, { walls: [] }));
    const mark = ({ store }, wall) => store.write((tx) => addToArea(tx, area, 'wall', wall));
    await syncAll(phone, pad);
    await mark(phone, { ...HOUSE, threshold: 100.6 });
    await mark(pad, { ...HOUSE, from: HOUSE.to, to: HOUSE.from });
    await mark(pad, { ...HOUSE, to: { x: 0, y: 0 }, name: 'Garage' });
    await syncAll(phone, pad);

    for (const { store } of [phone, pad]) {
      const { walls, terrain } = await getStudy(store, area.id);
      expect(walls.map(({ name, threshold }) => [name, threshold]).sort()).toEqual([
        ['', 100.6],
        ['Garage', null],
      ]);
      expect(terrain.strayWalls).toEqual([]);
    }
  });

  it('in a backup', async () => {
    const yard = await openYard({ design: TWO_PERCENT_AWAY });
    await yard.act((tx) => addToArea(tx, yard.area, 'pin', { name: 'Oak', place: { x: 1, y: 1 } }));
    const other = withBackups(await openTestStore({ time: yard.clock.time }));
    await other.import(await withBackups(yard).export('lot'));

    const [here, there] = [await yard.study(), await getStudy(other.store, yard.area.id)];
    expect([triples(there), there.pins, there.grading.cut]).toEqual([
      triples(here),
      here.pins,
      here.grading.cut,
    ]);
  });
});
