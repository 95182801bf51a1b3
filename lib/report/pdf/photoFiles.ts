import type { FileStore } from '@/lib/device/fileStore';
import { findIntactPhotoFile, type PhotoFile } from '@/lib/photos/intactPhotoFile';
import { getPhotoPath, type PhotoVariant } from '@/lib/storage/paths';
import type { ReportPhoto } from '../report';
import type { RenderContext } from './renderContext';

/** By file name. A photo whose files are all missing or damaged has no entry. */
export type PhotoFiles = ReadonlyMap<string, PhotoFile>;

/** Finds, for each photo, the first of `variants` whose file is undamaged. */
export async function findPhotoFiles(
  { files, undecodablePaths, yieldThread }: RenderContext,
  photos: ReportPhoto[],
  variants: PhotoVariant[],
): Promise<PhotoFiles> {
  const photoFiles = new Map<string, PhotoFile>();
  for (const photo of photos) {
    await yieldThread();
    const candidates = variants.filter(
      (variant) => !undecodablePaths.includes(getPhotoPath(photo.fileName, variant)),
    );
    const photoFile = await findIntactPhotoFile(files, photo, candidates);
    if (photoFile) photoFiles.set(photo.fileName, photoFile);
  }
  return photoFiles;
}

/** Reads only sizes, so that no checksum is calculated for files that are too large to be used. */
export async function areFullSizesWithin(
  files: FileStore,
  photos: ReportPhoto[],
  maxBytes: number,
): Promise<boolean> {
  let totalBytes = 0;
  for (const { fileName } of photos) {
    totalBytes += (await files.getByteSize(getPhotoPath(fileName, 'full'))) ?? 0;
    if (totalBytes > maxBytes) return false;
  }
  return true;
}
