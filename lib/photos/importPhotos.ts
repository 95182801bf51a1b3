import { chunk } from 'es-toolkit/array/chunk';
import { photos } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import type { DecodedImage, DecodeImage } from '@/lib/device/imageDecoder';
import { createId } from '@/lib/ids';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { isDiskFullError, isLowOnSpace } from '@/lib/storage/errors';
import { listPhotoPaths } from '@/lib/storage/paths';
import { parseCaptureTime } from './captureTime';
import { ensureOwnerColumns, getRemainingPhotoCount, type PhotoOwner } from './owner';
import { TruncatedJpegError, VARIANT_FORMATS, writePhotoFiles } from './photoFiles';
import { getSourceName, tryDeleteSourceFile, type PickedImage } from './sourceImage';

/** After these outcomes the source file is deleted. */
type FinalOutcome = 'saved' | 'unreadable' | 'overLimit' | 'cancelled';

/** The source images by outcome. The files of the `unsaved` ones are kept for a retry. */
export interface ImportResult extends Record<FinalOutcome | 'unsaved', PickedImage[]> {
  /** True if a lack of space may be why an image is unsaved. */
  isDiskFull: boolean;
}

export interface ImportRequest {
  owner: PhotoOwner;
  images: PickedImage[];
  decodeImage: DecodeImage;
  /** When the user added the images. Defaults to now. */
  addedAt?: Timestamp;
  /** True if the user keeps the originals, so that an image that does not decode can be deleted. */
  isFromLibrary?: boolean;
  /** Aborting cancels the images whose import has not begun. */
  signal?: AbortSignal;
  /** Called before each image with its index in `images`. */
  onProgress?(imageIndex: number): void;
}

/** Writes the files first, so that a row never refers to a missing file. */
async function storePhoto(
  storage: AppStorage,
  { owner, addedAt = Date.now() }: ImportRequest,
  source: PickedImage,
  image: DecodedImage,
): Promise<void> {
  const id = createId();
  const fileName = `${id}.jpg`;
  try {
    const fileColumns = await writePhotoFiles(storage.files, image, fileName);
    await storage.runTransaction(async (db) =>
      db.insert(photos).values({
        id,
        fileName,
        ...fileColumns,
        ...(await ensureOwnerColumns(db, owner)),
        sourceName: getSourceName(source),
        takenAt: parseCaptureTime(source.exifDateTime, addedAt),
        createdAt: addedAt,
      }),
    );
  } catch (error) {
    await tryDeletePaths(storage.files, listPhotoPaths(fileName));
    throw error;
  }
}

async function importPhoto(
  storage: AppStorage,
  request: ImportRequest,
  source: PickedImage,
): Promise<FinalOutcome> {
  const { owner, decodeImage, isFromLibrary, signal } = request;
  if (signal?.aborted) return 'cancelled';
  if ((await storage.runRead((db) => getRemainingPhotoCount(db, owner))) <= 0) return 'overLimit';

  let image: DecodedImage;
  try {
    image = await decodeImage(source, VARIANT_FORMATS.full.longEdge);
  } catch (error) {
    if (!isFromLibrary) throw error;
    logFailure('decodeImage', error);
    return 'unreadable';
  }
  await storePhoto(storage, request, source, image);
  return 'saved';
}

/** Imports one image at a time, which bounds memory. A failed image does not stop the others. */
export async function importPhotos(
  storage: AppStorage,
  request: ImportRequest,
): Promise<ImportResult> {
  const { files, fileMutex } = storage;
  const { owner, images } = request;
  const result: ImportResult = {
    saved: [],
    unsaved: [],
    unreadable: [],
    overLimit: [],
    cancelled: [],
    isDiskFull: false,
  };

  async function recordImport(source: PickedImage): Promise<void> {
    request.onProgress?.(images.indexOf(source));
    try {
      result[await importPhoto(storage, request, source)].push(source);
      await tryDeleteSourceFile(files, source);
    } catch (error) {
      logFailure('importPhoto', error);
      result.unsaved.push(source);
      result.isDiskFull ||=
        error instanceof TruncatedJpegError ||
        isDiskFullError(error) ||
        (await isLowOnSpace(files));
    }
  }

  // A later save or deletion waits for the whole import. Only the queue gives way after each image,
  // because the user saves its first entries while the rest is imported.
  const imageGroups = owner.type === 'damageQueue' ? chunk(images, 1) : [images];
  for (const group of imageGroups) {
    await fileMutex.runExclusive(async () => {
      for (const source of group) await recordImport(source);
    });
  }
  return result;
}
