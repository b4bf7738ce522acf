import { strFromU8 } from 'fflate';

import { LIMITS } from '@/data/backup/format';
import { Failure } from '@/lib/errors';
import type { Progress } from '@/lib/progress';

// fflate lists a zip only from memory or by reading it through. A backup can run to gigabytes, so
// its directory is read here, from the end of the file. Offsets are those of PKWARE's APPNOTE.

export const STORED = 0;
export const DEFLATED = 8;

const SIGNATURE = {
  file: 0x04034b50,
  trailer: 0x08074b50,
  entry: 0x02014b50,
  locator: 0x07064b50,
  end: 0x06054b50,
};
const LENGTH = {
  header: 30,
  trailer: 16,
  entry: 46,
  zip64End: 56,
  locator: 20,
  end: 22,
  longestComment: 0xffff,
};
const SEE_ZIP64 = 0xffffffff;

export interface ZipEntry {
  name: string;
  encrypted: boolean;
  method: number;
  crc: number;
  size: number;
  packedSize: number;
  headerOffset: number;
}

export type ReadRange = (offset: number, length: number) => Promise<Uint8Array>;

/** Little-endian fields. Reading past the end throws a RangeError. */
function fieldsOf(bytes: Uint8Array) {
  const view = new DataView(bytes.buffer, bytes.byteOffset, bytes.byteLength);
  const u16 = (at: number) => view.getUint16(at, true);
  const u32 = (at: number) => view.getUint32(at, true);
  return { u16, u32, u64: (at: number) => u32(at) + u32(at + 4) * 2 ** 32 };
}

async function locateDirectory(read: ReadRange, fileSize: number) {
  const tailLength = Math.min(fileSize, LENGTH.locator + LENGTH.end + LENGTH.longestComment);
  const { u16, u32, u64 } = fieldsOf(await read(fileSize - tailLength, tailLength));
  let end = tailLength - LENGTH.end;
  while (end >= 0 && u32(end) !== SIGNATURE.end) end--;

  if (end < 0) {
    const startsAsZip = fileSize >= 4 && fieldsOf(await read(0, 4)).u32(0) === SIGNATURE.file;
    throw new Failure(startsAsZip ? 'backupCutShort' : 'backupNotZip');
  }
  const locator = end - LENGTH.locator;
  if (locator < 0 || u32(locator) !== SIGNATURE.locator) {
    return { count: u16(end + 10), length: u32(end + 12), offset: u32(end + 16) };
  }
  const zip64End = fieldsOf(await read(u64(locator + 8), LENGTH.zip64End));
  return { count: zip64End.u64(32), length: zip64End.u64(40), offset: zip64End.u64(48) };
}

export async function readDirectory(read: ReadRange, fileSize: number) {
  const { count, offset, length } = await locateDirectory(read, fileSize);
  if (count > LIMITS.entries || length > LIMITS.entryBytes) throw new Failure('backupTooMany');
  const directory = await read(offset, length);
  const { u16, u32, u64 } = fieldsOf(directory);

  const entries: ZipEntry[] = [];
  for (let at = 0; entries.length < count;) {
    if (u32(at) !== SIGNATURE.entry) throw new Failure('backupDamaged');
    const extras = at + LENGTH.entry + u16(at + 28);

    // Extra field 1 holds, in this order, each of the three figures that 32 bits could not.
    let widened = 0;
    const wide = (figure: number) => {
      if (figure !== SEE_ZIP64) return figure;
      let extra = extras;
      while (u16(extra) !== 1) extra += 4 + u16(extra + 2);
      return u64(extra + 4 + 8 * widened++);
    };
    entries.push({
      name: strFromU8(directory.subarray(at + LENGTH.entry, extras), true),
      encrypted: (u16(at + 8) & 1) === 1,
      method: u16(at + 10),
      crc: u32(at + 16),
      size: wide(u32(at + 24)),
      packedSize: wide(u32(at + 20)),
      headerOffset: wide(u32(at + 42)),
    });
    at = extras + u16(at + 30) + u16(at + 32);
  }
  return entries;
}

/** An entry's own header, which is followed by its data. Null where there is none. */
export async function readHeader(read: ReadRange, offset: number) {
  const { u16, u32 } = fieldsOf(await read(offset, LENGTH.header));
  if (u32(0) !== SIGNATURE.file) return null;
  const nameOffset = offset + LENGTH.header;
  return {
    isStreamed: (u16(6) & 8) === 8,
    method: u16(8),
    readName: async () => strFromU8(await read(nameOffset, u16(26)), true),
    dataOffset: nameOffset + u16(26) + u16(28),
  };
}

const SEARCH_STEP = 2 ** 18;

/** A streamed entry ends in a trailer that states its length, as chance bytes in a photo do not. */
async function findTrailer(read: ReadRange, dataOffset: number, fileSize: number) {
  const end = Math.min(fileSize, dataOffset + LIMITS.entryBytes);
  for (let start = dataOffset; start < end; start += SEARCH_STEP) {
    const bytes = await read(start, Math.min(SEARCH_STEP + LENGTH.trailer, end - start));
    const { u32 } = fieldsOf(bytes);
    const next = (from: number) => bytes.indexOf(SIGNATURE.trailer & 0xff, from);
    for (let at = next(0); at >= 0 && at + LENGTH.trailer <= bytes.length; at = next(at + 1)) {
      const packedSize = start + at - dataOffset;
      if (u32(at) !== SIGNATURE.trailer || u32(at + 8) !== packedSize) continue;
      return { crc: u32(at + 4), packedSize, size: u32(at + 12) };
    }
  }
  return null;
}

/** Without a directory: the whole entries from the start of a zip that was written as a stream. */
export async function walkEntries(read: ReadRange, fileSize: number, progress: Progress) {
  const entries: ZipEntry[] = [];
  for (let at = 0; at + LENGTH.header <= fileSize && entries.length < LIMITS.entries;) {
    const header = await readHeader(read, at);
    const trailer = header?.isStreamed && (await findTrailer(read, header.dataOffset, fileSize));
    if (!trailer) break;
    const { method, dataOffset, readName } = header;
    entries.push({
      ...trailer,
      name: await readName(),
      method,
      encrypted: false,
      headerOffset: at,
    });
    at = dataOffset + trailer.packedSize + LENGTH.trailer;
    await progress(at / fileSize);
  }
  return entries;
}
