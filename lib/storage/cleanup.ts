import { isNotNull } from 'drizzle-orm';
import { difference } from 'es-toolkit/array/difference';
import type { DatabaseJob, QueryBuilder } from '@/lib/database/database';
import { inspections, photos, signedCopies, signedCopyPhotos } from '@/lib/database/schema';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from './appStorage';
import {
  DOCUMENT_CACHE_DIRECTORY,
  ENCODER_CACHE_DIRECTORY,
  EXPORTS_DIRECTORY,
  getExportDirectory,
  getPhotoDirectory,
  getPhotoPath,
  getSignedCopyDirectory,
  PHOTO_VARIANTS,
  PRINTER_CACHE_DIRECTORY,
  SIGNED_COPIES_DIRECTORY,
} from './paths';

/** Returns every file and directory that a row refers to. */
async function listReferencedPaths(db: QueryBuilder): Promise<FilePath[]> {
  const photoRows = await db
    .select({ fileName: photos.fileName })
    .from(photos)
    .union(db.select({ fileName: signedCopyPhotos.fileName }).from(signedCopyPhotos));
  const printedCopies = await db
    .select({ id: signedCopies.id })
    .from(signedCopies)
    .where(isNotNull(signedCopies.fileNames));
  const inspectionRows = await db.select({ id: inspections.id }).from(inspections);

  return [
    ...photoRows.flatMap(({ fileName }) =>
      PHOTO_VARIANTS.map((variant) => getPhotoPath(fileName, variant)),
    ),
    ...printedCopies.map(({ id }) => getSignedCopyDirectory(id)),
    ...inspectionRows.map(({ id }) => getExportDirectory(id)),
  ];
}

/** Never rejects: `deleteOrphanFiles` deletes a remaining path at the next start. */
export async function tryDeletePaths(files: FileStore, paths: FilePath[]): Promise<void> {
  for (const path of paths) {
    await files.deletePath(path).catch((error: unknown) => logFailure('deletePath', error));
  }
}

/** Never rejects: the next start deletes a remaining file. */
export async function tryDeleteTemporaryFile(files: FileStore, uri: string): Promise<void> {
  await files
    .deleteTemporaryFile(uri)
    .catch((error: unknown) => logFailure('deleteTemporaryFile', error));
}

/** Commits `job`, then deletes the files that it left without a referring row. */
export function runTransactionWithFileCleanup<Result>(
  storage: AppStorage,
  job: DatabaseJob<Result>,
): Promise<Result> {
  return storage.fileMutex.runExclusive(async () => {
    const { result, releasedPaths } = await storage.runTransaction(async (db) => {
      const pathsBefore = await listReferencedPaths(db);
      const jobResult = await job(db);
      const pathsAfter = await listReferencedPaths(db);
      return { result: jobResult, releasedPaths: difference(pathsBefore, pathsAfter) };
    });
    await tryDeletePaths(storage.files, releasedPaths);
    return result;
  });
}

/** Runs at start. Deletes the last run's temporary files and what an interrupted write left. */
export function deleteOrphanFiles(storage: AppStorage): Promise<void> {
  const { files } = storage;
  return storage.fileMutex.runExclusive(async () => {
    await tryDeletePaths(files, [
      EXPORTS_DIRECTORY,
      PRINTER_CACHE_DIRECTORY,
      ENCODER_CACHE_DIRECTORY,
      DOCUMENT_CACHE_DIRECTORY,
    ]);

    const referencedPaths = await storage.runRead(listReferencedPaths);
    const directories: FilePath[] = [
      ...PHOTO_VARIANTS.map(getPhotoDirectory),
      SIGNED_COPIES_DIRECTORY,
    ];
    for (const directory of directories) {
      const names = await files.listNames(directory);
      const paths = names.map((name): FilePath => `${directory}/${name}`);
      await tryDeletePaths(files, difference(paths, referencedPaths));
    }
  });
}
