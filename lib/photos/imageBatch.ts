import type { FilePath } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getPickerSessionDirectory } from '@/lib/storage/paths';
import { importPhotos, type ImportRequest, type ImportResult } from './importPhotos';
import { endPickerSession, savePickerSession, type PickerSession } from './pickerSessions';
import { getSourceName, tryDeleteSourceFile, type PickedImage } from './sourceImage';

/** The images of one picker session that are not stored yet. */
export interface ImageBatch {
  session: PickerSession;
  images: PickedImage[];
}

export type BatchImportOptions = Omit<ImportRequest, 'owner' | 'images' | 'addedAt'>;

/** The system may purge the cache, above all on a full disk. Never rejects. */
async function moveOutOfCache(
  { files, fileMutex }: AppStorage,
  session: PickerSession,
  image: PickedImage,
): Promise<PickedImage> {
  if (image.path) return image;
  const path: FilePath = `${getPickerSessionDirectory(session.id)}/${getSourceName(image)}`;
  try {
    await fileMutex.runExclusive(() => files.moveTemporaryFile(image.uri, path));
    return { ...image, path, uri: await files.getUri(path) };
  } catch (error) {
    logFailure('moveOutOfCache', error);
    return image;
  }
}

/** The session stays open while any image is unsaved, so that the next start retries it. */
export async function importImageBatch(
  storage: AppStorage,
  { session, images }: ImageBatch,
  options: BatchImportOptions,
): Promise<ImportResult> {
  await savePickerSession(storage, {
    ...session,
    sourceNames: images.map(getSourceName),
    exifDateTimes: images.map((image) => image.exifDateTime),
  });
  const result = await importPhotos(storage, {
    ...options,
    owner: session.owner,
    images: await Promise.all(images.map((image) => moveOutOfCache(storage, session, image))),
    addedAt: session.pickedAt ?? session.launchedAt,
  });
  if (result.unsaved.length === 0) await endPickerSession(storage, session);
  return result;
}

/** Deletes the files first, because ending the session may need the space that they occupy. */
export async function discardImageBatch(
  storage: AppStorage,
  { session, images }: ImageBatch,
): Promise<void> {
  for (const image of images) await tryDeleteSourceFile(storage.files, image);
  await endPickerSession(storage, session);
}
