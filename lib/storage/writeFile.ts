import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';

/** A failed write can leave a partial file, which the caller deletes. */
export async function writeFile(
  files: FileStore,
  path: FilePath,
  bytes: Uint8Array,
): Promise<void> {
  const writer = await files.openWriter(path);
  try {
    await writer.writeChunk(bytes);
  } catch (error) {
    // A failure to close must not hide `error`, which may name a full disk.
    await writer.close().catch((cause: unknown) => logFailure('close', cause));
    throw error;
  }
  await writer.close();
}
