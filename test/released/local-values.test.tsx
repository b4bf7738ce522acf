import { globSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { screen } from '@testing-library/react-native';

import { localValue } from '@/records/local/local-value';
import { createTestServices, renderApp } from '@test/render-app';

import { openReleasedStore, releasedSqlite } from './released';

jest.mock('@/records/local/local-value', () => ({
  localValue: jest.fn(jest.requireActual('@/records/local/local-value').localValue),
}));

/** The next distance now comes from the line itself. */
const RETIRED = ['lastDistance'];

test('the app opens on the released database, and can read every local value in it', async () => {
  await renderApp('/', { ...createTestServices(), sqlite: releasedSqlite() });
  await screen.findByText('Mühlweg 3', { includeHiddenElements: true });

  // Some are declared by screens that load only when they are opened.
  for (const file of globSync('src/**/!(*.test).{ts,tsx}')) {
    if (readFileSync(file, 'utf8').includes('localValue(')) jest.requireActual(resolve(file));
  }
  const schemas = new Map(localValue.mock.calls);
  const { sqlite } = await openReleasedStore();
  const unread = sqlite
    .dump()
    .localValue.filter(({ key, json }) => !schemas.get(key)?.safeParse(JSON.parse(json)).success);
  expect(unread.map(({ key }) => key)).toEqual(RETIRED);
});
