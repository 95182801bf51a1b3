import { and, desc, eq, isNull, sql } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { defects, photos } from '@/lib/database/schema';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow, findDraft } from '@/lib/drafts/draftRepository';
import { movePhotoToEntry } from '@/lib/photos/draftPhotos';
import { getOwnerDraftKey, listOwnerPhotos, type PhotoOwner } from '@/lib/photos/owner';
import type { Photo } from '@/lib/photos/photoRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import { damageDraftSchema, type DamageFormValues } from './damageForm';
import { insertEntryRow, updateEntryRow } from './damageRepository';

/** The photos from "Add several" that wait for their entries. */
export interface DamageQueue {
  photos: Photo[];
  /** The unsaved form values of the first photo. */
  draftValues: DamageFormValues | null;
  /** The damage entry that was created last. */
  previousEntryId: string | null;
}

export function getQueueOwner(inspectionId: string): Extract<PhotoOwner, { type: 'damageQueue' }> {
  return { type: 'damageQueue', inspectionId };
}

/** Differs from the key that owns the photos, because each photo's values are deleted in turn. */
export function getQueueFormDraftKey(inspectionId: string): DraftKey {
  return createDraftKey('damageQueueForm', inspectionId);
}

export async function getDamageQueue(db: QueryBuilder, inspectionId: string): Promise<DamageQueue> {
  const [previousEntry] = await db
    .select({ id: defects.id })
    .from(defects)
    .where(and(eq(defects.inspectionId, inspectionId), isNull(defects.checkId)))
    .orderBy(desc(sql`rowid`))
    .limit(1);
  return {
    photos: await listOwnerPhotos(db, getQueueOwner(inspectionId)),
    draftValues: await findDraft(db, getQueueFormDraftKey(inspectionId), damageDraftSchema),
    previousEntryId: previousEntry?.id ?? null,
  };
}

export function saveQueuedPhotoAsEntry(
  storage: AppStorage,
  { id: photoId, inspectionId }: Photo,
  values: DamageFormValues,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const entryId = await insertEntryRow(db, inspectionId, eq(photos.id, photoId));
    await movePhotoToEntry(db, photoId, entryId);
    await updateEntryRow(db, entryId, values);
    await deleteDraftRow(db, getQueueFormDraftKey(inspectionId));
  });
}

export function addQueuedPhotoToEntry(
  storage: AppStorage,
  { id: photoId, inspectionId }: Photo,
  entryId: string,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const isMoved = await movePhotoToEntry(db, photoId, entryId);
    if (!isMoved) throw new Error(`Damage entry ${entryId} is at its photo limit`);
    await deleteDraftRow(db, getQueueFormDraftKey(inspectionId));
  });
}

export function deleteQueuedPhoto(
  storage: AppStorage,
  { id: photoId, inspectionId }: Photo,
): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    await db.delete(photos).where(and(eq(photos.id, photoId), isNull(photos.defectId)));
    await deleteDraftRow(db, getQueueFormDraftKey(inspectionId));
  });
}

export function deleteDamageQueue(storage: AppStorage, inspectionId: string): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    await deleteDraftRow(db, getOwnerDraftKey(getQueueOwner(inspectionId)));
    await deleteDraftRow(db, getQueueFormDraftKey(inspectionId));
  });
}
