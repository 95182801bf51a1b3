import { and, eq, inArray, isNull, sql } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, photos } from '@/lib/database/schema';
import { updateCheckDefect } from '@/lib/defects/historyRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import type { CheckStatus, UncheckedReason } from './status';

export type Check = typeof checks.$inferSelect;

export function listChecks(db: QueryBuilder, inspectionId: string): Promise<Check[]> {
  return db
    .select()
    .from(checks)
    .where(eq(checks.inspectionId, inspectionId))
    .orderBy(checks.sectionIndex, checks.itemIndex);
}

async function updateCheckStatusRow(
  db: QueryBuilder,
  checkId: string,
  status: CheckStatus | null,
): Promise<void> {
  const now = Date.now();
  const checkedAt = status && sql`coalesce(${checks.checkedAt}, ${now})`;
  const [check] = await db
    .update(checks)
    .set({ status, checkedAt, updatedAt: now })
    .where(eq(checks.id, checkId))
    .returning({ id: checks.id, inspectionId: checks.inspectionId });
  if (!check) throw new Error(`No check with id ${checkId}`);

  await updateCheckDefect(db, check, status === 'fail');
}

export function setCheckStatus(
  storage: AppStorage,
  checkId: string,
  status: CheckStatus | null,
): Promise<void> {
  return storage.runTransaction((db) => updateCheckStatusRow(db, checkId, status));
}

/** Skips checks that have a status or an `uncheckedReason`. */
export async function passPendingChecks(storage: AppStorage, checkIds: string[]): Promise<void> {
  await storage.runTransaction((db) =>
    db
      .update(checks)
      .set({ status: 'pass', checkedAt: Date.now(), updatedAt: Date.now() })
      .where(
        and(inArray(checks.id, checkIds), isNull(checks.status), isNull(checks.uncheckedReason)),
      ),
  );
}

/** Reverts `passPendingChecks`. Skips checks whose status is no longer `pass`. */
export async function reopenPassedChecks(storage: AppStorage, checkIds: string[]): Promise<void> {
  await storage.runTransaction((db) =>
    db
      .update(checks)
      .set({ status: null, checkedAt: null, updatedAt: Date.now() })
      .where(and(inArray(checks.id, checkIds), eq(checks.status, 'pass'))),
  );
}

/** Skips checks that have a status. */
export async function setUncheckedReason(
  storage: AppStorage,
  checkIds: string[],
  uncheckedReason: UncheckedReason,
): Promise<void> {
  await storage.runTransaction((db) =>
    db
      .update(checks)
      .set({ uncheckedReason, uncheckedAt: Date.now(), updatedAt: Date.now() })
      .where(and(inArray(checks.id, checkIds), isNull(checks.status))),
  );
}

async function updateNoteRow(db: QueryBuilder, checkId: string, note: string): Promise<void> {
  await db.update(checks).set({ note, updatedAt: Date.now() }).where(eq(checks.id, checkId));
}

export function setCheckNote(storage: AppStorage, checkId: string, note: string): Promise<void> {
  return storage.runTransaction((db) => updateNoteRow(db, checkId, note));
}

export function deleteNoteAndPhotos(storage: AppStorage, checkId: string): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    await updateNoteRow(db, checkId, '');
    await db.delete(photos).where(eq(photos.checkId, checkId));
  });
}
