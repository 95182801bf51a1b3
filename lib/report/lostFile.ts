import type { FilePath, FileStore } from '@/lib/device/fileStore';

/** True if the file is missing or empty. */
export async function isFileLost(files: FileStore, path: FilePath): Promise<boolean> {
  return ((await files.getByteSize(path)) ?? 0) === 0;
}
