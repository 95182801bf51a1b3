import { eq } from 'drizzle-orm';
import { omit } from 'es-toolkit/object/omit';
import { pick } from 'es-toolkit/object/pick';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { inspections } from '@/lib/database/schema';
import type { FileStore } from '@/lib/device/fileStore';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getPhotoPath } from '@/lib/storage/paths';
import type { ZipJob } from '@/lib/zip/zipJob';
import { getPdfPath } from './inspectionFiles';
import type { InspectionRecord, InspectionRows } from './manifest/inspectionRecord';
import type { TemplateRecord } from './manifest/manifest';
import { readInspectionRows } from './readRecords';
import { listIds, replaceIds } from './recordIds';

/** Leaves out what changes without an edit: by an export, or when a signed copy is printed. */
function removeBookkeeping(rows: InspectionRows): unknown {
  return {
    inspection: omit(rows.inspection, ['updatedAt', 'restoredAt', 'lastReservedDefectNumber']),
    checks: rows.checks.map((check) => omit(check, ['updatedAt'])),
    defects: rows.defects.map((defect) => omit(defect, ['isNamed'])),
    drafts: rows.drafts.filter(({ formValues }) => formValues !== null),
    photos: rows.photos,
    signedCopies: rows.signedCopies.map((copy) => pick(copy, ['id', 'signedAt'])),
  };
}

/** An inspection whose photo or PDF is damaged on the phone differs from its intact backup. */
async function hasEqualFiles(
  files: FileStore,
  record: InspectionRecord,
  job: ZipJob,
): Promise<boolean> {
  const fileNames = new Set(record.photos.map(({ fileName }) => fileName));
  const expectedFiles = [
    ...record.photoFiles
      .filter(({ fileName, variant }) => variant === 'full' && fileNames.has(fileName))
      .map(({ fileName, md5 }) => ({ path: getPhotoPath(fileName, 'full'), md5 })),
    ...record.signedFiles.map((file) => ({ path: getPdfPath(file), md5: file.md5 })),
  ];
  for (const { path, md5 } of expectedFiles) {
    await job.yieldThread();
    if ((await files.getMd5(path)) !== md5) return false;
  }
  return true;
}

/** Compares content and ignores ids, so that it also finds the copy that an earlier restore added. */
export async function hasIdenticalInspection(
  storage: AppStorage,
  record: InspectionRecord,
  job: ZipJob,
): Promise<boolean> {
  const candidates = await storage.runRead((db) =>
    db
      .select({ id: inspections.id })
      .from(inspections)
      .where(eq(inspections.createdAt, record.inspection.createdAt)),
  );
  for (const { id } of candidates) {
    const storedRows = await storage.runRead((db) => readInspectionRows(db, id));
    const alignedRecord = replaceIds(record, listIds(storedRows));
    const hasEqualRows = isEqual(removeBookkeeping(alignedRecord), removeBookkeeping(storedRows));
    if (hasEqualRows && (await hasEqualFiles(storage.files, alignedRecord, job))) return true;
  }
  return false;
}

export function areTemplatesIdentical(first: TemplateRecord, second: TemplateRecord): boolean {
  return first.name === second.name && isEqual(first.sections, second.sections);
}
