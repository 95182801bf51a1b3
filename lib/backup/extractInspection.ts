import { groupBy } from 'es-toolkit/array/groupBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import type { FileStore } from '@/lib/device/fileStore';
import { getPhotoPath, PHOTO_VARIANTS, type PhotoVariant } from '@/lib/storage/paths';
import type { ZipJob } from '@/lib/zip/zipJob';
import { extractFile, type BackupArchive } from './backupArchive';
import { getPdfPath, listPhotoFileNames, listStoredPdfs } from './inspectionFiles';
import type { ArchivedPhotoFile, InspectionRecord } from './manifest/inspectionRecord';

/** The sizes that can provide each size, in order of preference. */
const SOURCE_VARIANTS: Record<PhotoVariant, PhotoVariant[]> = {
  full: ['full', 'print', 'thumbnail'],
  print: ['print', 'full', 'thumbnail'],
  thumbnail: ['thumbnail', 'print', 'full'],
};

/** Returns the file that provides each size. `photoFiles` are the intact sizes of one photo. */
export function selectVariantSources(
  photoFiles: ArchivedPhotoFile[],
): Record<PhotoVariant, ArchivedPhotoFile> {
  return mapValues(SOURCE_VARIANTS, (variants) => {
    const [source] = variants.flatMap((variant) =>
      photoFiles.filter((file) => file.variant === variant),
    );
    if (!source) throw new Error('photoFiles is empty');
    return source;
  });
}

/** The app expects a file for every size of a photo. */
async function fillMissingVariants(
  files: FileStore,
  photoFiles: ArchivedPhotoFile[],
): Promise<void> {
  const sources = selectVariantSources(photoFiles);
  for (const variant of PHOTO_VARIANTS) {
    const { fileName, variant: sourceVariant } = sources[variant];
    if (sourceVariant === variant) continue;
    await files.copyFile(getPhotoPath(fileName, sourceVariant), getPhotoPath(fileName, variant));
  }
}

/** Writes the files that the rows of `record` refer to, and returns it with only the intact ones. */
export async function extractInspection(
  files: FileStore,
  archive: BackupArchive,
  record: InspectionRecord,
  job: ZipJob,
): Promise<InspectionRecord> {
  const extractedRecord: InspectionRecord = { ...record, photoFiles: [], signedFiles: [] };
  const photoFilesByName = groupBy(record.photoFiles, ({ fileName }) => fileName);

  for (const fileName of listPhotoFileNames(record)) {
    await job.beginStep();
    const intactFiles: ArchivedPhotoFile[] = [];
    for (const variant of PHOTO_VARIANTS) {
      const file = photoFilesByName[fileName]?.find((candidate) => candidate.variant === variant);
      const path = getPhotoPath(fileName, variant);
      if (file && (await extractFile(files, archive, file, path, job))) intactFiles.push(file);
    }
    if (intactFiles.length > 0) await fillMissingVariants(files, intactFiles);
    extractedRecord.photoFiles.push(...intactFiles);
  }

  for (const path of listStoredPdfs(record).map(getPdfPath)) {
    await job.beginStep();
    const file = record.signedFiles.find((candidate) => getPdfPath(candidate) === path);
    if (file && (await extractFile(files, archive, file, path, job))) {
      extractedRecord.signedFiles.push(file);
    }
  }
  return extractedRecord;
}
