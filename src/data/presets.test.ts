import { withBackups } from '@test/backup-phone';
import { openTestProject } from '@test/open-project';

import { addPreset, listPresets } from './presets';

const add = ({ act }, name, percent) =>
  act((tx) =>
    addPreset(tx, { name, rule: { kind: 'aim', grade: { percent, spelling: `${percent}%` } } }),
  );

const listed = async ({ store }) =>
  Object.fromEntries(
    (await listPresets(store)).map(({ name, rule }) => [rule.grade.percent, name]),
  );

test('a restored preset does not share a name that was taken meanwhile', async () => {
  const phone = await openTestProject();
  const { id } = await add(phone, 'Patio', 1);
  await phone.remove('preset', id);
  await add(phone, 'patio', 2);
  await phone.restore(id);
  await add(phone, 'Patio (2)', 3);

  expect(await listed(phone)).toEqual({ 1: 'Patio (3)', 2: 'patio', 3: 'Patio (2)' });
});

test('an imported preset does not either, and both phones number them alike', async () => {
  const [mine, theirs] = [
    withBackups(await openTestProject()),
    withBackups(await openTestProject()),
  ];
  const name = 'x'.repeat(80);
  await add(mine, name, 1);
  theirs.clock.time += 1;
  await add(theirs, name, 2);
  await mine.import(await theirs.export());
  await theirs.import(await mine.export());

  const expected = { 1: name, 2: `${'x'.repeat(76)} (2)` };
  expect([await listed(mine), await listed(theirs)]).toEqual([expected, expected]);
});
