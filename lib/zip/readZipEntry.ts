import { range } from 'es-toolkit/math/range';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { readUnsigned, type ZipEntry } from './listZipEntries';
import { ZipError } from './zipError';

const LOCAL_HEADER_BYTES = 30;
const STORED_METHOD = 0;
const STORED_CHUNK_BYTES = 512 * 1024;
/** DEFLATE expands by at most 1,032 times, so one chunk inflates to at most 34 MB. */
const DEFLATED_CHUNK_BYTES = 32 * 1024;

interface Decoder {
  chunkBytes: number;
  decodeChunk(chunk: Uint8Array, isFinal: boolean): Uint8Array[];
}

/** Data of any other compression method, and encrypted data, fails here or at its checksum. */
async function createDecoder({ compressionMethod }: ZipEntry): Promise<Decoder> {
  if (compressionMethod === STORED_METHOD) {
    return { chunkBytes: STORED_CHUNK_BYTES, decodeChunk: (chunk) => [chunk] };
  }
  const { Inflate } = await import('fflate');
  const pendingOutput: Uint8Array[] = [];
  const inflater = new Inflate((chunk) => pendingOutput.push(chunk));
  return {
    chunkBytes: DEFLATED_CHUNK_BYTES,
    decodeChunk(chunk, isFinal) {
      try {
        inflater.push(chunk, isFinal);
      } catch (error) {
        throw new ZipError('damaged', `Invalid DEFLATE data: ${String(error)}`);
      }
      return pendingOutput.splice(0).filter((output) => output.length > 0);
    },
  };
}

/**
 * Passes the content of `entry` to `writeChunk`, and never more than its declared size. Rejects
 * with a ZipError if the content has another size. The caller verifies the checksum.
 */
export async function readZipEntry(
  files: FileStore,
  archivePath: FilePath,
  entry: ZipEntry,
  writeChunk: (chunk: Uint8Array, offset: number) => Promise<void>,
): Promise<void> {
  const { headerOffset, compressedByteSize, byteSize } = entry;
  const header = await files.readRange(archivePath, headerOffset, LOCAL_HEADER_BYTES);
  const nameLength = readUnsigned(header, 26, 2);
  const extraLength = readUnsigned(header, 28, 2);
  const dataOffset = headerOffset + LOCAL_HEADER_BYTES + nameLength + extraLength;
  const { chunkBytes, decodeChunk } = await createDecoder(entry);
  const createSizeError = (): ZipError =>
    new ZipError(
      'damaged',
      `Entry at offset ${headerOffset} does not have its declared ${byteSize} bytes`,
    );

  let outputLength = 0;
  for (const offset of range(0, compressedByteSize, chunkBytes)) {
    const length = Math.min(chunkBytes, compressedByteSize - offset);
    const input = await files.readRange(archivePath, dataOffset + offset, length);
    if (input.length < length) throw createSizeError();

    for (const output of decodeChunk(input, offset + length === compressedByteSize)) {
      if (outputLength + output.length > byteSize) throw createSizeError();
      await writeChunk(output, outputLength);
      outputLength += output.length;
    }
  }
  if (outputLength < byteSize) throw createSizeError();
}
