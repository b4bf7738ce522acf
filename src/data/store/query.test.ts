import { sql } from 'kysely';

import { companyValue } from '@/records/local/company';
import { openTestStore } from '@test/open-store';

import { watchOf } from './query';

test('a query learns the tables that it reads, in subqueries and plain SQL too', async () => {
  const { store } = await openTestStore();
  async function query({ db, local }) {
    local.get(companyValue);
    const lines = db.selectFrom('line').select('projectId');
    await db.selectFrom('project').select('id').where('id', 'in', lines).execute();
    await sql`select 1 from reading join photo using (id)`.execute(db);
  }
  const other = ({ db }) => db.selectFrom('preset').select('id').execute();

  await Promise.all([query, other].map((read) => read(watchOf(read).over(store))));

  expect(watchOf(query).tables).toEqual(
    new Set(['localValue', 'project', 'line', 'reading', 'photo']),
  );
  expect(watchOf(other).tables).toEqual(new Set(['preset']));
  expect(watchOf(other).key).not.toBe(watchOf(query).key);
});
