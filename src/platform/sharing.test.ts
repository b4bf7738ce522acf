import { getDocumentAsync } from 'expo-document-picker';
import { shareAsync } from 'expo-sharing';

import { createDocumentPicker, createSharing } from './sharing';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));

const copy = { folder: 'cache', name: 'picked.zip' };
const uri = 'file:///var/mobile/Library/Caches/DocumentPicker/7A1B.zip';
const asset = {
  uri,
  name: 'Lot 12.zip',
  size: 4096,
  mimeType: 'application/octet-stream',
  lastModified: 1799334000000,
};

test.each([
  [
    'a picked file is taken over, whatever its type',
    { canceled: false, assets: [asset] },
    [[uri, copy]],
  ],
  ['canceling leaves nothing', { canceled: true, assets: null }, []],
])('%s', async (_, reply, moves) => {
  getDocumentAsync.mockResolvedValue(reply);
  const files = { moveFrom: jest.fn() };

  expect(await createDocumentPicker(files).pick(copy)).toBe(!reply.canceled);
  expect(files.moveFrom.mock.calls).toEqual(moves);
});

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));

test('shares a file URL with its type, which Android needs to offer the right apps', async () => {
  const uri = 'file:///data/user/0/app/cache/Lot%2012.pdf';
  const sharing = createSharing({ uriOf: async () => uri }, 'android');

  await sharing.share({ folder: 'cache', name: 'Lot 12.pdf' }, 'application/pdf');

  expect(shareAsync).toHaveBeenCalledWith(uri, {
    mimeType: 'application/pdf',
    dialogTitle: 'Lot 12.pdf',
  });
});

test('gives iOS no type, which would put a second extension on a photo', async () => {
  const uri = 'file:///var/mobile/Caches/Lot%2012.jpg';
  const sharing = createSharing({ uriOf: async () => uri }, 'ios');

  await sharing.share({ folder: 'cache', name: 'Lot 12.jpg' }, 'image/jpeg');

  expect(shareAsync).toHaveBeenLastCalledWith(uri, { dialogTitle: 'Lot 12.jpg' });
});
