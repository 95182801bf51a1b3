import type { FilePath, FileStore } from '@/lib/device/fileStore';
import type { SourceImage } from '@/lib/device/photoSource';
import { tryDeletePaths, tryDeleteTemporaryFile } from '@/lib/storage/cleanup';
import { getBaseName } from '@/lib/storage/paths';

/** An original that is not a stored photo yet. */
export interface PickedImage extends SourceImage {
  /** Set once the file has been moved out of the picker's cache. */
  path?: FilePath;
}

/** Returns the file name that the picker chose. */
export function getSourceName({ path, uri }: PickedImage): string {
  return getBaseName(path ?? uri);
}

/** Never rejects: the next start deletes a remaining file. */
export function tryDeleteSourceFile(files: FileStore, { path, uri }: PickedImage): Promise<void> {
  return path ? tryDeletePaths(files, [path]) : tryDeleteTemporaryFile(files, uri);
}
