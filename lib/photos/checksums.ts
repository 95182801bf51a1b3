import { buf as calculateCrc32 } from 'crc-32';
import * as v from 'valibot';
import type { FilePath, FileStore } from '@/lib/device/fileStore';

const fileChecksumSchema = v.object({
  byteSize: v.number(),
  md5: v.string(),
  /** Unsigned. A ZIP entry needs it, and Hermes computes it too slowly to do so during an export. */
  crc32: v.number(),
});
export type FileChecksum = v.InferOutput<typeof fileChecksumSchema>;

export const photoChecksumsSchema = v.object({
  full: fileChecksumSchema,
  print: fileChecksumSchema,
  thumbnail: fileChecksumSchema,
});
export type PhotoChecksums = v.InferOutput<typeof photoChecksumsSchema>;

/** `bytes` must be the content of the file at `path`. */
export async function calculateChecksum(
  files: FileStore,
  path: FilePath,
  bytes: Uint8Array,
): Promise<FileChecksum> {
  const md5 = await files.getMd5(path);
  if (md5 === null) throw new Error(`Cannot read ${path}`);
  return { byteSize: bytes.length, md5, crc32: calculateCrc32(bytes) >>> 0 };
}
