import { deflateSync, Zip, type ZipInputFile } from 'fflate';

import { LIMITS, Refusal } from '@/data/backup/refusal';
import type { AppFile, Files } from '@/services/files';

import { crc32 } from './crc';
import { DEFLATED } from './directory';

/** An entry's headers and framing, in bytes. */
const MOST_OVERHEAD = 1000;

/** Writes a zip to disk an entry at a time. Only the entries' names stay in memory. */
export async function createZipWriter(files: Files, file: AppFile) {
  const unwritten: Uint8Array[] = [];
  const zip = new Zip((error, chunk) => {
    if (error) throw error;
    unwritten.push(chunk);
  });
  const flush = async () => {
    for (const chunk of unwritten.splice(0)) await files.append(file, chunk);
  };
  await files.write(file, new Uint8Array());
  const room = { ...LIMITS };

  return {
    /** Level 0 only frames the bytes. Java's unzipper refuses a streamed entry that is unframed. */
    async add(filename: string, bytes: Uint8Array, level: 0 | 3) {
      // Better no backup than one that cannot be imported.
      room.bytes -= bytes.length + MOST_OVERHEAD;
      if (room.bytes < 0) throw new Refusal('tooLarge');
      if (--room.entries < 0) throw new Refusal('tooMany');

      // A ZipDeflate would do, but the Zip keeps each one, with its 200 kB of buffers, to the end.
      const entry: ZipInputFile = {
        filename,
        size: bytes.length,
        crc: crc32(bytes),
        compression: DEFLATED,
      };
      zip.add(entry);
      entry.ondata?.(null, deflateSync(bytes, { level }), true);
      await flush();
    },
    async end() {
      zip.end();
      await flush();
    },
  };
}
