import { and, eq, exists, isNotNull, like, min, or, type SQL } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { defects, drafts, photos } from '@/lib/database/schema';
import { DAMAGE_DRAFT_PREFIX, getDamageDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { applyDraftPhotos, isChangedByDraft } from '@/lib/photos/draftPhotos';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import type { DamageFormValues } from './damageForm';
import { applyActionToDefectRows, insertDefectRow } from './historyRepository';

export interface DamageDraftSummary {
  /** Null for a new entry. */
  defectId: string | null;
}

/** Returns the damage forms that hold unsaved values or photos. */
export function listDamageDrafts(
  db: QueryBuilder,
  inspectionId: string,
): Promise<DamageDraftSummary[]> {
  const changedPhotos = db
    .select({ id: photos.id })
    .from(photos)
    .where(isChangedByDraft(drafts.id));
  return db
    .select({ defectId: drafts.defectId })
    .from(drafts)
    .where(
      and(
        eq(drafts.inspectionId, inspectionId),
        like(drafts.id, `${DAMAGE_DRAFT_PREFIX}%`),
        or(isNotNull(drafts.formValues), exists(changedPhotos)),
      ),
    );
}

/** The entry dates from the earliest photo that matches `photoCondition`, however late it is saved. */
export async function insertEntryRow(
  db: QueryBuilder,
  inspectionId: string,
  photoCondition: SQL,
): Promise<string> {
  const [entryPhotos] = await db
    .select({ firstAddedAt: min(photos.createdAt) })
    .from(photos)
    .where(photoCondition);
  const recordedAt = entryPhotos?.firstAddedAt ?? Date.now();
  return insertDefectRow(db, { inspectionId, checkId: null }, recordedAt);
}

/** Call it once the entry owns its photos. Throws if it lacks a photo or a location. */
export async function updateEntryRow(
  db: QueryBuilder,
  entryId: string,
  { location, kind, severity, note, isResolved }: DamageFormValues,
): Promise<void> {
  const photoCount = await db.$count(photos, eq(photos.defectId, entryId));
  if (photoCount === 0) throw new Error(`Damage entry ${entryId} lacks a photo`);
  if (!location) throw new Error(`Damage entry ${entryId} lacks a location`);

  await db.update(defects).set({ location, kind, severity, note }).where(eq(defects.id, entryId));
  await applyActionToDefectRows(db, [entryId], { type: isResolved ? 'fix' : 'unresolve' });
}

/** Creates the entry if `defectId` is null. Applies the draft's photo changes and deletes the draft. */
export function saveDamageEntry(
  storage: AppStorage,
  inspectionId: string,
  defectId: string | null,
  values: DamageFormValues,
): Promise<string> {
  const draftKey = getDamageDraftKey(inspectionId, defectId);
  return runTransactionWithFileCleanup(storage, async (db) => {
    const entryId =
      defectId ?? (await insertEntryRow(db, inspectionId, eq(photos.draftId, draftKey.id)));
    await applyDraftPhotos(db, draftKey, entryId);
    await deleteDraftRow(db, draftKey);
    await updateEntryRow(db, entryId, values);
    return entryId;
  });
}

export async function deleteDamageEntry(storage: AppStorage, defectId: string): Promise<void> {
  await runTransactionWithFileCleanup(storage, (db) =>
    db.delete(defects).where(eq(defects.id, defectId)),
  );
}
