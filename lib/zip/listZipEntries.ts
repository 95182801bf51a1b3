// Field offsets are those of PKWARE's APPNOTE.TXT, section 4.3. fflate reads a central directory
// only from an archive that is wholly in memory, and its streaming reader can cut a stored entry.
// unzipit reads from a file, but inflates with DecompressionStream, which Hermes lacks.
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { ZipError } from './zipError';
import { assertWithinZipLimits, MAX_ZIP_FILE_BYTES } from './zipLimits';

const FIRST_BYTES = [0x50, 0x4b];
const END_RECORD_SIGNATURE = 0x06054b50;
const END_RECORD_BYTES = 22;
const MAX_COMMENT_BYTES = 0xffff;
const ZIP64_LOCATOR_SIGNATURE = 0x07064b50;
const ZIP64_LOCATOR_BYTES = 20;
const ZIP64_END_RECORD_BYTES = 56;
const ZIP64_EXTRA_FIELD_ID = 1;
/** Stands in a 32-bit field whose value is in the ZIP64 extra field. */
const ZIP64_PLACEHOLDER = 0xffffffff;
const ENTRY_HEADER_SIGNATURE = 0x02014b50;
const ENTRY_HEADER_BYTES = 46;
const MAX_ENTRY_COUNT = 0xffff;

/** Directories, and the metadata that macOS adds for each file. */
const IGNORED_NAME_PATTERN = /\/$|(^|\/)(__MACOSX\/|\._)/;

export interface ZipEntry {
  /** With forward slashes. Letters outside ASCII are unreliable, since zip tools differ on them. */
  name: string;
  compressionMethod: number;
  crc32: number;
  byteSize: number;
  compressedByteSize: number;
  headerOffset: number;
}

interface DirectoryLocation {
  entryCount: number;
  byteSize: number;
  offset: number;
}

/** Reads a little-endian number. Bytes beyond either end of `bytes` count as zero. */
export function readUnsigned(bytes: Uint8Array, offset: number, byteCount: 2 | 4 | 8): number {
  let value = 0;
  for (let index = byteCount - 1; index >= 0; index -= 1) {
    value = value * 256 + (bytes[offset + index] ?? 0);
  }
  return value;
}

async function locateDirectory(files: FileStore, path: FilePath): Promise<DirectoryLocation> {
  const byteSize = await files.getByteSize(path);
  if (byteSize === null) throw new Error(`No file at ${path}`);

  const tailLength = Math.min(byteSize, ZIP64_LOCATOR_BYTES + END_RECORD_BYTES + MAX_COMMENT_BYTES);
  const tail = await files.readRange(path, byteSize - tailLength, tailLength);
  let offset = tail.length - END_RECORD_BYTES;
  while (offset >= 0 && readUnsigned(tail, offset, 4) !== END_RECORD_SIGNATURE) offset -= 1;

  if (offset < 0) {
    const head = await files.readRange(path, 0, FIRST_BYTES.length);
    const startsLikeZip = head.every((byte, index) => byte === FIRST_BYTES[index]);
    throw new ZipError(
      startsLikeZip ? 'truncated' : 'notZip',
      'No end of central directory record',
    );
  }

  const locatorOffset = offset - ZIP64_LOCATOR_BYTES;
  if (readUnsigned(tail, locatorOffset, 4) !== ZIP64_LOCATOR_SIGNATURE) {
    return {
      entryCount: readUnsigned(tail, offset + 10, 2),
      byteSize: readUnsigned(tail, offset + 12, 4),
      offset: readUnsigned(tail, offset + 16, 4),
    };
  }
  const recordOffset = readUnsigned(tail, locatorOffset + 8, 8);
  const record = await files.readRange(path, recordOffset, ZIP64_END_RECORD_BYTES);
  return {
    entryCount: readUnsigned(record, 32, 8),
    byteSize: readUnsigned(record, 40, 8),
    offset: readUnsigned(record, 48, 8),
  };
}

/** Returns the values that replace an entry's placeholders, in the order of their fields. */
function readZip64Values(extraFields: Uint8Array): number[] {
  let offset = 0;
  while (offset < extraFields.length) {
    if (readUnsigned(extraFields, offset, 2) === ZIP64_EXTRA_FIELD_ID) {
      return [4, 12, 20].map((valueOffset) => readUnsigned(extraFields, offset + valueOffset, 8));
    }
    offset += 4 + readUnsigned(extraFields, offset + 2, 2);
  }
  return [];
}

function parseEntryHeader(header: Uint8Array): { entry: ZipEntry; headerLength: number } {
  if (readUnsigned(header, 0, 4) !== ENTRY_HEADER_SIGNATURE) {
    throw new ZipError('damaged', 'Invalid central directory header signature');
  }
  const nameEnd = ENTRY_HEADER_BYTES + readUnsigned(header, 28, 2);
  const extraEnd = nameEnd + readUnsigned(header, 30, 2);
  const name = new TextDecoder().decode(header.subarray(ENTRY_HEADER_BYTES, nameEnd));
  const zip64Values = readZip64Values(header.subarray(nameEnd, extraEnd));

  function readExtendedField(offset: number): number {
    const value = readUnsigned(header, offset, 4);
    return value === ZIP64_PLACEHOLDER ? (zip64Values.shift() ?? value) : value;
  }

  const entry = {
    name: name.replaceAll('\\', '/'),
    compressionMethod: readUnsigned(header, 10, 2),
    crc32: readUnsigned(header, 16, 4),
    byteSize: readExtendedField(24),
    compressedByteSize: readExtendedField(20),
    headerOffset: readExtendedField(42),
  };
  return { entry, headerLength: extraEnd + readUnsigned(header, 32, 2) };
}

/** Lists the files of the archive at `path`. Rejects with a ZipError if it is past a limit. */
export async function listZipEntries(files: FileStore, path: FilePath): Promise<ZipEntry[]> {
  const { entryCount, byteSize, offset } = await locateDirectory(files, path);
  if (entryCount > MAX_ENTRY_COUNT || byteSize > MAX_ZIP_FILE_BYTES) {
    throw new ZipError(
      'tooLarge',
      `Central directory of ${entryCount} entries and ${byteSize} bytes`,
    );
  }

  const entries: ZipEntry[] = [];
  let remainingBytes = await files.readRange(path, offset, byteSize);
  for (let index = 0; index < entryCount; index += 1) {
    const { entry, headerLength } = parseEntryHeader(remainingBytes);
    if (!IGNORED_NAME_PATTERN.test(entry.name)) entries.push(entry);
    remainingBytes = remainingBytes.subarray(headerLength);
  }
  assertWithinZipLimits(entries.map((entry) => entry.byteSize));
  return entries;
}
