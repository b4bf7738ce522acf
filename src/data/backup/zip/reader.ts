import { Inflate } from 'fflate';

import { LIMITS, Refusal } from '@/data/backup/refusal';
import type { AppFile, Files } from '@/services/files';

import { crc32 } from './crc';
import {
  DEFLATED,
  fieldsOf,
  readDirectory,
  type ReadRange,
  STORED,
  type ZipEntry,
} from './directory';

const HEADER_LENGTH = 30;

/** Deflate expands at most 1,032 times, so one step cannot make more than 17 MB. */
const INFLATE_STEP = 2 ** 14;

/** Stops at the first step that goes past the size that the directory declared. */
function inflate(packed: Uint8Array, size: number) {
  const bytes = new Uint8Array(size);
  let filled = 0;
  const stream = new Inflate((chunk) => {
    bytes.set(chunk, filled);
    filled += chunk.length;
  });
  try {
    for (let at = 0; at < packed.length; at += INFLATE_STEP) {
      stream.push(packed.subarray(at, at + INFLATE_STEP), at + INFLATE_STEP >= packed.length);
    }
  } catch {
    throw new Refusal('damaged');
  }
  return bytes;
}

/** Lists a zip on disk without reading it through, and unpacks one entry at a time. */
export async function openZip(files: Files, file: AppFile) {
  const fileSize = (await files.sizeOf(file)) ?? 0;
  if (fileSize === 0) throw new Refusal('empty');
  if (fileSize > LIMITS.bytes) throw new Refusal('tooLarge');

  const read: ReadRange = async (offset, length) => {
    if (offset + length > fileSize) throw new Refusal('damaged');
    return files.read(file, { offset, length });
  };
  const entries = await readDirectory(read, fileSize).catch((error: unknown) => {
    throw error instanceof RangeError ? new Refusal('damaged') : error;
  });
  if (entries.reduce((sum, { size }) => sum + size, 0) > LIMITS.bytes)
    throw new Refusal('tooLarge');

  async function unpack({ encrypted, method, crc, size, packedSize, headerOffset }: ZipEntry) {
    if (encrypted) throw new Refusal('encrypted');
    if (method !== STORED && method !== DEFLATED) throw new Refusal('compression');
    if (Math.max(size, packedSize) > LIMITS.entryBytes) throw new Refusal('entryTooLarge');

    const { u16 } = fieldsOf(await read(headerOffset, HEADER_LENGTH));
    const packed = await read(headerOffset + HEADER_LENGTH + u16(26) + u16(28), packedSize);
    const bytes = method === STORED ? packed : inflate(packed, size);
    if (bytes.length !== size || crc32(bytes) !== crc) throw new Refusal('damaged');
    return bytes;
  }

  return { entries, unpack };
}
