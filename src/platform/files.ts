import { File, FileMode, Paths } from 'expo-file-system';

import { Failure } from '@/lib/errors';
import type { AppFile, Files } from '@/services/files';

const directoryOf = (folder: AppFile['folder']) =>
  folder === 'documents' ? Paths.document : Paths.cache;

const fileAt = ({ folder, name }: AppFile) => new File(directoryOf(folder), name);

/** Part of the library is synchronous; this turns what it throws into a rejection. */
const promised = <Result>(work: () => Result | Promise<Result>) => Promise.resolve().then(work);

/** With less than this free, a failure to write is put down to the disk. */
const FULL_BYTES = 5_000_000;

/** iOS words its errors in the phone's language, so a full disk is told by measuring it. */
const writing = (work: () => Promise<void>) =>
  promised(work).catch((cause: unknown) => {
    throw Paths.availableDiskSpace < FULL_BYTES ? new Failure('storageFull', { cause }) : cause;
  });

/**
 * Not `File.write`, which on a full disk takes a short write for a whole one on Android, and on iOS
 * appends with a call that ends the app.
 */
async function writeThroughHandle(file: File, mode: FileMode, bytes: Uint8Array) {
  if (!file.exists) file.create();
  const handle = file.open(mode);
  try {
    await handle.writeBytes(bytes);
  } finally {
    handle.close();
  }
}

export function createFiles(): Files {
  return {
    uriOf: (file) => promised(() => fileAt(file).uri),
    sizeOf: (file) => promised(() => (fileAt(file).exists ? fileAt(file).size : null)),
    list: (folder) =>
      promised(() =>
        directoryOf(folder)
          .list()
          .filter((entry) => entry instanceof File)
          .map(({ name }) => ({ folder, name })),
      ),
    async read(file, range) {
      if (!range) return fileAt(file).bytes();
      const handle = fileAt(file).open(FileMode.ReadOnly);
      try {
        handle.offset = range.offset;
        return await handle.readBytes(range.length);
      } finally {
        handle.close();
      }
    },
    write: (file, bytes) =>
      writing(() => writeThroughHandle(fileAt(file), FileMode.Truncate, bytes)),
    append: (file, bytes) =>
      writing(() => writeThroughHandle(fileAt(file), FileMode.Append, bytes)),
    moveFrom: (uri, file) => writing(() => new File(uri).move(fileAt(file), { overwrite: true })),
    discard: (uri) => promised(() => new File(uri).delete()),
    move: (from, to) => writing(() => fileAt(from).move(fileAt(to), { overwrite: true })),
    remove: (file) =>
      promised(() => {
        if (fileAt(file).exists) fileAt(file).delete();
      }),
  };
}
