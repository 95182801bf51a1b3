import { and, eq, inArray, sql } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, defects, drafts } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { createId } from '@/lib/ids';
import type { AppStorage } from '@/lib/storage/appStorage';
import { allocateDefectNumber } from './defectNumbers';
import { getDefectState } from './history';
import { applyDefectAction, createDefectProgress, type DefectAction } from './transition';

type DefectRow = typeof defects.$inferSelect;

/** Returns the new defect's id. `checkId` is null for a damage entry. */
export async function insertDefectRow(
  db: QueryBuilder,
  { inspectionId, checkId }: Pick<DefectRow, 'inspectionId' | 'checkId'>,
  recordedAt: Timestamp,
): Promise<string> {
  const id = createId();
  const number = await allocateDefectNumber(db, inspectionId);
  await db
    .insert(defects)
    .values({ id, inspectionId, checkId, number, ...createDefectProgress(recordedAt) });
  return id;
}

/** Returns true if the defect is open afterwards. */
async function storeAction(
  db: QueryBuilder,
  row: DefectRow,
  action: DefectAction,
): Promise<boolean> {
  const progress = applyDefectAction(row, action, Date.now());
  const { history, recordedAt, dealerAnswer, repairDueOn, isNamed } = progress;
  const state = getDefectState(history);
  const isOpen = state === 'open';
  // A signed copy may name the mistake, so a later failure of its check must get another number.
  const keptNumber = action.type === 'withdraw' && state === 'withdrawn' ? null : row.number;
  const number = keptNumber ?? (isOpen ? await allocateDefectNumber(db, row.inspectionId) : null);
  await db
    .update(defects)
    .set({ history, recordedAt, dealerAnswer, repairDueOn, isNamed, number })
    .where(eq(defects.id, row.id));
  return isOpen;
}

/** Call it in the transaction that changes the check's status. */
export async function updateCheckDefect(
  db: QueryBuilder,
  { id: checkId, inspectionId }: { id: string; inspectionId: string },
  isFailed: boolean,
): Promise<void> {
  const [row] = await db.select().from(defects).where(eq(defects.checkId, checkId));
  if (row) await storeAction(db, row, { type: isFailed ? 'fail' : 'leaveFail' });
  else if (isFailed) await insertDefectRow(db, { inspectionId, checkId }, Date.now());
}

/** A check is failed exactly while its defect is open. */
async function alignCheckStatus(db: QueryBuilder, checkId: string, isOpen: boolean): Promise<void> {
  const now = Date.now();
  const isOutdated = isOpen ? sql`${checks.status} is not 'fail'` : eq(checks.status, 'fail');
  await db
    .update(checks)
    .set({
      status: isOpen ? 'fail' : 'pass',
      checkedAt: sql`coalesce(${checks.checkedAt}, ${now})`,
      updatedAt: now,
    })
    .where(and(eq(checks.id, checkId), isOutdated));
}

/** A draft of the damage form holds its own `isResolved`, which saving it would write back. */
async function alignDamageDraft(db: QueryBuilder, row: DefectRow, isOpen: boolean): Promise<void> {
  const isResolved = JSON.stringify(!isOpen);
  await db
    .update(drafts)
    .set({ formValues: sql`json_set(${drafts.formValues}, '$.isResolved', json(${isResolved}))` })
    .where(eq(drafts.id, getDamageDraftKey(row.inspectionId, row.id).id));
}

/** Applies `action` to each defect, and updates its check or its draft to match. */
export async function applyActionToDefectRows(
  db: QueryBuilder,
  defectIds: string[],
  action: DefectAction,
): Promise<void> {
  for (const row of await db.select().from(defects).where(inArray(defects.id, defectIds))) {
    const isOpen = await storeAction(db, row, action);
    if (row.checkId) await alignCheckStatus(db, row.checkId, isOpen);
    else await alignDamageDraft(db, row, isOpen);
  }
}

export function recordDefectAction(
  storage: AppStorage,
  defectIds: string[],
  action: DefectAction,
): Promise<void> {
  return storage.runTransaction((db) => applyActionToDefectRows(db, defectIds, action));
}
