import { requireOptionalNativeModule } from 'expo';

import { createCloud } from './cloud';

jest.mock('expo', () => ({ requireOptionalNativeModule: jest.fn() }));
jest.useFakeTimers();

const files = { uriOf: async ({ name }) => `file:///Documents/${name}` };
const file = { folder: 'documents', name: 'photo-a.jpg' };

function cloudOver(native) {
  requireOptionalNativeModule.mockReturnValue(native && { isEntitled: () => true, ...native });
  return createCloud(files);
}

test('there is no cloud without the module, or without its entitlement', () => {
  expect(cloudOver(null)).toBeNull();
  expect(cloudOver({ isEntitled: () => false })).toBeNull();
});

test('files cross to Swift as addresses', async () => {
  const push = jest.fn(async () => ({ records: [], failed: [] }));
  const download = jest.fn(async () => ({}));
  const cloud = cloudOver({ push, download });
  await cloud.push([{ file }, { file: 'keep' }, { file: 'remove' }]);
  await cloud.download('photo.a', file);

  expect(push).toHaveBeenCalledWith(
    [
      { fileUri: 'file:///Documents/photo-a.jpg', removesFile: false },
      { fileUri: null, removesFile: false },
      { fileUri: null, removesFile: true },
    ],
    'records',
  );
  expect(download).toHaveBeenCalledWith('photo.a', 'file:///Documents/photo-a.jpg', 'records');
});

test('a scratch request never names the zone of the records', async () => {
  const push = jest.fn(async () => ({ records: [], failed: [] }));
  await cloudOver({ push }).scratch.push([]);

  expect(push.mock.calls).toEqual([[[], 'scratch']]);
});

test('a page comes through with the records that failed in it', async () => {
  const page = {
    records: [{ name: 'reading.a', systemFields: 'YnBsaXN0MDA=', payload: '{}', hasFile: false }],
    failed: [{ name: 'reading.b', code: 'zoneBusy', retryAfterSeconds: 2.5 }],
    token: 'YnBsaXN0MDE=',
    moreComing: true,
  };

  expect(await cloudOver({ pull: async () => page }).pull(null)).toEqual(page);
  expect(jest.getTimerCount()).toBe(0);
});

test.each([
  { failure: { code: 'requestRateLimited', retryAfterSeconds: 12 }, failed: [] },
  { failure: { code: 'partialFailure' }, failed: [{ name: '', code: 'quotaExceeded' }] },
])('a refusal with $failure.code becomes an error that keeps its details', async (refusal) => {
  const cloud = cloudOver({ ensureZone: async () => refusal });

  await expect(cloud.ensureZone()).rejects.toMatchObject(refusal);
});

test.each([
  ['account', undefined],
  ['account', { status: 'available' }],
  ['ensureZone', { failure: 'zoneBusy' }],
  ['pull', { records: [], failed: [], moreComing: false }],
  ['fetch', { records: [{ name: 'reading.a' }], failed: [] }],
])('%s refuses the reply %j', async (method, reply) => {
  const request = cloudOver({ [method]: async () => reply })[method]();

  await expect(request).rejects.toMatchObject({ failure: { code: 'malformedReply' } });
});

test('a request that never answers fails, so that the next sync can start', async () => {
  const request = cloudOver({ account: () => new Promise(() => {}) }).account();
  jest.runAllTimers();

  await expect(request).rejects.toMatchObject({ failure: { code: 'networkFailure' } });
});
