import { File, Paths } from 'expo-file-system';

import { createFilesStandIn } from '@test/stand-ins/files';

import { createFiles } from './files';

const bytes = (...values) => new Uint8Array(values);
const inCache = (name) => ({ folder: 'cache', name });
const inDocuments = (name) => ({ folder: 'documents', name });

// The adapter runs on the library's own model of the native file system.
describe.each([
  ['the adapter', createFiles()],
  ['the stand-in', createFilesStandIn()],
])('%s', (_name, files) => {
  test('appends to a file, starting it if need be, and reads any part of it', async () => {
    const file = inCache('Lot 12 2027-01-07.zip');
    await files.append(file, bytes(1, 2));
    await files.append(file, bytes(3, 4, 5));

    expect(await files.sizeOf(file)).toBe(5);
    expect([...(await files.read(file))]).toEqual([1, 2, 3, 4, 5]);
    expect([...(await files.read(file, { offset: 1, length: 2 }))]).toEqual([2, 3]);
    expect([...(await files.read(file, { offset: 4, length: 9 }))]).toEqual([5]);
    expect(await files.list('cache')).toContainEqual(file);
  });

  test('moves over an existing file', async () => {
    await files.write(inCache('new.jpg'), bytes(7));
    await files.write(inDocuments('photo.jpg'), bytes(1, 1));
    await files.move(inCache('new.jpg'), inDocuments('photo.jpg'));

    expect([...(await files.read(inDocuments('photo.jpg')))]).toEqual([7]);
    expect(await files.sizeOf(inCache('new.jpg'))).toBeNull();
  });

  test('a missing file has no size, cannot be read and can be removed', async () => {
    const file = inDocuments('missing.jpg');

    expect(await files.sizeOf(file)).toBeNull();
    await expect(files.read(file)).rejects.toThrow();
    await expect(files.remove(file)).resolves.toBeUndefined();
  });
});

test('taking over a temporary file leaves no second copy', async () => {
  const temporary = new File(Paths.cache, '5D1F.jpg');
  await temporary.write(bytes(9));
  const files = createFiles();
  await files.moveFrom(temporary.uri, inDocuments('kept.jpg'));

  expect([...(await files.read(inDocuments('kept.jpg')))]).toEqual([9]);
  expect(temporary.exists).toBe(false);
});

test.each(['write', 'append'])(
  '%s on a full disk is a failure, in any language',
  async (method) => {
    const handle = {
      writeBytes: () => Promise.reject(new Error('No se pudo guardar el archivo.')),
      close: jest.fn(),
    };
    const unsafeWrite = jest.spyOn(File.prototype, 'write');
    jest.spyOn(File.prototype, 'open').mockReturnValueOnce(handle);
    jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValueOnce(0);

    await expect(createFiles()[method](inCache('backup.zip'), bytes(1))).rejects.toMatchObject({
      kind: 'storageFull',
    });
    expect(handle.close).toHaveBeenCalled();
    expect(unsafeWrite).not.toHaveBeenCalled();
  },
);
