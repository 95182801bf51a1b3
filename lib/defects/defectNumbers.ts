import { eq, max } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { defects, inspections } from '@/lib/database/schema';

async function getLastDefectNumber(db: QueryBuilder, inspectionId: string): Promise<number> {
  const [row] = await db
    .select({ published: inspections.lastPublishedDefectNumber, stored: max(defects.number) })
    .from(inspections)
    .leftJoin(defects, eq(defects.inspectionId, inspections.id))
    .where(eq(inspections.id, inspectionId));
  return Math.max(row?.published ?? 0, row?.stored ?? 0);
}

export async function getNextDefectNumber(db: QueryBuilder, inspectionId: string): Promise<number> {
  return (await getLastDefectNumber(db, inspectionId)) + 1;
}

/**
 * Reserves every current defect number permanently. Call it whenever numbers leave the app or
 * become part of a record: for a decision, a report, copied text and shared photos.
 */
export async function reserveDefectNumbers(db: QueryBuilder, inspectionId: string): Promise<void> {
  const lastPublishedDefectNumber = await getLastDefectNumber(db, inspectionId);
  await db
    .update(inspections)
    .set({ lastPublishedDefectNumber })
    .where(eq(inspections.id, inspectionId));
}
