import { buf as calculateCrc32 } from 'crc-32';
import { clamp } from 'es-toolkit/math/clamp';
import { range } from 'es-toolkit/math/range';
import type { ZipInputFile } from 'fflate';
import type { Timestamp } from '@/lib/dates';
import type { FilePath, FileStore, FileWriter } from '@/lib/device/fileStore';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import type { ZipJob } from './zipJob';
import { assertWithinZipLimits } from './zipLimits';

/** The CRC-32 of this many bytes takes about one frame without a JIT. */
const CHUNK_BYTES = 512 * 1024;

/** fflate accepts the years 1980 to 2099, in local time. */
const MIN_MODIFIED_AT = Date.UTC(1980, 0, 2);
const MAX_MODIFIED_AT = Date.UTC(2099, 0, 1);

export interface ZipSource {
  byteSize: number;
  /** Computed while writing if it is absent, which is slow without a JIT. */
  crc32?: number;
  readRange(offset: number, length: number): Promise<Uint8Array>;
}

/** Resolves to the entry's unsigned CRC-32 once the entry is on disk. */
export type AddZipEntry = (
  name: string,
  source: ZipSource,
  modifiedAt: Timestamp,
) => Promise<number>;

export function createFileSource(
  files: FileStore,
  file: { path: FilePath; byteSize: number; checksum: { crc32: number } | null },
): ZipSource {
  return {
    byteSize: file.byteSize,
    crc32: file.checksum?.crc32,
    readRange: (offset, length) => files.readRange(file.path, offset, length),
  };
}

export function createTextSource(text: string): ZipSource {
  const bytes = new TextEncoder().encode(text);
  return {
    byteSize: bytes.length,
    readRange: async (offset, length) => bytes.slice(offset, offset + length),
  };
}

async function streamZip(
  writer: FileWriter,
  job: ZipJob,
  addEntries: (addEntry: AddZipEntry) => Promise<void>,
): Promise<void> {
  const { Zip } = await import('fflate');
  // fflate emits synchronously and has no backpressure, so its output waits here for the writer.
  const pendingOutput: (Uint8Array | Error)[] = [];
  const zip = new Zip((error, chunk) => pendingOutput.push(error ?? chunk));
  const byteSizes: number[] = [];

  async function flushOutput(): Promise<void> {
    for (const output of pendingOutput.splice(0)) {
      if (output instanceof Error) throw output;
      if (output.length > 0) await writer.writeChunk(output);
    }
    await job.yieldThread();
  }

  await addEntries(async (name, { byteSize, crc32, readRange }, modifiedAt) => {
    const entry: ZipInputFile = {
      filename: name,
      mtime: clamp(modifiedAt, MIN_MODIFIED_AT, MAX_MODIFIED_AT),
      size: byteSize,
      crc: crc32 ?? 0,
      compression: 0,
    };
    zip.add(entry);
    for (const offset of range(0, byteSize, CHUNK_BYTES)) {
      const length = Math.min(CHUNK_BYTES, byteSize - offset);
      const chunk = await readRange(offset, length);
      if (chunk.length < length)
        throw new Error(`Short read: expected ${length} bytes, got ${chunk.length}`);
      if (crc32 === undefined) entry.crc = calculateCrc32(chunk, entry.crc) >>> 0;
      entry.ondata?.(null, chunk as Uint8Array<ArrayBuffer>, false);
      await flushOutput();
    }
    entry.ondata?.(null, new Uint8Array(), true);
    await flushOutput();
    byteSizes.push(byteSize);
    return entry.crc;
  });

  assertWithinZipLimits(byteSizes);
  zip.end();
  await flushOutput();
}

/**
 * Holds one chunk in memory at a time. Entries are stored as they are, because JPEG and PDF do not
 * compress further. A rejection leaves no file.
 */
export async function writeZip(
  files: FileStore,
  path: FilePath,
  job: ZipJob,
  addEntries: (addEntry: AddZipEntry) => Promise<void>,
): Promise<void> {
  try {
    const writer = await files.openWriter(path);
    await streamZip(writer, job, addEntries).finally(() => writer.close());
  } catch (error) {
    await tryDeletePaths(files, [path]);
    throw error;
  }
}
