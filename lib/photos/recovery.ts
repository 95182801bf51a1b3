import { inArray } from 'drizzle-orm';
import { difference } from 'es-toolkit/array/difference';
import { sortBy } from 'es-toolkit/array/sortBy';
import { photos } from '@/lib/database/schema';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import type { PhotoSource, RecoveredImage } from '@/lib/device/photoSource';
import type { AppStorage } from '@/lib/storage/appStorage';
import { listPaths, tryDeletePaths } from '@/lib/storage/cleanup';
import { getPickerSessionDirectory, PICKER_CACHE_DIRECTORY } from '@/lib/storage/paths';
import type { ImageBatch } from './imageBatch';
import { listPickerSessions, type PickerSession } from './pickerSessions';
import { getSourceName, type PickedImage } from './sourceImage';

/** Prefers the session that names `image`, then the newest earlier one whose picker never returned. */
function findImageSession(
  sessions: PickerSession[],
  image: RecoveredImage,
): PickerSession | undefined {
  return (
    sessions.find(({ sourceNames }) => sourceNames?.includes(getSourceName(image))) ??
    sessions.find(({ sourceNames, launchedAt }) => !sourceNames && launchedAt <= image.modifiedAt)
  );
}

async function listMovedImages(files: FileStore, session: PickerSession): Promise<PickedImage[]> {
  const paths = await listPaths(files, getPickerSessionDirectory(session.id));
  return Promise.all(
    paths.map(async (path) => ({
      path,
      uri: await files.getUri(path),
      pixelCount: null,
      exifDateTime: null,
    })),
  );
}

/** A run can end between storing a photo and deleting its source. */
async function omitStoredImages(
  storage: AppStorage,
  images: PickedImage[],
): Promise<PickedImage[]> {
  const rows = await storage.runRead((db) =>
    db
      .select({ sourceName: photos.sourceName })
      .from(photos)
      .where(inArray(photos.sourceName, images.map(getSourceName))),
  );
  const storedNames = rows.map((row) => row.sourceName);
  return images.filter((image) => !storedNames.includes(getSourceName(image)));
}

/** Gives `images` the order and the capture times that the picker reported. */
function restorePickerResult(session: PickerSession, images: PickedImage[]): PickedImage[] {
  const getIndex = (image: PickedImage): number =>
    (session.sourceNames ?? []).indexOf(getSourceName(image));
  return sortBy(images, [getIndex]).map((image) => ({
    ...image,
    exifDateTime: session.exifDateTimes?.[getIndex(image)] ?? image.exifDateTime,
  }));
}

async function listInterruptedBatches(
  storage: AppStorage,
  photoSource: PhotoSource,
): Promise<ImageBatch[]> {
  const sessions = await storage.runRead(listPickerSessions);
  if (sessions.length === 0) return [];

  const cachedImages = await photoSource.recoverPhotos();
  const batches: ImageBatch[] = [];
  for (const session of sessions) {
    const images = await omitStoredImages(storage, [
      ...(await listMovedImages(storage.files, session)),
      ...cachedImages.filter((image) => findImageSession(sessions, image) === session),
    ]);
    batches.push({ session, images: restorePickerResult(session, images) });
  }
  return batches;
}

/**
 * Runs at start. Returns the sessions that the last run left open, newest first, each with the
 * images that it did not store. Deletes the picker's other files.
 */
export async function recoverImageBatches(
  storage: AppStorage,
  photoSource: PhotoSource,
): Promise<ImageBatch[]> {
  // Listed first, so that a photo which the user takes during the recovery is never deleted.
  const cachedPaths = await listPaths(storage.files, PICKER_CACHE_DIRECTORY);
  const batches = await listInterruptedBatches(storage, photoSource);

  const neededPaths = batches
    .flatMap(({ images }) => images)
    .map((image): FilePath => `${PICKER_CACHE_DIRECTORY}/${getSourceName(image)}`);
  await tryDeletePaths(storage.files, difference(cachedPaths, neededPaths));
  return batches;
}
