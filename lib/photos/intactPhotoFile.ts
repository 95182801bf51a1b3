import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { getPhotoPath, type PhotoVariant } from '@/lib/storage/paths';
import type { FileChecksum, PhotoChecksums } from './checksums';
import { hasJpegMarkers, JPEG_MARKER_LENGTH } from './jpegMarkers';

interface StoredPhoto {
  fileName: string;
  /** A photo of format 1 has none. */
  checksums?: PhotoChecksums | null;
}

export interface PhotoFile {
  variant: PhotoVariant;
  path: FilePath;
  byteSize: number;
  /** Null for a photo of format 1. */
  checksum: FileChecksum | null;
}

async function isIntact(
  files: FileStore,
  { path, byteSize, checksum }: PhotoFile,
): Promise<boolean> {
  if (checksum)
    return byteSize === checksum.byteSize && (await files.getMd5(path)) === checksum.md5;
  if (byteSize < 2 * JPEG_MARKER_LENGTH) return false;
  return hasJpegMarkers(
    await files.readRange(path, 0, JPEG_MARKER_LENGTH),
    await files.readRange(path, byteSize - JPEG_MARKER_LENGTH, JPEG_MARKER_LENGTH),
  );
}

/** Returns the first of `variants` whose file is undamaged, or null if there is none. */
export async function findIntactPhotoFile(
  files: FileStore,
  photo: StoredPhoto,
  variants: readonly PhotoVariant[],
): Promise<PhotoFile | null> {
  for (const variant of variants) {
    const path = getPhotoPath(photo.fileName, variant);
    const byteSize = (await files.getByteSize(path)) ?? 0;
    const file = { variant, path, byteSize, checksum: photo.checksums?.[variant] ?? null };
    if (await isIntact(files, file)) return file;
  }
  return null;
}
