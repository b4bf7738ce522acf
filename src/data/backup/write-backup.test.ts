import { strFromU8, unzipSync } from 'fflate';

import { createLine, listLines } from '@/data/lines/lines';
import { changeStamped } from '@/data/store/stamped-records';
import { stamp } from '@/records/stamped';
import { withBackups } from '@test/backup-phone';
import { openTestProject } from '@test/open-project';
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

  const entries = Object.values(unzipSync(await mine.export('lot')));

  expect(entries.map((bytes) => strFromU8(bytes)).join()).not.toContain('Botched');
});

test('a line that another phone deleted goes whole while it has a live reading', async () => {
  const [mine, theirs] = [await phoneWithLine('North drain'), withBackups(await openTestStore())];
  await mine.act((tx) =>
    changeStamped(tx, 'line', [mine.line], (line) => stamp(line, { deleted: true }, tx.now)),
  );

  await theirs.import(await mine.export('lot'));

  expect(await listLines(theirs.store, 'lot')).toMatchObject([{ name: 'North drain' }]);
});
