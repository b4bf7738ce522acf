import { act, screen } from '@testing-library/react-native';

import { press, trueLevel } from '@test/measuring';
import { createSlab, SLAB_NODES } from '@test/stand-ins/slab';
import { dippedSlab } from '@test/surfaces';
import { openToTakePoints } from '@test/taking-points';

jest.setTimeout(120_000);

const shows = (text) => screen.queryAllByText(text).length > 0;

function ringedNode() {
  const [x = 0, y = 0] = screen.getByTestId('node').props.children.match(/[\d.]+/g) ?? [];
  return SLAB_NODES.find((node) => Math.hypot(node.x - x, node.y - y) < 0.01);
}

async function openSlab({ gyroscope = true, length = 2.4, calibration = trueLevel() } = {}) {
  const app = await openToTakePoints(
    { method: 'phone', unit: 'm', grid: { ...dippedSlab.grid, length } },
    calibration,
  );
  const setDownOn = createSlab(app.motion);
  app.motion.scene.set({ gyroscope });
  await app.pass(1);

  async function setDown(how = {}, node = ringedNode()) {
    setDownOn(node, how);
    await app.pass(5);
  }
  async function walk(count) {
    await setDown();
    if (shows('Start')) await press('Start');
    await app.pass(3);
    for (let done = 1; done < count; done++) await setDown();
  }
  async function check(how = {}) {
    await setDown(how);
    await press('Check here');
    await app.pass(1);
  }
  /** In meters, with the mean taken off. */
  async function rmsError() {
    const errors = (await app.spots()).map(([x, y, z]) => z - dippedSlab.elevationAt({ x, y }));
    const mean = errors.reduce((sum, error) => sum + error) / errors.length;
    return Math.hypot(...errors.map((error) => error - mean)) / Math.sqrt(errors.length);
  }
  return { ...app, setDown, walk, check, rmsError };
}

it('needs a true level from today', async () => {
  await openSlab({ calibration: trueLevel({ madeAt: Date.now() - 2 * 86_400_000 }) });
  expect(shows('Find true level first')).toBe(true);
  expect(shows('Start')).toBe(false);
});

it('stores nothing from a phone that is turned round for every other row', async () => {
  const { walk, setDown, spots, rmsError, tones, speech } = await openSlab();
  await walk(1);
  for (const [index, node] of [...SLAB_NODES.entries()].slice(1)) {
    if (node.row % 2 === 1) {
      await setDown({ turned: true });
      expect(shows('The phone is turned')).toBe(true);
      expect(await spots()).toHaveLength(index);
    }
    await setDown();
  }
  expect(speech.controls.get().said).toContain('The phone is turned');
  expect(tones.controls.get().chimes).toBe(35);
  expect(shows('The grid is done')).toBe(true);
  expect(await rmsError()).toBeLessThan(0.001);
});

it.each([
  ['askew', { headingDegrees: 30 }, 'The phone is turned'],
  ['on its edge', { face: 'leftEdge' }, 'The phone is not on its back'],
])('stores nothing from a phone that lies %s', async (_, scene, words) => {
  const { walk, setDown, motion, spots, pass } = await openSlab();
  await walk(1);
  motion.scene.set(scene);
  await pass(1);
  await setDown();
  expect(shows(words)).toBe(true);
  expect(await spots()).toHaveLength(1);
});

it.each(['pause', 'restart'])('notices a turn made during a %s', async (kind) => {
  const { walk, check, setDown, spots, motion, lifecycle, restart, pass } = await openSlab();
  await walk(7);
  await act(async () => lifecycle.controls.set({ inForeground: false }));
  motion.scene.set({ turned: true });
  await act(async () => lifecycle.controls.set({ inForeground: true }));
  if (kind === 'restart') await restart();
  await pass(1);

  await setDown({ turned: true }, SLAB_NODES[7]);
  await check({ turned: true });
  expect(shows('The phone is turned')).toBe(true);
  expect(await spots()).toHaveLength(7);

  await check();
  await walk(1);
  expect((await spots()).slice(7)).toEqual([[3.6, 0.6, expect.any(Number)]]);
});

it('with no gyroscope, takes back a row that was begun turned round', async () => {
  const { walk, setDown, check, spots, rmsError } = await openSlab({
    gyroscope: false,
    length: 0.6,
  });
  await walk(7);
  await setDown({ turned: true });
  await setDown({ turned: true });
  await check({ turned: true });
  expect(shows(/^This row must be taken again/)).toBe(true);
  expect(await spots()).toHaveLength(7);

  await check();
  await walk(2);
  await check();
  await walk(5);
  expect(shows('The grid is done')).toBe(true);
  expect(await rmsError()).toBeLessThan(0.001);
});

it('asks at the end for a node that disagrees, and waits for a tap', async () => {
  const { walk, setDown, pass, rmsError, tones } = await openSlab({ length: 1.2 });
  await walk(10);
  await setDown({ isOnGrit: true });
  for (let done = 11; done < 21; done++) await setDown();
  expect(shows('One reading disagrees with its neighbors')).toBe(true);
  expect(ringedNode()).toBe(SLAB_NODES[10]);

  await setDown();
  expect(tones.controls.get().chimes).toBe(21);
  await press('Take it here');
  await pass(1);
  expect(shows('The grid is done')).toBe(true);
  expect(await rmsError()).toBeLessThan(0.001);
});
