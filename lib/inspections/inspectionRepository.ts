import { and, desc, eq, isNull, sql } from 'drizzle-orm';
import { pick } from 'es-toolkit/object/pick';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, defects, inspections, isListedDefect } from '@/lib/database/schema';
import type { Defect } from '@/lib/defects/defect';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';

export type Inspection = typeof inspections.$inferSelect;
export type InspectionChanges = Partial<Omit<Inspection, 'id' | 'createdAt' | 'updatedAt'>>;

const SUMMARY_COLUMNS = [
  'id',
  'vehicleLabel',
  'pickupDate',
  'decision',
  'handover',
  'reportingWindow',
  'distanceLimit',
  'odometer',
  'bodyStyle',
  'colour',
  'restoredAt',
] as const;

export interface InspectionSummary {
  inspection: Pick<Inspection, (typeof SUMMARY_COLUMNS)[number]>;
  checkCounts: { open: number; total: number };
  defects: Pick<Defect, 'history' | 'repairDueOn'>[];
}

/** Returns the newest inspection first, from a single statement. */
export function listInspectionSummaries(db: QueryBuilder): Promise<InspectionSummary[]> {
  const belongsToInspection = eq(checks.inspectionId, inspections.id);
  const defectSummaries = db
    .select({
      json: sql`json_group_array(json_object(
        'history', json(${defects.history}),
        'repairDueOn', iif(${defects.dealerAnswer} = 'willFix', ${defects.repairDueOn}, null)
      ))`,
    })
    .from(defects)
    .where(and(eq(defects.inspectionId, inspections.id), isListedDefect));
  return db
    .select({
      defects: sql`${defectSummaries}`.mapWith(JSON.parse),
      inspection: pick(inspections, SUMMARY_COLUMNS),
      checkCounts: {
        open: db.$count(checks, and(belongsToInspection, isNull(checks.status))),
        total: db.$count(checks, belongsToInspection),
      },
    })
    .from(inspections)
    .orderBy(desc(inspections.createdAt));
}

export async function findInspection(
  db: QueryBuilder,
  inspectionId: string,
): Promise<Inspection | null> {
  const [inspection] = await db.select().from(inspections).where(eq(inspections.id, inspectionId));
  return inspection ?? null;
}

/** Like `findInspection`, but throws if the inspection does not exist. */
export async function getInspection(db: QueryBuilder, inspectionId: string): Promise<Inspection> {
  const inspection = await findInspection(db, inspectionId);
  if (!inspection) throw new Error(`No inspection with id ${inspectionId}`);
  return inspection;
}

export async function updateInspectionRow(
  db: QueryBuilder,
  inspectionId: string,
  changes: InspectionChanges,
): Promise<void> {
  await db
    .update(inspections)
    .set({ ...changes, updatedAt: Date.now() })
    .where(eq(inspections.id, inspectionId));
}

/**
 * A changed `vin` clears `vinComparison`, which applied to the previous value. `draftKey` names
 * the draft of the form that is being saved.
 */
export function updateInspection(
  storage: AppStorage,
  inspectionId: string,
  changes: InspectionChanges,
  draftKey?: DraftKey,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const { vin } = await getInspection(db, inspectionId);
    const isVinChanged = changes.vin !== undefined && changes.vin !== vin;
    await updateInspectionRow(
      db,
      inspectionId,
      isVinChanged ? { ...changes, vinComparison: null } : changes,
    );
    if (draftKey) await deleteDraftRow(db, draftKey);
  });
}

export async function deleteInspection(storage: AppStorage, inspectionId: string): Promise<void> {
  await runTransactionWithFileCleanup(storage, (db) =>
    db.delete(inspections).where(eq(inspections.id, inspectionId)),
  );
}
