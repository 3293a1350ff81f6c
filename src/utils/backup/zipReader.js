// Reads a zip by its directory, one piece of one file at a time. fflate's own readers either take
// the whole zip into memory, or find a file's end by a signature that a photo can contain.
import { Inflate, ZipPassThrough, strFromU8 } from 'fflate';
import { piecesOf } from '../pieces';
import { BackupRefusal, MAX_DATA_BYTES } from './refusal';

/** @import {Append, Source} from '../pieces' */

const [FILE_MARK, ENTRY_MARK, END_MARK] = [0x04034b50, 0x02014b50, 0x06054b50];
const [FILE_HEADER, ENTRY_HEADER, END_HEADER] = [30, 46, 22];
const MAX_COMMENT = 0xffff;
/** Some programs give sizes and places in 64 bits, elsewhere, however small they are. */
const [IN_ZIP64, ZIP64_FIELD, ZIP64_LOCATOR, ZIP64_END] = [0xffffffff, 1, 20, 56];
const ENCRYPTED = 1;
const [STORED, DEFLATED] = [0, 8];
/** Deflate can unpack to a thousand times its size. */
const PACKED_PIECE = 8192;

/**
 * @typedef {object} ZipEntry
 * @property {string} name
 * @property {number} size Unpacked, as the directory claims. Unpacking stops if it is untrue.
 * @property {number} packedSize
 * @property {number | null} method Null if it is encrypted.
 * @property {number} checksum
 * @property {number} offset
 */

/** @param {Uint8Array} bytes */
function numbersIn({ buffer, byteOffset, length }) {
  const view = new DataView(buffer, byteOffset, length);
  return {
    short: (/** @type {number} */ at) => view.getUint16(at, true),
    long: (/** @type {number} */ at) => view.getUint32(at, true),
    huge: (/** @type {number} */ at) =>
      view.getUint32(at, true) + 2 ** 32 * view.getUint32(at + 4, true),
  };
}

/** @type {(zip: Source, start: number, length: number) => Promise<Uint8Array>} */
async function readExactly(zip, start, length) {
  if (start < 0 || start + length > zip.size) throw new BackupRefusal('damaged');
  return zip.read(start, length);
}

/** @type {(zip: Source, endAt: number) => Promise<{count: number, size: number, offset: number}>} */
async function readEnd(zip, endAt) {
  const { short, long } = numbersIn(await zip.read(endAt, END_HEADER));
  if (long(16) !== IN_ZIP64) return { count: short(10), size: long(12), offset: long(16) };
  const locator = numbersIn(await readExactly(zip, endAt - ZIP64_LOCATOR, ZIP64_LOCATOR));
  const { huge } = numbersIn(await readExactly(zip, locator.huge(8), ZIP64_END));
  return { count: huge(32), size: huge(40), offset: huge(48) };
}

/** @param {Source} zip */
async function findDirectory(zip) {
  const length = Math.min(zip.size, END_HEADER + MAX_COMMENT);
  const { long } = numbersIn(await zip.read(zip.size - length, length));
  for (let at = length - END_HEADER; at >= 0; at--) {
    if (long(at) === END_MARK) return readEnd(zip, zip.size - length + at);
  }
  const beginning = strFromU8(await zip.read(0, Math.min(zip.size, 4)), true);
  throw new BackupRefusal('PK\x03\x04'.startsWith(beginning) ? 'cut-off' : 'foreign');
}

/**
 * The zip that a file begins with, where the rest of a longer one may follow. It reads all of it.
 *
 * @type {(file: Source) => Promise<Source>}
 */
export async function firstZipIn(file) {
  for (const [start, length] of piecesOf(0, file.size)) {
    const bytes = await file.read(start, Math.min(length + END_HEADER, file.size - start));
    const { long } = numbersIn(bytes);
    for (let at = 0; at + END_HEADER <= bytes.length; at++) {
      if (bytes[at] !== (END_MARK & 0xff) || long(at) !== END_MARK) continue;
      // A photo can hold the mark too, but only the real one lies where its directory ends.
      const isReal = long(at + 12) + long(at + 16) === start + at;
      if (isReal) return { ...file, size: start + at + END_HEADER };
    }
  }
  return file;
}

/** @type {(values: number[], extra: Uint8Array) => number[]} */
function withZip64(values, extra) {
  const { short, huge } = numbersIn(extra);
  let at = 0;
  while (at + 4 <= extra.length && short(at) !== ZIP64_FIELD) at += 4 + short(at + 2);
  at += 4;
  return values.map((value) =>
    value === IN_ZIP64 && at + 8 <= extra.length ? huge((at += 8) - 8) : value,
  );
}

/** @type {(zip: Source) => Promise<ZipEntry[]>} */
export async function listZip(zip) {
  const { count, size, offset } = await findDirectory(zip);
  if (size > MAX_DATA_BYTES) throw new BackupRefusal('too-large');
  const directory = await readExactly(zip, offset, size);
  const { short, long } = numbersIn(directory);
  const entries = [];
  for (let at = 0; entries.length < count;) {
    if (at + ENTRY_HEADER > size || long(at) !== ENTRY_MARK) throw new BackupRefusal('damaged');
    const nameEnd = at + ENTRY_HEADER + short(at + 28);
    const extra = directory.subarray(nameEnd, nameEnd + short(at + 30));
    const sizes = withZip64([long(at + 24), long(at + 20), long(at + 42)], extra);
    entries.push({
      name: strFromU8(directory.subarray(at + ENTRY_HEADER, nameEnd), true),
      method: short(at + 8) & ENCRYPTED ? null : short(at + 10),
      checksum: long(at + 16),
      size: sizes[0],
      packedSize: sizes[1],
      offset: sizes[2],
    });
    at = nameEnd + short(at + 30) + short(at + 32);
  }
  return entries;
}

/** @param {number | null} method Gives what turns each packed piece into unpacked ones. */
function unpackerFor(method) {
  if (method === STORED) return (/** @type {Uint8Array} */ bytes) => [bytes];
  if (method !== DEFLATED) throw new BackupRefusal('repacked');
  /** @type {Uint8Array[]} */
  const ready = [];
  const inflate = new Inflate((bytes) => ready.push(bytes));
  return (/** @type {Uint8Array} */ bytes) => {
    try {
      inflate.push(bytes);
    } catch (cause) {
      throw new BackupRefusal('damaged', { cause });
    }
    return ready.splice(0);
  };
}

/**
 * Rejects unless the file is whole, by which time some of it may have been appended.
 *
 * @type {(zip: Source, entry: ZipEntry, append: Append) => Promise<void>}
 */
export async function unzipEntry(zip, entry, append) {
  const { short, long } = numbersIn(await readExactly(zip, entry.offset, FILE_HEADER));
  if (long(0) !== FILE_MARK) throw new BackupRefusal('damaged');
  const from = entry.offset + FILE_HEADER + short(26) + short(28);
  const unpack = unpackerFor(entry.method);
  // It keeps the size and checksum of what passes through.
  const tally = Object.assign(new ZipPassThrough(entry.name), { ondata() {} });
  const piece = entry.method === DEFLATED ? PACKED_PIECE : undefined;
  for (const [start, length] of piecesOf(from, entry.packedSize, piece)) {
    for (const bytes of unpack(await readExactly(zip, start, length))) {
      tally.push(bytes);
      if (tally.size > entry.size) throw new BackupRefusal('damaged');
      await append(bytes);
    }
  }
  tally.push(new Uint8Array(), true);
  if (tally.size !== entry.size || tally.crc >>> 0 !== entry.checksum) {
    throw new BackupRefusal('damaged');
  }
}
