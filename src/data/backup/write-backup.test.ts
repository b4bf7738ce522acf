import { createLine, listLines } from '@/data/lines/lines';
import { moveReading } from '@/data/lines/order';
import { addPhoto } from '@/data/photos';
import { createProject } from '@/data/projects/projects';
import { getRecord, updateRecord } from '@/data/store/records';
import { changeStamped } from '@/data/store/stamped-records';
import { stamp, stubOf } from '@/records/stamped';
import { photoFile } from '@/records/types/photo';
import { textOf, withBackups } from '@test/backup-phone';
import { openTestProject, photoWithId } from '@test/open-project';
import { openTestStore } from '@test/open-store';

async function phoneWithLine(name) {
  const phone = withBackups(await openTestProject());
  const line = await phone.act((tx) => createLine(tx, { projectId: 'lot', name }));
  await phone.add('a', { lineId: line.id });
  return { ...phone, line };
}

test('the backup of a project does not name a line that was deleted from it', async () => {
  const mine = await phoneWithLine('Botched first try');
  await mine.remove('line', mine.line.id);

  expect(textOf(await mine.export('lot'))).not.toContain('Botched');
});

test('a line that another phone deleted goes whole while it has a live reading', async () => {
  const [mine, theirs] = [await phoneWithLine('North drain'), withBackups(await openTestStore())];
  await mine.act((tx) =>
    changeStamped(tx, 'line', [mine.line], (line) => stamp(line, { deleted: true }, tx.now)),
  );

  await theirs.import(await mine.export('lot'));

  expect(await listLines(theirs.store, 'lot')).toMatchObject([{ name: 'North drain' }]);
});

test('the live readings of a line that another phone has purged go too', async () => {
  const [mine, theirs] = [await phoneWithLine('North drain'), withBackups(await openTestStore())];
  await mine.act((tx) => changeStamped(tx, 'line', [mine.line], stubOf));

  await theirs.import(await mine.export('lot'));

  expect(await getRecord(theirs.store, 'reading', 'a')).toMatchObject({ deleted: false });
});

test('the backup of a project leaves out a photo that another phone added to a deleted reading', async () => {
  const mine = await phoneWithLine('North drain');
  await mine.remove('reading', 'a');
  await mine.files.write(photoFile('late'), Buffer.from('unseen pixels'));
  await mine.act((tx) => addPhoto(tx, { type: 'reading', id: 'a' }, photoWithId('late')));

  expect(textOf(await mine.export('lot'))).not.toMatch(/unseen pixels|"late"/);
  expect(textOf(await mine.export())).toContain('unseen pixels');
});

test('a reading moved to another project leaves a colleague’s line too, and tells nothing more', async () => {
  const mine = await phoneWithLine('North drain');
  const [theirs, stranger] = [
    withBackups(await openTestProject()),
    withBackups(await openTestStore()),
  ];
  await mine.add('stray');
  await theirs.import(await mine.export('lot'));
  const patio = await mine.act(async (tx) => {
    const { id: projectId } = await createProject(tx, { name: 'Ortiz patio' });
    const line = await createLine(tx, { projectId, name: 'Ortiz line' });
    await moveReading(tx, 'stray', { lineId: line.id });
    await updateRecord(tx, 'reading', 'stray', { note: 'Ortiz gate code' });
    return line;
  });
  const file = await mine.export('lot');

  expect(textOf(file)).not.toContain('Ortiz');
  expect((await stranger.preview(file)).changes).toMatch(/^Adds .* 1 reading\.$/);
  expect((await theirs.preview(file)).changes).toBe(
    'Takes out 1 reading that was moved to another project.',
  );
  await theirs.import(file);
  await mine.import(await theirs.export('lot'));
  expect(await theirs.walk(mine.line.id)).toBe('a');
  expect((await theirs.preview(file)).changes).toBe('');

  await theirs.import(await mine.export(patio.projectId));
  expect([await mine.walk(patio.id), await theirs.walk(patio.id)]).toEqual(['stray', 'stray']);
});
