import { Deflate, Zip, type ZipInputFile } from 'fflate';

import { LIMITS } from '@/data/backup/format';
import { Failure } from '@/lib/errors';
import { inBatches, type Progress, stageOf } from '@/lib/progress';
import type { AppFile, Files } from '@/services/files';

import { crc32, SLICE_BYTES } from './crc';
import { DEFLATED } from './directory';

/** An entry's headers and framing, in bytes. */
const MOST_OVERHEAD = 1000;

function joined(chunks: Uint8Array[]) {
  const bytes = new Uint8Array(chunks.reduce((sum, { length }) => sum + length, 0));
  let filled = 0;
  for (const chunk of chunks) {
    bytes.set(chunk, filled);
    filled += chunk.length;
  }
  return bytes;
}

/** Writes a zip to disk an entry at a time. Only the entries' names stay in memory. */
export async function createZipWriter(files: Files, file: AppFile) {
  const unwritten: Uint8Array[] = [];
  const zip = new Zip((error, chunk) => {
    if (error) throw error;
    unwritten.push(chunk);
  });
  const flush = () => files.append(file, joined(unwritten.splice(0)));
  await files.write(file, new Uint8Array());
  const room = { ...LIMITS };

  return {
    /** Level 0 only frames the bytes. Java's unzipper refuses a streamed entry that is unframed. */
    async add(filename: string, bytes: Uint8Array, level: 0 | 3, progress: Progress) {
      // Better no backup than one that cannot be imported.
      room.bytes -= bytes.length + MOST_OVERHEAD;
      if (room.bytes < 0) throw new Failure('backupTooLarge');
      if (--room.entries < 0) throw new Failure('backupTooMany');

      // A ZipDeflate would do, but the Zip keeps each one, with its 200 kB of buffers, to the end.
      const entry: ZipInputFile = {
        filename,
        size: bytes.length,
        crc: await crc32(bytes, stageOf(progress, 0, 0.5)),
        compression: DEFLATED,
      };
      zip.add(entry);
      const packer = new Deflate({ level }, (chunk, final) => entry.ondata?.(null, chunk, final));
      await inBatches(
        bytes.length,
        SLICE_BYTES / (level + 1),
        stageOf(progress, 0.5, 1),
        (from, to) => packer.push(bytes.subarray(from, to)),
      );
      packer.push(new Uint8Array(), true);
      await flush();
    },
    async end() {
      zip.end();
      await flush();
    },
  };
}
