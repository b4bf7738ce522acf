import { ZipPassThrough } from 'fflate';

/** fflate offers its checksum only through its zip streams. */
export function crc32(bytes: Uint8Array) {
  const stream = new ZipPassThrough('');
  stream.ondata = () => undefined;
  stream.push(bytes, true);
  return stream.crc >>> 0;
}
