import { isBackupDue } from '@/data/backup/reminder';
import { purge } from '@/data/deleting/purge';
import { getNotices } from '@/data/notices';
import { listPhotos } from '@/data/photos';
import { getProject } from '@/data/projects/projects';
import { kindOf } from '@/lib/errors';
import { openTestProject } from '@test/open-project';
import { openTestStore } from '@test/open-store';
import { openReleasedStore, RELEASE_SHOWED, releasedSqlite } from '@test/released/released';
import { createSqliteStandIn } from '@test/stand-ins/sqlite';

const versionOf = ({ database }) => database.prepare('pragma user_version').get().user_version;
const everythingIn = (sqlite) => ({
  version: versionOf(sqlite),
  schema: sqlite.database.prepare('select sql from sqlite_schema order by name').all(),
  rows: sqlite.dump(),
});

test('a restart finds what was saved, and writes nothing', async () => {
  const { sqlite, add } = await openTestProject();
  await add('a');
  sqlite.database.exec('pragma query_only = true');

  const { store } = await openTestStore({ sqlite });
  expect(await getProject(store, 'lot')).toMatchObject({ name: 'Lot 12', readingCount: 1 });
});

test('only the types that have records are indexed, even after a first write has failed', async () => {
  const { sqlite, add } = await openTestProject();
  const indexed = () =>
    sqlite.database
      .prepare(
        "select distinct tbl_name from sqlite_schema where sql like 'create index%' order by 1",
      )
      .all()
      .map((row) => row.tbl_name);

  sqlite.failAtWrite(3);
  await expect(add('a')).rejects.toThrow('disk is full');
  expect(indexed()).not.toContain('reading');
  await add('a');
  expect(indexed()).toEqual(['line', 'project', 'reading']);
});

test.each([
  ['a later migration', 'pragma user_version = 99'],
  ['a later record type', 'create table sketch (/* record type: */ id)'],
])('a database with %s is reported and left untouched', async (_, change) => {
  const { sqlite } = await openTestProject();
  sqlite.database.exec(change);
  const before = everythingIn(sqlite);

  expect(await openTestStore({ sqlite }).catch(kindOf)).toBe('newerDatabase');
  expect(everythingIn(sqlite)).toEqual(before);
});

test.each([
  ['a new', createSqliteStandIn],
  ['the released', releasedSqlite],
])(
  '%s database is unchanged by a kill at any statement, and migrates next time',
  async (_, make) => {
    const sqlite = make();
    const before = everythingIn(sqlite);
    const connection = await sqlite.open();

    let kills = 0;
    for (; ; kills++) {
      let left = kills;
      const run = (...statement) =>
        left-- > 0 ? connection.run(...statement) : Promise.reject(new Error('Killed'));
      await openTestStore({ sqlite: { open: async () => ({ run }) } }).catch(() => null);
      if (sqlite.database.isTransaction) sqlite.database.exec('rollback');
      if (versionOf(sqlite) > before.version) break;
      expect(everythingIn(sqlite)).toEqual(before);
    }

    expect(kills).toBeGreaterThan(20);
    expect(everythingIn(sqlite)).toEqual(
      everythingIn((await openTestStore({ sqlite: make() })).sqlite),
    );
  },
);

test('a migration that meets a full disk says so and changes nothing', async () => {
  const sqlite = releasedSqlite();
  const before = everythingIn(sqlite);
  sqlite.failAtWrite(30);

  expect(await openTestStore({ sqlite }).catch(kindOf)).toBe('storageFull');
  expect(everythingIn(sqlite)).toEqual(before);
});

test('a table made for an earlier descriptor is rebuilt, and no migration runs again', async () => {
  const { sqlite } = await openReleasedStore();
  const before = everythingIn(sqlite);
  sqlite.database.exec(`
    create table earlier as select id, fields, aside, stamps, purged from line;
    drop table line;
    alter table earlier rename to line`);

  await openTestStore({ sqlite });
  expect(everythingIn(sqlite)).toEqual(before);
});

test('a photo that a released reading showed stays, even if a merge had left it deleted', async () => {
  const [{ id, photos }] = RELEASE_SHOWED.projects[0].lines[0].readings;
  const sqlite = releasedSqlite();
  sqlite.database.exec(`update photo set fields = json_set(fields, '$.deleted', json('true')),
    deletedAt = stamps ->> 'deleted', deletedWith = readingId where id = '${photos[0]}'`);

  const { store } = await openTestStore({ sqlite });
  expect(await listPhotos(store, id)).toMatchObject([{ id: photos[0] }]);
  expect(sqlite.dump().syncQueue).toContainEqual(expect.objectContaining({ id: photos[0] }));
});

test('a launch, with its chores, reads through no table of records', async () => {
  const { sqlite } = await openReleasedStore();
  const run = jest.spyOn(await sqlite.open(), 'run');
  const { store } = await openTestStore({ sqlite });
  await purge(store, { remove: async () => {} });
  await getNotices(store, 'project', RELEASE_SHOWED.projects[0].id);
  await isBackupDue(store);

  const steps = run.mock.calls
    .filter(([sql]) => /^\s*select/.test(sql))
    .flatMap(([sql, values]) =>
      sqlite.database.prepare(`explain query plan ${sql}`).all(...values),
    );
  expect(steps.length).toBeGreaterThan(20);
  expect(steps.filter(({ detail }) => /^SCAN (project|line|reading|photo)$/.test(detail))).toEqual(
    [],
  );
});
