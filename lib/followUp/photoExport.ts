import { delay } from 'es-toolkit/promise/delay';
import type { TFunction } from 'i18next';
import { listDefects } from '@/lib/defects/defectRepository';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { getInspection } from '@/lib/inspections/inspectionRepository';
import { logFailure } from '@/lib/logging';
import type { Photo } from '@/lib/photos/photoRepository';
import { getFileNameStem } from '@/lib/report/fileName';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { createUniqueExportPath, getPhotoPath } from '@/lib/storage/paths';
import { writeFile } from '@/lib/storage/writeFile';
import { listDefectPhotos, type DefectPhoto } from './defectPhotos';
import { tryReserveDefectNumbers } from './reserveNumbers';
import type { ZipEntry } from './writeZip';

interface ArchiveOptions {
  t: TFunction;
  /** Aborting rejects the export before its next photo. */
  signal: AbortSignal;
  onProgress(percent: number): void;
}

export class UnreadablePhotoError extends Error {
  readonly defectNumber: number;

  constructor(defectNumber: number, cause: unknown) {
    super(`Cannot read a photo of defect ${defectNumber}`, { cause });
    this.defectNumber = defectNumber;
  }
}

/** Leaves no file if `writeContent` rejects. */
async function createExportFile(
  storage: AppStorage,
  inspectionId: string,
  nameSuffix: string,
  writeContent: (path: FilePath) => Promise<void>,
): Promise<FilePath> {
  const inspection = await storage.runRead((db) => getInspection(db, inspectionId));
  const directory = createUniqueExportPath(inspectionId);
  const path: FilePath = `${directory}/${getFileNameStem(inspection)}-${nameSuffix}`;
  try {
    await writeContent(path);
  } catch (error) {
    await tryDeletePaths(storage.files, [directory]);
    throw error;
  }
  return path;
}

async function loadDefectPhotos(
  storage: AppStorage,
  inspectionId: string,
  t: TFunction,
): Promise<DefectPhoto[]> {
  return listDefectPhotos(await storage.runRead((db) => listDefects(db, inspectionId)), t);
}

async function readDefectPhoto(
  files: FileStore,
  { photo, defectNumber }: DefectPhoto,
): Promise<Uint8Array> {
  try {
    return await files.readBytes(getPhotoPath(photo.fileName, 'full'));
  } catch (error) {
    throw new UnreadablePhotoError(defectNumber, error);
  }
}

/** Returns the path of a ZIP with every defect photo. If any is missing, no file is left. */
export async function exportPhotoArchive(
  storage: AppStorage,
  inspectionId: string,
  { t, signal, onProgress }: ArchiveOptions,
): Promise<FilePath> {
  const { writeZip } = await import('./writeZip');
  const defectPhotos = await loadDefectPhotos(storage, inspectionId, t);
  await tryReserveDefectNumbers(storage, inspectionId);

  const entries = defectPhotos.map((defectPhoto, index): ZipEntry => ({
    name: defectPhoto.exportName,
    modifiedAt: defectPhoto.photo.createdAt,
    async readBytes() {
      onProgress((index * 100) / defectPhotos.length);
      // File writes are synchronous on a phone, so the screen renders only during this timer.
      await delay(0, { signal });
      return readDefectPhoto(storage.files, defectPhoto);
    },
  }));
  return createExportFile(storage, inspectionId, `${t('followUp.fileNames.archive')}.zip`, (path) =>
    writeZip(storage.files, path, entries),
  );
}

/**
 * Returns the path of a copy of `photo` with a readable name. If the copy fails, as on a full
 * disk, returns the path of the stored file.
 */
export async function exportPhoto(
  storage: AppStorage,
  photo: Photo,
  t: TFunction,
): Promise<FilePath> {
  const { files } = storage;
  const storedPath = getPhotoPath(photo.fileName, 'full');
  try {
    const defectPhotos = await loadDefectPhotos(storage, photo.inspectionId, t);
    const defectPhoto = defectPhotos.find((candidate) => candidate.photo.id === photo.id);
    if (defectPhoto) await tryReserveDefectNumbers(storage, photo.inspectionId);

    const name = defectPhoto?.exportName ?? `${t('followUp.fileNames.photo')}.jpg`;
    return await createExportFile(storage, photo.inspectionId, name, async (path) =>
      writeFile(files, path, await files.readBytes(storedPath)),
    );
  } catch (error) {
    logFailure('exportPhoto', error);
    return storedPath;
  }
}
