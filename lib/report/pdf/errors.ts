import type { FilePath } from '@/lib/device/fileStore';

/** The printer reported success, and left out at least one photo. */
export class DroppedPhotosError extends Error {}

/** The printer leaves out each file of `paths` even if it is printed alone. */
export class UndecodablePhotosError extends Error {
  readonly paths: FilePath[];

  constructor(paths: FilePath[]) {
    super(`The printer cannot decode ${paths.join(', ')}`);
    this.paths = paths;
  }
}
