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

  const schemas = new Map(localValue.mock.calls);
  const { sqlite } = await openReleasedStore();
  const unread = sqlite
    .dump()
    .localValue.filter(({ key, json }) => !schemas.get(key)?.safeParse(JSON.parse(json)).success);
  expect(unread.map(({ key }) => key)).toEqual(RETIRED);
});
