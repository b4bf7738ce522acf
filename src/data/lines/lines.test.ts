import { NO_LIMITS } from '@/records/fields/target';
import { verdictOf } from '@/trade/targets/verdict';
import { along, measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { design } from '@test/surveyed-line';

import { changeLineLimits, keepingOwnLimits } from './lines';
import { listReadings, recentLabels } from './reading-list';

test('a verdict follows the line’s design, and a reading’s own limits only when they are replaced', async () => {
  const { store, act, add } = await openTestProject();
  const observation = measured(-1.5);
  const cross = design('atMost', 2).rule;
  const { lineId } = await add('follows', { observation });
  await add('own', { observation, limits: { ...along(design('atLeast', 1)), cross } });
  await add('none', { observation, limits: NO_LIMITS });

  const listed = async () =>
    (await listReadings(store, 'lot', { by: 'time', direction: 'asc' })).items;
  async function verdictsUnder(percent, own) {
    await act((tx) => changeLineLimits(tx, lineId, { running: design('atLeast', percent) }, own));
    return (await listed()).map((reading) => verdictOf(reading, reading.limits));
  }

  expect(await verdictsUnder(1, 'keep')).toEqual(['within', 'within', null]);
  expect(await verdictsUnder(3, 'keep')).toEqual(['outside', 'within', null]);
  expect(await keepingOwnLimits(store, lineId, { running: design('atLeast', 3) })).toHaveLength(2);
  expect(await verdictsUnder(3, 'replace')).toEqual(['outside', 'outside', 'outside']);
  expect((await listed())[1].limits.cross).toEqual(cross);
});

test('recent custom labels are offered once each, the latest first', async () => {
  const { store, add } = await openTestProject();
  for (const [index, labelText] of ['Fence', 'Oak', 'Fence', ''].entries()) {
    await add(`r${index}`, { labelType: 'custom', labelText });
  }
  await add('stake', { labelType: 'stake', labelText: 'A1' });

  expect(await recentLabels(store)).toEqual(['Fence', 'Oak']);
});
