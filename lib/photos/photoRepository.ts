import { eq, sql, type SQL } from 'drizzle-orm';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import type { QueryBuilder } from '@/lib/database/database';
import { photos } from '@/lib/database/schema';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { ensureDraftRow } from '@/lib/drafts/draftRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import { validateCaptureTime } from './captureTime';
import type { PhotoRing } from './ring';

export type Photo = typeof photos.$inferSelect;

export async function findPhoto(db: QueryBuilder, photoId: string): Promise<Photo | null> {
  const [photo] = await listPhotos(db, eq(photos.id, photoId));
  return photo ?? null;
}

/** Returns the photos that match `condition` in the order in which they were added. */
export async function listPhotos(db: QueryBuilder, condition: SQL | undefined): Promise<Photo[]> {
  const rows = await db
    .select()
    .from(photos)
    .where(condition)
    .orderBy(sql`rowid`);
  // Format 1 stored any capture time.
  return rows.map((row) => ({ ...row, takenAt: validateCaptureTime(row.takenAt, row.createdAt) }));
}

/** Includes the photos of drafts. */
export function listInspectionPhotos(db: QueryBuilder, inspectionId: string): Promise<Photo[]> {
  return listPhotos(db, eq(photos.inspectionId, inspectionId));
}

export async function setPhotoRing(
  storage: AppStorage,
  photoId: string,
  ring: PhotoRing | null,
): Promise<void> {
  await storage.runTransaction((db) =>
    db.update(photos).set({ ring }).where(eq(photos.id, photoId)),
  );
}

/** Returns `photo` with the ring that its damage form shows. */
export function applyDraftRing(photo: Photo): Photo {
  return photo.ringDraftId ? { ...photo, ring: photo.draftRing } : photo;
}

/** Returns the id of the draft that edits the photo's damage entry, and creates it if it is missing. */
async function ensureEntryDraft(db: QueryBuilder, photo: Photo): Promise<string> {
  const draftKey = getDamageDraftKey(photo.inspectionId, photo.defectId);
  await ensureDraftRow(db, draftKey);
  return draftKey.id;
}

/** A saved damage entry keeps its ring until its form is saved. Any other is changed at once. */
export function setDraftRing(
  storage: AppStorage,
  photoId: string,
  ring: PhotoRing | null,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const updatePhoto = (columns: Partial<Photo>): Promise<unknown> =>
      db.update(photos).set(columns).where(eq(photos.id, photoId));

    const photo = await findPhoto(db, photoId);
    if (!photo?.defectId) await updatePhoto({ ring });
    else if (isEqual(ring, photo.ring)) await updatePhoto({ ringDraftId: null, draftRing: null });
    else await updatePhoto({ ringDraftId: await ensureEntryDraft(db, photo), draftRing: ring });
  });
}

/** A saved damage entry keeps the photo until its form is saved. Any other is deleted at once. */
export function deletePhoto(storage: AppStorage, { id }: Pick<Photo, 'id'>): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    // A save that was queued earlier may have moved the photo from the draft to its entry.
    const photo = await findPhoto(db, id);
    if (photo?.defectId) {
      const removedByDraftId = await ensureEntryDraft(db, photo);
      await db.update(photos).set({ removedByDraftId }).where(eq(photos.id, id));
    } else {
      await db.delete(photos).where(eq(photos.id, id));
    }
  });
}
