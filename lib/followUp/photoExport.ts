import type { TFunction } from 'i18next';
import type { ZipExport, ZipExportOptions } from '@/lib/backup/createBackup';
import { getDamageOutcome, type DamagedFile } from '@/lib/backup/fileSubject';
import { reserveDefectNumbers } from '@/lib/defects/defectNumbers';
import { listDefects } from '@/lib/defects/defectRepository';
import type { FilePath } from '@/lib/device/fileStore';
import { getInspection, type Inspection } from '@/lib/inspections/inspectionRepository';
import { logFailure } from '@/lib/logging';
import { findIntactPhotoFile } from '@/lib/photos/intactPhotoFile';
import type { Photo } from '@/lib/photos/photoRepository';
import { getFileNameStem } from '@/lib/report/fileName';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { createUniqueExportPath, getPhotoPath, PHOTO_VARIANTS } from '@/lib/storage/paths';
import { createFileSource, writeZip } from '@/lib/zip/writeZip';
import { createZipJob } from '@/lib/zip/zipJob';
import { listDefectPhotos, type DefectPhoto } from './defectPhotos';

/** Never rejects, so that a full disk cannot block sharing before a deadline. */
function tryReserveDefectNumbers(storage: AppStorage, inspectionId: string): Promise<void> {
  return storage
    .runTransaction((db) => reserveDefectNumbers(db, inspectionId))
    .catch((error: unknown) => logFailure('reserveDefectNumbers', error));
}

function readExportContent(
  storage: AppStorage,
  inspectionId: string,
  t: TFunction,
): Promise<{ inspection: Inspection; defectPhotos: DefectPhoto[] }> {
  return storage.runRead(async (db) => ({
    inspection: await getInspection(db, inspectionId),
    defectPhotos: listDefectPhotos(await listDefects(db, inspectionId), t),
  }));
}

/** Writes a ZIP with the best intact size of every defect photo. A rejection leaves no file. */
export async function exportPhotoArchive(
  storage: AppStorage,
  inspectionId: string,
  { localizer: { t }, ...jobOptions }: ZipExportOptions,
): Promise<ZipExport> {
  const { files } = storage;
  const { inspection, defectPhotos } = await readExportContent(storage, inspectionId, t);
  await tryReserveDefectNumbers(storage, inspectionId);

  const stem = `${getFileNameStem(inspection)}-${t('backup.fileNames.photoArchive')}`;
  const path: FilePath = `${createUniqueExportPath(inspectionId)}/${stem}.zip`;
  const job = createZipJob(jobOptions, defectPhotos.length);
  const damagedFiles: DamagedFile[] = [];
  let entryCount = 0;

  await writeZip(files, path, job, async (addEntry) => {
    for (const { photo, subject, exportName } of defectPhotos) {
      await job.beginStep();
      const file = await findIntactPhotoFile(files, photo, PHOTO_VARIANTS);
      const outcome = getDamageOutcome(file?.variant);
      if (outcome) damagedFiles.push({ vehicleLabel: inspection.vehicleLabel, subject, outcome });
      if (!file) continue;
      await addEntry(exportName, createFileSource(files, file), photo.createdAt);
      entryCount += 1;
    }
  });
  return { path: entryCount > 0 ? path : null, damagedFiles };
}

/**
 * Returns the path of a copy of the best intact size of `photo` with a readable name, or null if no
 * size is intact. If the copy fails, as on a full disk, returns the path of the stored file.
 */
export async function exportPhoto(
  storage: AppStorage,
  photo: Photo,
  t: TFunction,
): Promise<FilePath | null> {
  const { files } = storage;
  const directory = createUniqueExportPath(photo.inspectionId);
  let storedPath = getPhotoPath(photo.fileName, 'full');
  try {
    const file = await findIntactPhotoFile(files, photo, PHOTO_VARIANTS);
    if (!file) return null;
    storedPath = file.path;

    const { inspection, defectPhotos } = await readExportContent(storage, photo.inspectionId, t);
    const defectPhoto = defectPhotos.find((candidate) => candidate.photo.id === photo.id);
    if (defectPhoto) await tryReserveDefectNumbers(storage, photo.inspectionId);

    const name = defectPhoto?.exportName ?? `${t('backup.fileNames.photo')}.jpg`;
    const path: FilePath = `${directory}/${getFileNameStem(inspection)}-${name}`;
    await files.copyFile(storedPath, path);
    return path;
  } catch (error) {
    logFailure('exportPhoto', error);
    await tryDeletePaths(files, [directory]);
    return storedPath;
  }
}
