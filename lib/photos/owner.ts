import { and, eq, isNull, or, type SQL } from 'drizzle-orm';
import { MAX_PHOTOS_PER_OWNER, MAX_QUEUED_PHOTOS } from '@/constants/limits';
import type { QueryBuilder } from '@/lib/database/database';
import { photos } from '@/lib/database/schema';
import { getDamageDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { ensureDraftRow } from '@/lib/drafts/draftRepository';
import { applyDraftRing, listPhotos, type Photo } from './photoRepository';

/**
 * A damage entry receives its photos from its draft, on save. The queue holds the photos that were
 * picked together and that wait for their entries.
 */
type DraftOwner =
  | { type: 'damageDraft'; inspectionId: string; defectId: string | null }
  | { type: 'damageQueue'; inspectionId: string };

/** The recipient of a new photo. */
export type PhotoOwner = { type: 'check'; inspectionId: string; checkId: string } | DraftOwner;

interface OwnerColumns {
  inspectionId: string;
  checkId: string | null;
  draftId: string | null;
}

export function getOwnerDraftKey(owner: DraftOwner): DraftKey {
  const { inspectionId } = owner;
  return owner.type === 'damageQueue'
    ? { id: `damageQueue:${inspectionId}`, inspectionId }
    : getDamageDraftKey(inspectionId, owner.defectId);
}

/** Returns the id of the owner's `checks` or `drafts` row. */
export function getOwnerId(owner: PhotoOwner): string {
  return owner.type === 'check' ? owner.checkId : getOwnerDraftKey(owner).id;
}

export function getPhotoLimit(owner: PhotoOwner): number {
  return owner.type === 'damageQueue' ? MAX_QUEUED_PHOTOS : MAX_PHOTOS_PER_OWNER;
}

/** Returns the foreign keys that refer to `owner`, and creates its draft row if it is missing. */
export async function ensureOwnerColumns(
  db: QueryBuilder,
  owner: PhotoOwner,
): Promise<OwnerColumns> {
  const { inspectionId } = owner;
  if (owner.type === 'check') return { inspectionId, checkId: owner.checkId, draftId: null };

  const draftKey = getOwnerDraftKey(owner);
  await ensureDraftRow(db, draftKey);
  return { inspectionId, checkId: null, draftId: draftKey.id };
}

/** The inverse of `ensureOwnerColumns`. `defectId` is that of the draft row. */
export function parseOwnerColumns(
  { inspectionId, checkId, draftId }: OwnerColumns,
  defectId: string | null,
): PhotoOwner {
  if (checkId) return { type: 'check', inspectionId, checkId };
  const queue: PhotoOwner = { type: 'damageQueue', inspectionId };
  return draftId === getOwnerId(queue) ? queue : { type: 'damageDraft', inspectionId, defectId };
}

function isOwnedBy(owner: PhotoOwner): SQL | undefined {
  if (owner.type === 'check') return eq(photos.checkId, owner.checkId);

  const isAdded = eq(photos.draftId, getOwnerId(owner));
  if (owner.type === 'damageQueue' || !owner.defectId) return isAdded;

  const isKept = and(eq(photos.defectId, owner.defectId), isNull(photos.removedByDraftId));
  return or(isKept, isAdded);
}

/** For a draft, returns the photos and rings that the damage entry will have once it is saved. */
export async function listOwnerPhotos(db: QueryBuilder, owner: PhotoOwner): Promise<Photo[]> {
  return (await listPhotos(db, isOwnedBy(owner))).map(applyDraftRing);
}

/** Returns how many more photos `owner` can take. */
export async function getRemainingPhotoCount(db: QueryBuilder, owner: PhotoOwner): Promise<number> {
  return getPhotoLimit(owner) - (await db.$count(photos, isOwnedBy(owner)));
}
