import { listPhotos } from '@/data/photos';
import { createProject, getProject } from '@/data/projects/projects';
import { getRecord, updateRecord } from '@/data/store/records';
import { flipped } from '@/records/fields/observation';
import { slopesOf } from '@/trade/targets/verdict';
import { measured, typedGrade } from '@test/observations';
import { openTestProject, photoWithId, replacePhoto } from '@test/open-project';

import { lineReadings } from './line-readings';
import { createLine, currentLine } from './lines';
import { closeGaps, moveReading } from './order';

let phone;
beforeEach(async () => {
  phone = await openTestProject();
});

async function addAll(ids) {
  for (const id of ids) await phone.add(id);
  return (await currentLine(phone.store, 'lot')).id;
}
const startLine = (fields) =>
  phone.act((tx) => createLine(tx, { projectId: 'lot', name: 'East', ...fields }));
const move = (id, lineId, index) => phone.act((tx) => moveReading(tx, id, { lineId, index }));

test.each([
  ['measured', measured(-1.0416667), -1.042],
  ['measured', measured(-0.0004), 0],
  ['typed', typedGrade(-1.0416667), -1.0416667],
])('a %s grade keeps the decimals that it should (case %#)', async (_, observation, stored) => {
  await phone.add('a', { observation });
  expect(slopesOf(await getRecord(phone.store, 'reading', 'a')).running).toBe(stored);
});

test('saving one draft twice makes one reading', async () => {
  await Promise.all([phone.add('a'), phone.add('a')]);
  expect((await getProject(phone.store, 'lot')).readingCount).toBe(1);
});

test('the current line is the one last measured on, wherever a reading is moved', async () => {
  const first = await addAll('ab');
  const second = await startLine();
  await move('b', second.id);
  expect((await currentLine(phone.store, 'lot')).id).toBe(first);

  await phone.add('c', { lineId: second.id });
  expect((await currentLine(phone.store, 'lot')).id).toBe(second.id);
});

test('readings restored after others have replaced them keep their own places', async () => {
  const line = await addAll('123');
  for (const id of '32') await phone.remove('reading', id);
  await addAll('45');
  for (const id of '32') await phone.restore(id);

  expect(await phone.walk(line)).toBe('1 2 3 4 5');
  expect((await lineReadings(phone.store, line)).forkIds).toEqual([]);
});

test('a deleted middle reading leaves a gap until it is closed; a retaken one leaves none', async () => {
  const line = await addAll('abcde');
  for (const id of 'bde') await phone.remove('reading', id);
  await addAll('fgh');
  expect(await phone.walk(line)).toBe('a [b] c f g h');

  await phone.act((tx) => closeGaps(tx, line));
  expect(await phone.walk(line)).toBe('a c f g h');
});

test('a reading moves within and between the lines of its project', async () => {
  const first = await addAll('abcd');
  await move('d', first, 0);
  await move('a', first, 2);
  expect(await phone.walk(first)).toBe('d b a c');

  const second = await startLine();
  await move('b', second.id);
  await move('d', second.id);
  expect([await phone.walk(first), await phone.walk(second.id)]).toEqual(['a c', 'b d']);
});

test('a reading saved to the wrong project can be moved', async () => {
  await addAll('ab');
  const { id: projectId } = await phone.act((tx) => createProject(tx, { name: 'Lot 13' }));
  await move('b', (await startLine({ projectId })).id);

  for (const id of ['lot', projectId])
    expect((await getProject(phone.store, id)).readingCount).toBe(1);
});

test('a reading fits between two that share a position', async () => {
  const line = await addAll('abcd');
  const { position } = await getRecord(phone.store, 'reading', 'a');
  await phone.act((tx) => updateRecord(tx, 'reading', 'b', { position }));
  await move('d', line, 1);
  expect(await phone.walk(line)).toBe('a d b c');
});

test('a move cannot hide a gap', async () => {
  const line = await addAll('abc');
  await phone.remove('reading', 'b');
  await move('c', line, 0);
  expect(await phone.walk(line)).toBe('c [b] a');
});

test('a move along an unbroken line sends one record', async () => {
  const line = await addAll('abcd');
  phone.sqlite.database.exec('delete from syncQueue');
  await move('d', line, 1);
  expect(phone.sqlite.dump().syncQueue).toMatchObject([{ id: 'd' }]);
});

test('a flip turns both slopes', () => {
  expect(flipped(measured(2, { crossSlopePercent: 0.5 }))).toEqual(
    measured(-2, { crossSlopePercent: -0.5 }),
  );
});

test('a replaced photo loses its file at the purge', async () => {
  await phone.add('a', { photo: photoWithId('old') });
  await phone.act((tx) => replacePhoto(tx, 'a', photoWithId('new')));
  expect(await phone.purgeAfter(30)).toEqual(['photo-old.jpg']);
  expect(await listPhotos(phone.store, 'a')).toMatchObject([{ id: 'new' }]);
});
