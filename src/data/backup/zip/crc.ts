import { ZipPassThrough } from 'fflate';

import { inBatches, type Progress } from '@/lib/progress';

/** A checksum takes Hermes 74 ms a megabyte, so this is about 10 ms. */
export const SLICE_BYTES = 2 ** 17;

/** fflate offers its checksum only through its zip streams. */
export async function crc32(bytes: Uint8Array, progress: Progress) {
  const stream = new ZipPassThrough('');
  stream.ondata = () => undefined;
  await inBatches(bytes.length, SLICE_BYTES, progress, (from, to) =>
    stream.push(bytes.subarray(from, to)),
  );
  stream.push(new Uint8Array(), true);
  return stream.crc >>> 0;
}
