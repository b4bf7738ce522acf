import { Inflate } from 'fflate';

import { LIMITS } from '@/data/backup/format';
import { Failure, kindOf } from '@/lib/errors';
import { inBatches, type Progress, stageOf } from '@/lib/progress';
import type { AppFile, Files } from '@/services/files';

import { crc32 } from './crc';
import {
  DEFLATED,
  readDirectory,
  readHeader,
  type ReadRange,
  STORED,
  walkEntries,
  type ZipEntry,
} from './directory';

/** Deflate expands at most 1,032 times, so one step cannot make more than 17 MB. */
const INFLATE_STEP = 2 ** 14;

/** Stops at the first step that goes past the size that the directory declared. */
async function inflate(packed: Uint8Array, size: number, progress: Progress) {
  const bytes = new Uint8Array(size);
  let filled = 0;
  const stream = new Inflate((chunk) => {
    bytes.set(chunk, filled);
    filled += chunk.length;
  });
  await inBatches(packed.length, INFLATE_STEP, progress, (from, to) => {
    try {
      stream.push(packed.subarray(from, to), to === packed.length);
    } catch (cause) {
      throw new Failure('backupDamaged', { cause });
    }
  });
  return bytes;
}

/** `fault` says why the directory could not be used, in which case later entries may be lost. */
async function listEntries(read: ReadRange, fileSize: number, progress: Progress) {
  try {
    return { entries: await readDirectory(read, fileSize), fault: null };
  } catch (error) {
    const fault = error instanceof RangeError ? 'backupDamaged' : kindOf(error);
    if (fault !== 'backupDamaged' && fault !== 'backupCutShort' && fault !== 'backupTooMany')
      throw error;
    return { entries: await walkEntries(read, fileSize, progress), fault };
  }
}

/** Lists a zip on disk without reading it through, and unpacks one entry at a time. */
export async function openZip(files: Files, file: AppFile, progress: Progress) {
  const fileSize = (await files.sizeOf(file)) ?? 0;
  if (fileSize === 0) throw new Failure('fileEmpty');
  if (fileSize > LIMITS.bytes) throw new Failure('backupTooLarge');

  const read: ReadRange = async (offset, length) => {
    if (offset + length > fileSize) throw new Failure('backupDamaged');
    return files.read(file, { offset, length });
  };
  const { entries, fault } = await listEntries(read, fileSize, progress);
  if (entries.reduce((sum, { size }) => sum + size, 0) > LIMITS.bytes) {
    throw new Failure('backupTooLarge');
  }

  async function unpack(entry: ZipEntry, progress: Progress) {
    const { encrypted, method, crc, size, packedSize, headerOffset } = entry;
    if (encrypted) throw new Failure('backupEncrypted');
    if (method !== STORED && method !== DEFLATED) throw new Failure('backupCompression');
    if (Math.max(size, packedSize) > LIMITS.entryBytes) throw new Failure('backupEntryTooLarge');

    const header = await readHeader(read, headerOffset);
    if (!header) throw new Failure('backupDamaged');
    const packed = await read(header.dataOffset, packedSize);
    const bytes =
      method === STORED ? packed : await inflate(packed, size, stageOf(progress, 0, 0.5));
    if (bytes.length !== size || (await crc32(bytes, stageOf(progress, 0.5, 1))) !== crc) {
      throw new Failure('backupDamaged');
    }
    return bytes;
  }

  return { entries, fault, unpack };
}
