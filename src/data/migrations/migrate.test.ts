import { getProject } from '@/data/projects/projects';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { createSqliteStandIn } from '@test/stand-ins/sqlite';

test('a restart finds what was saved', async () => {
  const { sqlite, add } = await openTestProject();
  await add('a');
  const { store } = await openTestStore({ sqlite });
  expect(await getProject(store, 'lot')).toMatchObject({ name: 'Lot 12', readingCount: 1 });
});

test('a database from a newer app is reported and left untouched', async () => {
  const { sqlite } = await openTestProject();
  sqlite.database.exec('pragma user_version = 99');
  const before = sqlite.dump();

  await expect(openTestStore({ sqlite })).rejects.toThrow('newer version of this app');
  expect(sqlite.dump()).toEqual(before);
  expect(sqlite.database.prepare('pragma user_version').get().user_version).toBe(99);
});

test('a migration that fails at any write is reported, changes nothing and can be run again', async () => {
  const sqlite = createSqliteStandIn();
  let failures = 0;
  for (;;) {
    sqlite.failAtWrite(failures + 1);
    const error = await openTestStore({ sqlite }).then(
      () => null,
      (reason) => reason,
    );
    if (!error) break;
    failures++;
    expect(error.message).toContain('Nothing was changed');
    expect(sqlite.dump()).toEqual({});
  }
  expect(failures).toBeGreaterThan(20);
});
