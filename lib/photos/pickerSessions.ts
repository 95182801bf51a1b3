import { desc, eq } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { drafts, pickerSessions } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import { createId } from '@/lib/ids';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import { ensureOwnerColumns, parseOwnerColumns, type PhotoOwner } from './owner';

/**
 * Lasts from opening the camera, the library or Settings on behalf of `owner` until every picked
 * image is stored. The nullable fields are null while the picker is open.
 */
export interface PickerSession {
  id: string;
  owner: PhotoOwner;
  launchedAt: Timestamp;
  pickedAt: Timestamp | null;
  /** The file names that the picker returned. */
  sourceNames: string[] | null;
  /** The capture time of each file in `sourceNames`, which only the picker reports. */
  exifDateTimes: (string | null)[] | null;
}

/** Returns the newest session first. */
export async function listPickerSessions(db: QueryBuilder): Promise<PickerSession[]> {
  const rows = await db
    .select({ session: pickerSessions, defectId: drafts.defectId })
    .from(pickerSessions)
    .leftJoin(drafts, eq(drafts.id, pickerSessions.draftId))
    .orderBy(desc(pickerSessions.launchedAt));

  return rows.map(({ session: { inspectionId, checkId, draftId, ...columns }, defectId }) => ({
    ...columns,
    owner: parseOwnerColumns({ inspectionId, checkId, draftId }, defectId),
  }));
}

/** Never rejects: a full disk must neither keep the camera from opening nor stop an import. */
export async function savePickerSession(
  storage: AppStorage,
  { owner, ...columns }: PickerSession,
): Promise<void> {
  await storage
    .runTransaction(async (db) =>
      db
        .insert(pickerSessions)
        .values({ ...columns, ...(await ensureOwnerColumns(db, owner)) })
        .onConflictDoUpdate({ target: pickerSessions.id, set: columns }),
    )
    .catch((error: unknown) => logFailure('savePickerSession', error));
}

export async function beginPickerSession(
  storage: AppStorage,
  owner: PhotoOwner,
): Promise<PickerSession> {
  const session: PickerSession = {
    id: createId(),
    owner,
    launchedAt: Date.now(),
    pickedAt: null,
    sourceNames: null,
    exifDateTimes: null,
  };
  await savePickerSession(storage, session);
  return session;
}

/** Never rejects: a remaining row only makes the next start reopen the owner's screen. */
export async function endPickerSession(storage: AppStorage, { id }: PickerSession): Promise<void> {
  await runTransactionWithFileCleanup(storage, (db) =>
    db.delete(pickerSessions).where(eq(pickerSessions.id, id)),
  ).catch((error: unknown) => logFailure('endPickerSession', error));
}
