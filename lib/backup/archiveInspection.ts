import type { Timestamp } from '@/lib/dates';
import type { FileStore } from '@/lib/device/fileStore';
import type { Localizer } from '@/lib/i18n/localizer';
import type { PhotoChecksums } from '@/lib/photos/checksums';
import { findIntactPhotoFile, type PhotoFile } from '@/lib/photos/intactPhotoFile';
import { getFileNameStem } from '@/lib/report/fileName';
import { PHOTO_VARIANTS } from '@/lib/storage/paths';
import { createFileSource, type AddZipEntry } from '@/lib/zip/writeZip';
import type { ZipJob } from '@/lib/zip/zipJob';
import { formatPhotoStem } from './entryNames';
import { getPdfPath, listStoredPdfs, listStoredPhotos, type StoredPhoto } from './inspectionFiles';
import type {
  ArchivedFile,
  ArchivedPhotoFile,
  InspectionRecord,
  InspectionRows,
} from './manifest/inspectionRecord';

/** Holds the smaller photo sizes, which restore faster than they can be rebuilt. */
const PREVIEWS_DIRECTORY = 'previews';

interface ArchiveContext {
  files: FileStore;
  checksumsByFileName: Map<string, PhotoChecksums | null>;
  localizer: Localizer;
  job: ZipJob;
  addEntry: AddZipEntry;
  allocateName(name: string): string;
}

async function archiveFile(
  { files, addEntry, allocateName }: ArchiveContext,
  file: Omit<PhotoFile, 'variant'>,
  name: string,
  modifiedAt: Timestamp,
): Promise<ArchivedFile> {
  const md5 = file.checksum?.md5 ?? (await files.getMd5(file.path));
  if (md5 === null) throw new Error(`Cannot read ${file.path}`);
  const entryName = allocateName(name);
  const crc32 = await addEntry(entryName, createFileSource(files, file), modifiedAt);
  return { entryName, byteSize: file.byteSize, crc32, md5 };
}

/** Adds each intact size. The best one goes into `directory` under a readable name. */
async function archivePhoto(
  context: ArchiveContext,
  directory: string,
  { fileName, subject, createdAt }: StoredPhoto,
): Promise<ArchivedPhotoFile[]> {
  const checksums = context.checksumsByFileName.get(fileName);
  const photoFiles: ArchivedPhotoFile[] = [];
  for (const variant of PHOTO_VARIANTS) {
    const file = await findIntactPhotoFile(context.files, { fileName, checksums }, [variant]);
    if (!file) continue;
    const name =
      photoFiles.length === 0
        ? `${directory}/${formatPhotoStem(subject, context.localizer)}.jpg`
        : `${PREVIEWS_DIRECTORY}/${variant}/${fileName}`;
    photoFiles.push({ fileName, variant, ...(await archiveFile(context, file, name, createdAt)) });
  }
  return photoFiles;
}

/** Adds the intact files of `rows` to the archive, in a directory named after the car. */
export async function archiveInspection(
  context: ArchiveContext,
  rows: InspectionRows,
): Promise<InspectionRecord> {
  const { files, job, allocateName } = context;
  const directory = allocateName(getFileNameStem(rows.inspection));
  const record: InspectionRecord = { ...rows, photoFiles: [], signedFiles: [] };

  for (const photo of listStoredPhotos(rows)) {
    await job.beginStep();
    record.photoFiles.push(...(await archivePhoto(context, directory, photo)));
  }
  for (const { signedAt, ...pdf } of listStoredPdfs(rows)) {
    await job.beginStep();
    const path = getPdfPath(pdf);
    const byteSize = await files.getByteSize(path);
    if (!byteSize) continue;
    const file = { path, byteSize, checksum: null };
    const archivedFile = await archiveFile(context, file, `${directory}/${pdf.fileName}`, signedAt);
    record.signedFiles.push({ ...pdf, ...archivedFile });
  }
  return record;
}
