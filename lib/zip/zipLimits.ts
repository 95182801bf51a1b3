import { sum } from 'es-toolkit/math/sum';
import { ZipError } from './zipError';

/** With its headers, an archive stays below the 4 GiB that a ZIP can have without ZIP64. */
export const MAX_ZIP_BYTES = 4_000_000_000;
/** macOS adds an entry for each file that it zips again. Twice this is still below 65,535. */
export const MAX_ZIP_FILE_COUNT = 30_000;
/** Bounds the one file that is read into memory whole, the manifest. */
export const MAX_ZIP_FILE_BYTES = 50_000_000;

/** `byteSizes` are the uncompressed sizes of an archive's files. */
export function assertWithinZipLimits(byteSizes: number[]): void {
  const totalByteSize = sum(byteSizes);
  if (
    byteSizes.length > MAX_ZIP_FILE_COUNT ||
    totalByteSize > MAX_ZIP_BYTES ||
    byteSizes.some((byteSize) => byteSize > MAX_ZIP_FILE_BYTES)
  ) {
    throw new ZipError(
      'tooLarge',
      `${byteSizes.length} files of ${totalByteSize} bytes exceed a limit`,
    );
  }
}
