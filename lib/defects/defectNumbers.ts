import { and, eq, inArray, lt } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { defects, inspections, isListedDefect } from '@/lib/database/schema';
import { getInspection } from '@/lib/inspections/inspectionRepository';

async function listUsedNumbers(db: QueryBuilder, inspectionId: string): Promise<number[]> {
  const rows = await db
    .select({ number: defects.number })
    .from(defects)
    .where(and(eq(defects.inspectionId, inspectionId), isListedDefect));
  return rows.flatMap(({ number }) => number ?? []);
}

/**
 * Returns the lowest number that is neither used nor reserved. A withdrawn defect keeps its number
 * until another defect needs it.
 */
export async function allocateDefectNumber(
  db: QueryBuilder,
  inspectionId: string,
): Promise<number> {
  const { lastReservedDefectNumber } = await getInspection(db, inspectionId);
  const usedNumbers = new Set(await listUsedNumbers(db, inspectionId));
  let number = lastReservedDefectNumber + 1;
  while (usedNumbers.has(number)) number += 1;

  await db
    .update(defects)
    .set({ number: null })
    .where(and(eq(defects.inspectionId, inspectionId), eq(defects.number, number)));
  return number;
}

/**
 * Prevents the reuse of every current number. Call it whenever numbers leave the app. It writes
 * only if a number is new, so that a full database does not prevent a repeated export.
 */
export async function reserveDefectNumbers(db: QueryBuilder, inspectionId: string): Promise<void> {
  const lastNumber = Math.max(0, ...(await listUsedNumbers(db, inspectionId)));
  await db
    .update(inspections)
    .set({ lastReservedDefectNumber: lastNumber })
    .where(
      and(eq(inspections.id, inspectionId), lt(inspections.lastReservedDefectNumber, lastNumber)),
    );
}

/**
 * Call it when a decision, a signed copy or a message names defects: those of `defectIds`, or else
 * all listed ones. They then stay listed when their checks leave Fail. It reserves the numbers too.
 */
export async function markDefectsAsNamed(
  db: QueryBuilder,
  inspectionId: string,
  defectIds?: string[],
): Promise<void> {
  await reserveDefectNumbers(db, inspectionId);
  await db
    .update(defects)
    .set({ isNamed: true })
    .where(
      and(
        eq(defects.inspectionId, inspectionId),
        eq(defects.isNamed, false),
        defectIds ? inArray(defects.id, defectIds) : isListedDefect,
      ),
    );
}
