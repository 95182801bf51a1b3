import { and, eq, exists, isNotNull, like, min, or } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { defects, drafts, photos } from '@/lib/database/schema';
import { DAMAGE_DRAFT_PREFIX, getDamageDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { applyDraftPhotos, isChangedByDraft } from '@/lib/photos/draftPhotos';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import { findMissingDamageField, type DamageFormValues } from './damageForm';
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

/** The entry dates from its earliest photo, because saving can come much later. */
async function insertEntryRow(db: QueryBuilder, inspectionId: string): Promise<string> {
  const [draftPhotos] = await db
    .select({ firstAddedAt: min(photos.createdAt) })
    .from(photos)
    .where(eq(photos.draftId, getDamageDraftKey(inspectionId, null).id));
  const recordedAt = draftPhotos?.firstAddedAt ?? Date.now();
  return insertDefectRow(db, { inspectionId, checkId: null }, recordedAt);
}

async function updateEntryRow(
  db: QueryBuilder,
  entryId: string,
  values: DamageFormValues,
): Promise<void> {
  const { location, kind, severity, note, isResolved } = values;
  await db.update(defects).set({ location, kind, severity, note }).where(eq(defects.id, entryId));
  await applyActionToDefectRows(db, [entryId], { type: isResolved ? 'fix' : 'unresolve' });
}

/** Creates the entry if `defectId` is null. Moves the draft's photos to it and deletes the draft. */
export function saveDamageEntry(
  storage: AppStorage,
  inspectionId: string,
  defectId: string | null,
  values: DamageFormValues,
): Promise<string> {
  const draftKey = getDamageDraftKey(inspectionId, defectId);
  return runTransactionWithFileCleanup(storage, async (db) => {
    const entryId = defectId ?? (await insertEntryRow(db, inspectionId));
    await updateEntryRow(db, entryId, values);
    await applyDraftPhotos(db, draftKey, entryId);
    await deleteDraftRow(db, draftKey);

    const photoCount = await db.$count(photos, eq(photos.defectId, entryId));
    const missingField = findMissingDamageField(values, photoCount);
    if (missingField) throw new Error(`Damage entry ${entryId} lacks a ${missingField}`);
    return entryId;
  });
}

export async function deleteDamageEntry(storage: AppStorage, defectId: string): Promise<void> {
  await runTransactionWithFileCleanup(storage, (db) =>
    db.delete(defects).where(eq(defects.id, defectId)),
  );
}
