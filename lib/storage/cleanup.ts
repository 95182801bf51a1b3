import { isNull } from 'drizzle-orm';
import { difference } from 'es-toolkit/array/difference';
import type { DatabaseJob, QueryBuilder } from '@/lib/database/database';
import { signedCopies } from '@/lib/database/schema';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from './appStorage';
import { listReferencedPaths, takeReleasedPaths } from './fileReferences';
import {
  DOCUMENT_CACHE_DIRECTORY,
  ENCODER_CACHE_DIRECTORY,
  EXPORTS_DIRECTORY,
  getPhotoDirectory,
  getSignedCopyDirectory,
  PHOTO_VARIANTS,
  PICKER_SESSIONS_DIRECTORY,
  PRINTER_CACHE_DIRECTORY,
  SIGNED_COPIES_DIRECTORY,
} from './paths';

const TEMPORARY_DIRECTORIES: FilePath[] = [
  EXPORTS_DIRECTORY,
  PRINTER_CACHE_DIRECTORY,
  ENCODER_CACHE_DIRECTORY,
  DOCUMENT_CACHE_DIRECTORY,
];

/** Each entry of these directories belongs to a row. */
const MANAGED_DIRECTORIES: FilePath[] = [
  ...PHOTO_VARIANTS.map(getPhotoDirectory),
  SIGNED_COPIES_DIRECTORY,
  PICKER_SESSIONS_DIRECTORY,
];

export async function listPaths(files: FileStore, directory: FilePath): Promise<FilePath[]> {
  return (await files.listNames(directory)).map((name): FilePath => `${directory}/${name}`);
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
    const { result, releasedPaths } = await storage.runTransaction(async (db) => ({
      result: await job(db),
      releasedPaths: await takeReleasedPaths(db),
    }));
    await tryDeletePaths(storage.files, releasedPaths);
    return result;
  });
}

/** Leaves out the directory of an unprinted signed copy, which holds only an interrupted print. */
async function listNeededPaths(db: QueryBuilder): Promise<FilePath[]> {
  const unprintedCopies = await db
    .select({ id: signedCopies.id })
    .from(signedCopies)
    .where(isNull(signedCopies.fileNames));
  return difference(
    await listReferencedPaths(db),
    unprintedCopies.map(({ id }) => getSignedCopyDirectory(id)),
  );
}

/** Runs at start. Deletes the last run's temporary files and what an interrupted write left. */
export function deleteOrphanFiles(storage: AppStorage): Promise<void> {
  const { files } = storage;
  return storage.fileMutex.runExclusive(async () => {
    await tryDeletePaths(files, TEMPORARY_DIRECTORIES);

    const neededPaths = await storage.runRead(listNeededPaths);
    for (const directory of MANAGED_DIRECTORIES) {
      await tryDeletePaths(files, difference(await listPaths(files, directory), neededPaths));
    }
  });
}
