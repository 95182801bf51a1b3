import { groupBy } from 'es-toolkit/array/groupBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import * as tables from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { createId } from '@/lib/ids';
import type { PhotoChecksums } from '@/lib/photos/checksums';
import { replaceSections } from '@/lib/templates/templateRepository';
import { selectVariantSources } from './extractInspection';
import type { ArchivedPhotoFile, InspectionRecord } from './manifest/inspectionRecord';
import type { DeviceRecord, TemplateRecord } from './manifest/manifest';
import type { PlannedRecord, RestorePlan } from './planRestore';
import { storeRestoredSettings } from './restoredSettings';

function getPhotoChecksums(photoFiles: ArchivedPhotoFile[] = []): PhotoChecksums {
  return mapValues(selectVariantSources(photoFiles), ({ byteSize, md5, crc32 }) => ({
    byteSize,
    md5,
    crc32,
  }));
}

async function insertInspection(
  db: QueryBuilder,
  { record, action }: PlannedRecord<InspectionRecord>,
  backedUpAt: Timestamp,
): Promise<void> {
  const { inspection } = record;
  const restoredAt = action === 'addCopy' ? Date.now() : inspection.restoredAt;
  const attachRows = <Row>(rows: Row[]): (Row & { inspectionId: string })[] =>
    rows.map((row) => ({ ...row, inspectionId: inspection.id }));
  const photoFilesByName = groupBy(record.photoFiles, ({ fileName }) => fileName);
  const photos = record.photos.map((photo) => ({
    ...photo,
    checksums: getPhotoChecksums(photoFilesByName[photo.fileName]),
  }));

  await db.insert(tables.inspections).values({ ...inspection, backedUpAt, restoredAt });
  await insertRows(db, tables.checks, attachRows(record.checks));
  await insertRows(db, tables.defects, attachRows(record.defects));
  await insertRows(db, tables.drafts, attachRows(record.drafts));
  await insertRows(db, tables.photos, attachRows(photos));
  await insertRows(db, tables.signedCopies, attachRows(record.signedCopies));
  await insertRows(db, tables.signedCopyPhotos, record.signedCopyPhotos);
}

async function insertTemplate(
  db: QueryBuilder,
  { record, action }: PlannedRecord<TemplateRecord>,
): Promise<void> {
  const { sections, draft, ...storedRow } = record;
  const row =
    action === 'addCopy' ? { ...storedRow, id: createId(), restoredAt: Date.now() } : storedRow;
  await db.insert(tables.templates).values(row);
  await replaceSections(db, row.id, sections);
  if (draft !== null) {
    await db.insert(tables.drafts).values({ ...getTemplateDraftKey(row.id), formValues: draft });
  }
}

async function insertDeviceRecord(db: QueryBuilder, record: DeviceRecord): Promise<void> {
  const { preparationTicks, drafts, settings } = record;
  for (const tick of preparationTicks) {
    await db.insert(tables.preparationTicks).values(tick).onConflictDoNothing();
  }
  for (const draft of drafts) await db.insert(tables.drafts).values(draft).onConflictDoNothing();
  await storeRestoredSettings(db, settings);
}

/** Must run in a transaction, after the files of `plan` have been written. */
export async function insertRecords(
  db: QueryBuilder,
  plan: RestorePlan,
  backedUpAt: Timestamp,
): Promise<void> {
  for (const inspection of plan.inspections) {
    if (inspection.action !== 'skip') await insertInspection(db, inspection, backedUpAt);
  }
  for (const template of plan.templates) {
    if (template.action !== 'skip') await insertTemplate(db, template);
  }
  if (plan.device) await insertDeviceRecord(db, plan.device);
}
