import { listReadings } from '@/data/lines/reading-list';
import { addPreset, listPresets, orderPresets } from '@/data/presets';
import { everyPage } from '@test/every-page';
import { measured } from '@test/observations';
import { openTestProject } from '@test/open-project';
import { addSlopeLog } from '@test/slope-log';

import { createProject, listProjects } from './projects';

const HOUR = 3_600_000;

let phone;
beforeEach(async () => {
  phone = await openTestProject();
});

const projectNames = async (search) =>
  (await everyPage((offset) => listProjects(phone.store, search, offset))).map(({ name }) => name);

test('projects are listed by last activity, which Undo does not disturb', async () => {
  const { id } = await phone.act((tx) => createProject(tx, { name: 'Patio' }));
  expect(await projectNames()).toEqual(['Patio', 'Lot 12']);
  await phone.add('a');
  await phone.remove('project', id);
  await phone.restore(id);
  expect(await projectNames()).toEqual(['Lot 12', 'Patio']);
});

test.each([
  ['CAFE', ['Café 2%']],
  ["  o'brien   elm ", ['Café 2%']],
  ['%', ['Café 2%']],
  ['_', []],
  ['gate', []],
])('a search for "%s" finds %j', async (search, names) => {
  const fields = { name: 'Café 2%', clientName: 'O’Brien', siteDetails: '4 Elm St', notes: 'Gate' };
  await phone.act((tx) => createProject(tx, fields));
  expect(await projectNames(search)).toEqual(names);
});

test.each([
  ['time', 'desc', '| d | c b a'],
  ['time', 'asc', '| a b c | d'],
  ['distance', 'asc', 'c a b d'],
  ['distance', 'desc', 'a c d b'],
  ['grade', 'asc', 'b c d a'],
  ['grade', 'desc', 'a d c b'],
  ['label', 'asc', 'c b a d'],
  ['label', 'desc', 'b c d a'],
])('readings of two visits by %s, %s: %s', async (by, direction, expected) => {
  await phone.add('a', { observation: measured(1), distanceFromPrev: { value: 4, unit: 'm' } });
  phone.clock.time += 7 * HOUR;
  await phone.add('b', { observation: measured(-3), labelType: 'stake', labelText: '10' });
  phone.clock.time += 7 * HOUR;
  await phone.add('c', {
    distanceFromPrev: { value: 10, unit: 'ft' },
    labelType: 'custom',
    labelText: 'stake 2',
  });
  await phone.add('d', { takenAt: phone.clock.time + 8 * HOUR });

  const { items } = await listReadings(phone.store, 'lot', { by, direction });
  expect(items.map(({ id, opensVisit }) => (opensVisit ? `| ${id}` : id)).join(' ')).toBe(expected);
});

test.each(['time', 'distance', 'grade', 'label'])(
  'pages by %s hold each reading and visit once',
  async (by) => {
    const { project, readings } = await addSlopeLog(phone.store, { readings: 240 });
    const listed = await everyPage((cursor) =>
      listReadings(phone.store, project.id, { by, direction: 'asc' }, cursor),
    );

    expect(listed.map(({ id }) => id).sort()).toEqual(readings.map(({ id }) => id).sort());
    expect(listed.flatMap(({ opensVisit }) => opensVisit?.readingCount ?? [])).toEqual(
      by === 'time' ? Array(10).fill([13, 11]).flat() : [],
    );
  },
);

test('presets keep the order that they are given', async () => {
  const rule = { kind: 'aim', grade: { percent: 3, spelling: '3%' } };
  const add = (name) => phone.act((tx) => addPreset(tx, { name, rule }));
  const [patio, swale, shed] = [await add('Patio'), await add('Swale'), await add('Shed')];
  await phone.act((tx) => orderPresets(tx, [shed.id, swale.id, patio.id]));
  await phone.remove('preset', swale.id);
  await add('Lawn');
  expect((await listPresets(phone.store)).map(({ name }) => name)).toEqual([
    'Shed',
    'Patio',
    'Lawn',
  ]);
});
