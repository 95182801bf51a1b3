import { sumBy } from 'es-toolkit/math/sumBy';
import type { FilePath } from '@/lib/device/fileStore';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { getSignedCopyDirectory, listPhotoPaths } from '@/lib/storage/paths';
import { createZipJob, type ZipJobOptions } from '@/lib/zip/zipJob';
import { sumByteSizes, type BackupArchive } from './backupArchive';
import { explainWriteError } from './backupError';
import { hasIdenticalInspection } from './compareRecords';
import { extractInspection } from './extractInspection';
import type { DamagedFile } from './fileSubject';
import { insertRecords } from './insertRecords';
import {
  countFileSteps,
  listDamagedFiles,
  listPhotoFileNames,
  removeLostPhotos,
} from './inspectionFiles';
import type { InspectionRows } from './manifest/inspectionRecord';
import { listAddedRecords, planRestore, type RestorePlan } from './planRestore';
import { assignUnusedIds, readUsedIds } from './recordIds';

export interface RestoreResult extends RestorePlan {
  damagedFiles: DamagedFile[];
}

function listOwnedPaths(rows: InspectionRows): FilePath[] {
  return [
    ...listPhotoFileNames(rows).flatMap(listPhotoPaths),
    ...rows.signedCopies.map(({ id }) => getSignedCopyDirectory(id)),
  ];
}

async function executePlan(
  storage: AppStorage,
  archive: BackupArchive,
  plan: RestorePlan,
  options: ZipJobOptions,
): Promise<RestoreResult> {
  const { files } = storage;
  const addedRecords = listAddedRecords(plan.inspections);
  const job = createZipJob(options, sumBy(addedRecords, countFileSteps));
  const usedIds = await storage.runRead(readUsedIds);
  const result: RestoreResult = { ...plan, inspections: [], damagedFiles: [] };
  const startedRecords: InspectionRows[] = [];

  try {
    for (const planned of plan.inspections) {
      if (planned.action === 'skip') {
        result.inspections.push(planned);
        continue;
      }
      const target = assignUnusedIds(planned.record, usedIds);
      startedRecords.push(target);
      const extractedRecord = await extractInspection(files, archive, target, job);
      const damagedFiles = listDamagedFiles(extractedRecord);
      const record = removeLostPhotos(extractedRecord);

      // An earlier restore of the same damaged file has already added what remains of it.
      const isDuplicate =
        damagedFiles.length > 0 && (await hasIdenticalInspection(storage, record, job));
      if (isDuplicate) await tryDeletePaths(files, listOwnedPaths(record));
      result.inspections.push({ record, action: isDuplicate ? 'skip' : planned.action });
      result.damagedFiles.push(...damagedFiles);
    }
    await job.yieldThread();
    await storage.runTransaction((db) => insertRecords(db, result, archive.manifest.createdAt));
    return result;
  } catch (error) {
    await tryDeletePaths(files, startedRecords.flatMap(listOwnedPaths));
    throw await explainWriteError(files, error, sumByteSizes(addedRecords));
  }
}

/**
 * Adds what the phone lacks, and overwrites nothing. Files are written first, under names that no
 * row has, and one transaction then inserts every row. If the app is killed before the commit, the
 * next start deletes the files. The caller then runs `applyRestoredSettings`.
 */
export function restoreBackup(
  storage: AppStorage,
  archive: BackupArchive,
  options: ZipJobOptions = {},
): Promise<RestoreResult> {
  return storage.fileMutex.runExclusive(async () => {
    const plan = await planRestore(storage, archive.manifest, options.signal);
    return executePlan(storage, archive, plan, options);
  });
}
