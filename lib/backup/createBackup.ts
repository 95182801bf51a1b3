import { inArray } from 'drizzle-orm';
import { sum } from 'es-toolkit/math/sum';
import { sumBy } from 'es-toolkit/math/sumBy';
import type { QueryBuilder } from '@/lib/database/database';
import { inspections, photos } from '@/lib/database/schema';
import { getToday } from '@/lib/dates';
import type { FilePath, FileStore } from '@/lib/device/fileStore';
import type { Localizer } from '@/lib/i18n/localizer';
import { logFailure } from '@/lib/logging';
import type { PhotoChecksums } from '@/lib/photos/checksums';
import { getFileNameStem } from '@/lib/report/fileName';
import type { AppStorage } from '@/lib/storage/appStorage';
import { createUniqueExportPath, listPhotoPaths } from '@/lib/storage/paths';
import { createTextSource, writeZip } from '@/lib/zip/writeZip';
import { createZipJob, type ZipJob, type ZipJobOptions } from '@/lib/zip/zipJob';
import { assertWithinZipLimits } from '@/lib/zip/zipLimits';
import { archiveInspection } from './archiveInspection';
import { explainWriteError } from './backupError';
import { createNameAllocator } from './entryNames';
import type { DamagedFile } from './fileSubject';
import {
  countFileSteps,
  getPdfPath,
  listDamagedFiles,
  listPhotoFileNames,
  listStoredPdfs,
} from './inspectionFiles';
import type { InspectionRows } from './manifest/inspectionRecord';
import {
  MANIFEST_FILE_NAME,
  MANIFEST_HEADER,
  type BackupSettings,
  type Manifest,
} from './manifest/manifest';
import {
  INSERTION_ORDER,
  readDeviceRecord,
  readInspectionRows,
  readTemplateRecords,
} from './readRecords';

/** Takes the place of an inspection's id in the path of the export directory. */
const BACKUP_EXPORT_ID = 'backup';

export interface ZipExportOptions extends ZipJobOptions {
  localizer: Localizer;
}

export interface ZipExport {
  /** Null if every file was damaged, so that there is nothing to share. */
  path: FilePath | null;
  damagedFiles: DamagedFile[];
}

interface BackupExport extends ZipExport {
  path: FilePath;
}

interface BackupContent extends Pick<Manifest, 'templates' | 'device'> {
  inspectionRows: InspectionRows[];
}

async function listByteSizes(
  files: FileStore,
  inspectionRows: InspectionRows[],
  job: ZipJob,
): Promise<number[]> {
  const paths = inspectionRows.flatMap((rows) => [
    ...listPhotoFileNames(rows).flatMap(listPhotoPaths),
    ...listStoredPdfs(rows).map(getPdfPath),
  ]);
  const byteSizes: number[] = [];
  for (const path of paths) {
    await job.yieldThread();
    byteSizes.push((await files.getByteSize(path)) ?? 0);
  }
  return byteSizes;
}

async function readPhotoChecksums(db: QueryBuilder): Promise<Map<string, PhotoChecksums | null>> {
  const rows = await db
    .select({ fileName: photos.fileName, checksums: photos.checksums })
    .from(photos);
  return new Map(rows.map(({ fileName, checksums }) => [fileName, checksums]));
}

/** Never rejects, so that a full database cannot withhold a finished file. */
async function tryMarkAsBackedUp(storage: AppStorage, manifest: Manifest): Promise<void> {
  const ids = manifest.inspections.map(({ inspection }) => inspection.id);
  await storage
    .runTransaction((db) =>
      db
        .update(inspections)
        .set({ backedUpAt: manifest.createdAt })
        .where(inArray(inspections.id, ids)),
    )
    .catch((error: unknown) => logFailure('markAsBackedUp', error));
}

/** The caller holds `fileMutex`, so that no file of `content` is deleted meanwhile. */
async function writeBackup(
  storage: AppStorage,
  path: FilePath,
  { inspectionRows, ...content }: BackupContent,
  { localizer, ...jobOptions }: ZipExportOptions,
): Promise<BackupExport> {
  const { files } = storage;
  const job = createZipJob(jobOptions, sumBy(inspectionRows, countFileSteps));
  const byteSizes = await listByteSizes(files, inspectionRows, job);
  assertWithinZipLimits(byteSizes);

  const checksumsByFileName = await storage.runRead(readPhotoChecksums);
  const allocateName = createNameAllocator();
  const manifest: Manifest = {
    ...MANIFEST_HEADER,
    createdAt: Date.now(),
    inspections: [],
    ...content,
  };
  try {
    await writeZip(files, path, job, async (addEntry) => {
      const context = { files, checksumsByFileName, localizer, job, addEntry, allocateName };
      for (const rows of inspectionRows) {
        manifest.inspections.push(await archiveInspection(context, rows));
      }
      const source = createTextSource(JSON.stringify(manifest, null, '\t'));
      await addEntry(MANIFEST_FILE_NAME, source, manifest.createdAt);
    });
  } catch (error) {
    throw await explainWriteError(files, error, sum(byteSizes));
  }
  await tryMarkAsBackedUp(storage, manifest);
  return { path, damagedFiles: manifest.inspections.flatMap(listDamagedFiles) };
}

async function readFullContent(db: QueryBuilder, settings: BackupSettings): Promise<BackupContent> {
  const idRows = await db.select({ id: inspections.id }).from(inspections).orderBy(INSERTION_ORDER);
  const inspectionRows: InspectionRows[] = [];
  for (const { id } of idRows) inspectionRows.push(await readInspectionRows(db, id));
  return {
    inspectionRows,
    templates: await readTemplateRecords(db),
    device: await readDeviceRecord(db, settings),
  };
}

/** Writes a file with everything that the app stores. A rejection leaves no file. */
export function createBackup(
  storage: AppStorage,
  settings: BackupSettings,
  options: ZipExportOptions,
): Promise<BackupExport> {
  return storage.fileMutex.runExclusive(async () => {
    const content = await storage.runRead((db) => readFullContent(db, settings));
    const stem = options.localizer.t('backup.fileNames.backup', { date: getToday() });
    const path: FilePath = `${createUniqueExportPath(BACKUP_EXPORT_ID)}/${stem}.zip`;
    return writeBackup(storage, path, content, options);
  });
}

/** Writes a file of the same format with one inspection, and nothing else from this phone. */
export function createInspectionBackup(
  storage: AppStorage,
  inspectionId: string,
  options: ZipExportOptions,
): Promise<BackupExport> {
  return storage.fileMutex.runExclusive(async () => {
    const rows = await storage.runRead((db) => readInspectionRows(db, inspectionId));
    const stem = `${getFileNameStem(rows.inspection)}-${options.localizer.t('backup.fileNames.copy')}`;
    const path: FilePath = `${createUniqueExportPath(inspectionId)}/${stem}.zip`;
    return writeBackup(
      storage,
      path,
      { inspectionRows: [rows], templates: [], device: null },
      options,
    );
  });
}
