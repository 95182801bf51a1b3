import { eq, or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { MAX_PHOTOS_PER_OWNER } from '@/constants/limits';
import type { QueryBuilder } from '@/lib/database/database';
import { photos } from '@/lib/database/schema';
import type { DraftKey } from '@/lib/drafts/draftKey';
import type { Photo } from './photoRepository';

/** Matches the photos that a draft has added, removed or given another ring. */
export function isChangedByDraft(draftId: string | SQLWrapper): SQL | undefined {
  return or(
    eq(photos.draftId, draftId),
    eq(photos.removedByDraftId, draftId),
    eq(photos.ringDraftId, draftId),
  );
}

/** Compares the photos that a damage form shows with those of its saved entry. */
export function hasPhotoChanges(formPhotos: Photo[], entryPhotos: Photo[]): boolean {
  const getRingsById = (list: Photo[]): unknown => new Map(list.map(({ id, ring }) => [id, ring]));
  return !isEqual(getRingsById(formPhotos), getRingsById(entryPhotos));
}

/** Call it within `runTransactionWithFileCleanup`, before the draft's row is deleted. */
export async function applyDraftPhotos(
  db: QueryBuilder,
  draftKey: DraftKey,
  entryId: string,
): Promise<void> {
  await db.delete(photos).where(eq(photos.removedByDraftId, draftKey.id));
  await db
    .update(photos)
    .set({ ring: sql`${photos.draftRing}`, ringDraftId: null, draftRing: null })
    .where(eq(photos.ringDraftId, draftKey.id));
  await db
    .update(photos)
    .set({ draftId: null, defectId: entryId })
    .where(eq(photos.draftId, draftKey.id));
}

/** Moves a queued photo. Returns false, and moves nothing, if the entry is at its limit. */
export async function movePhotoToEntry(
  db: QueryBuilder,
  photoId: string,
  entryId: string,
): Promise<boolean> {
  if ((await db.$count(photos, eq(photos.defectId, entryId))) >= MAX_PHOTOS_PER_OWNER) return false;
  await db.update(photos).set({ draftId: null, defectId: entryId }).where(eq(photos.id, photoId));
  return true;
}
