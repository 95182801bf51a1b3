import { and, eq, isNull } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, defects } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import { markDefectsAsNamed } from '@/lib/defects/defectNumbers';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { isDecisionComplete, requiresDecisionText, type DecisionInput } from './decision';
import { createHandover, estimateHandover, type Handover } from './handover';
import { getInspection, updateInspectionRow, type Inspection } from './inspectionRepository';

/** Returns when each check got its result and each damage entry was recorded. */
async function listResultTimes(db: QueryBuilder, inspectionId: string): Promise<Timestamp[]> {
  const checkRows = await db
    .select({ time: checks.checkedAt })
    .from(checks)
    .where(eq(checks.inspectionId, inspectionId));
  const entryRows = await db
    .select({ time: defects.recordedAt })
    .from(defects)
    .where(and(eq(defects.inspectionId, inspectionId), isNull(defects.checkId)));
  return [...checkRows, ...entryRows].flatMap(({ time }) => time ?? []);
}

export async function findHandoverEstimate(
  db: QueryBuilder,
  { id, decision, decidedAt }: Inspection,
  acceptedAt: Timestamp,
): Promise<Handover | null> {
  const refusedAt = decision === 'refuse' ? decidedAt : null;
  return estimateHandover(await listResultTimes(db, id), refusedAt, acceptedAt);
}

/**
 * Overwrites an earlier decision, and deletes the form's draft. The first acceptance stores the
 * handover, and a refusal clears it.
 */
export function recordDecision(
  storage: AppStorage,
  inspectionId: string,
  input: DecisionInput,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const { decision } = input;
    if (!isDecisionComplete(input)) throw new Error(`Incomplete input for decision ${decision}`);
    const inspection = await getInspection(db, inspectionId);
    const decidedAt = Date.now();
    const estimate = input.isHandoverNow
      ? null
      : await findHandoverEstimate(db, inspection, decidedAt);
    await updateInspectionRow(db, inspectionId, {
      decision,
      decisionText: requiresDecisionText(decision) ? input.text.trim() : null,
      decidedAt,
      handover:
        decision === 'refuse'
          ? null
          : (inspection.handover ?? estimate ?? createHandover(decidedAt)),
    });
    await markDefectsAsNamed(db, inspectionId);
    await deleteDraftRow(db, getDecisionDraftKey(inspectionId));
  });
}
