import type { FileStore } from '@/lib/device/fileStore';
import type { DecodedImage, ImageSize } from '@/lib/device/imageDecoder';
import { tryDeleteTemporaryFile } from '@/lib/storage/cleanup';
import { getPhotoPath, type PhotoVariant } from '@/lib/storage/paths';
import { writeFile } from '@/lib/storage/writeFile';
import { calculateChecksum, type FileChecksum, type PhotoChecksums } from './checksums';
import { hasJpegMarkers } from './jpegMarkers';

export const VARIANT_FORMATS: Record<PhotoVariant, { longEdge: number; quality: number }> = {
  full: { longEdge: 2048, quality: 0.8 },
  // About 300 dpi at two photos per row. A smaller copy loses fine scratches.
  print: { longEdge: 1024, quality: 0.7 },
  thumbnail: { longEdge: 384, quality: 0.7 },
};

interface StoredImage extends ImageSize {
  checksums: PhotoChecksums;
}

/** On a full disk, Android's encoder reports success and leaves an incomplete file. */
export class TruncatedJpegError extends Error {
  constructor(byteSize: number) {
    super(`Truncated JPEG of ${byteSize} bytes`);
  }
}

async function encodeJpeg(
  files: FileStore,
  image: DecodedImage,
  quality: number,
): Promise<Uint8Array> {
  const uri = await image.saveJpeg(quality);
  try {
    const bytes = await files.readTemporaryFile(uri);
    if (!hasJpegMarkers(bytes, bytes)) throw new TruncatedJpegError(bytes.length);
    return bytes;
  } finally {
    await tryDeleteTemporaryFile(files, uri);
  }
}

/**
 * Writes every variant of `original` and releases it. The returned size is that of `full`.
 * Each variant is scaled from the previous one, so only one resize reads the original's pixels.
 */
export async function writePhotoFiles(
  files: FileStore,
  original: DecodedImage,
  fileName: string,
): Promise<StoredImage> {
  let image = original;

  async function writeVariant(variant: PhotoVariant): Promise<FileChecksum> {
    const { longEdge, quality } = VARIANT_FORMATS[variant];
    if (Math.max(image.width, image.height) > longEdge) {
      const longSide = image.width >= image.height ? { width: longEdge } : { height: longEdge };
      const resizedImage = await image.resize(longSide);
      image.release();
      image = resizedImage;
    }
    const path = getPhotoPath(fileName, variant);
    const bytes = await encodeJpeg(files, image, quality);
    await writeFile(files, path, bytes);
    return calculateChecksum(files, path, bytes);
  }

  try {
    const full = await writeVariant('full');
    const { width, height } = image;
    const print = await writeVariant('print');
    const thumbnail = await writeVariant('thumbnail');
    return { width, height, checksums: { full, print, thumbnail } };
  } finally {
    image.release();
  }
}
