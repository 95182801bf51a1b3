import { and, eq, inArray, sql, type Column, type SQL } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, photos } from '@/lib/database/schema';
import { updateCheckDefect } from '@/lib/defects/historyRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import {
  createNoteChange,
  createPassChange,
  createReasonChange,
  createStatusChange,
  type CheckChange,
} from './checkChange';
import { countChecks, type CheckCounts, type CheckStatus, type UncheckedReason } from './status';

export type Check = typeof checks.$inferSelect;

export function listChecks(db: QueryBuilder, inspectionId: string): Promise<Check[]> {
  return db
    .select()
    .from(checks)
    .where(eq(checks.inspectionId, inspectionId))
    .orderBy(checks.sectionIndex, checks.itemIndex);
}

export async function findCheck(db: QueryBuilder, checkId: string): Promise<Check | null> {
  const [check] = await db.select().from(checks).where(eq(checks.id, checkId));
  return check ?? null;
}

export async function loadCheckCounts(
  db: QueryBuilder,
  inspectionId: string,
): Promise<CheckCounts> {
  const rows = await db
    .select({ status: checks.status })
    .from(checks)
    .where(eq(checks.inspectionId, inspectionId));
  return countChecks(rows);
}

/** `timeColumn` is set with the first `value`, and cleared with null. Undefined leaves it alone. */
function getTimeUpdate(timeColumn: Column, value?: string | null): SQL | null | undefined {
  return typeof value === 'string' ? sql`coalesce(${timeColumn}, ${Date.now()})` : value;
}

async function updateCheckRows(
  db: QueryBuilder,
  { checkIds, values, requiredStatus }: CheckChange,
): Promise<void> {
  const isConditional = requiredStatus !== undefined;
  const changedChecks = await db
    .update(checks)
    .set({
      ...values,
      checkedAt: getTimeUpdate(checks.checkedAt, values.status),
      uncheckedAt: getTimeUpdate(checks.uncheckedAt, values.uncheckedReason),
      updatedAt: Date.now(),
    })
    .where(
      and(
        inArray(checks.id, checkIds),
        isConditional ? sql`${checks.status} is ${requiredStatus}` : undefined,
      ),
    )
    .returning({ id: checks.id, inspectionId: checks.inspectionId });

  // A conditional change neither enters nor leaves Fail.
  if (isConditional || values.status === undefined) return;
  if (changedChecks.length === 0) throw new Error(`No check with id ${checkIds.join()}`);
  for (const check of changedChecks) await updateCheckDefect(db, check, values.status === 'fail');
}

export function saveCheckChanges(storage: AppStorage, changes: CheckChange[]): Promise<void> {
  return storage.runTransaction(async (db) => {
    for (const change of changes) await updateCheckRows(db, change);
  });
}

export function setCheckStatus(
  storage: AppStorage,
  checkId: string,
  status: CheckStatus | null,
): Promise<void> {
  return saveCheckChanges(storage, [createStatusChange(checkId, status)]);
}

export function setCheckNote(storage: AppStorage, checkId: string, note: string): Promise<void> {
  return saveCheckChanges(storage, [createNoteChange(checkId, note)]);
}

/** Skips checks that have a status. */
export function setUncheckedReason(
  storage: AppStorage,
  checkIds: string[],
  reason: UncheckedReason | null,
): Promise<void> {
  return saveCheckChanges(storage, [createReasonChange(checkIds, reason)]);
}

/** Skips checks that have a status. */
export function passPendingChecks(storage: AppStorage, checkIds: string[]): Promise<void> {
  return saveCheckChanges(storage, [createPassChange(checkIds)]);
}

export function deleteNoteAndPhotos(storage: AppStorage, checkId: string): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    await updateCheckRows(db, createNoteChange(checkId, ''));
    await db.delete(photos).where(eq(photos.checkId, checkId));
  });
}
