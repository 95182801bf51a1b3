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
export async function listResultTimes(
  db: QueryBuilder,
  inspectionId: string,
): Promise<Timestamp[]> {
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

/** A later acceptance keeps the handover of the first. */
async function resolveHandover(
  db: QueryBuilder,
  { id, handover, refusedAt }: Inspection,
  { isHandoverNow }: DecisionInput,
  acceptedAt: Timestamp,
): Promise<Handover> {
  if (handover) return handover;
  const estimate = estimateHandover(await listResultTimes(db, id), refusedAt, acceptedAt);
  return estimate && !isHandoverNow ? estimate : createHandover(acceptedAt);
}

/**
 * Overwrites an earlier decision, and deletes the form's draft. The first acceptance stores the
 * handover and the first refusal `refusedAt`. Each clears the other.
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
    const isRefusal = decision === 'refuse';
    await updateInspectionRow(db, inspectionId, {
      decision,
      decisionText: requiresDecisionText(decision) ? input.text.trim() : null,
      decidedAt,
      refusedAt: isRefusal ? (inspection.refusedAt ?? decidedAt) : null,
      handover: isRefusal ? null : await resolveHandover(db, inspection, input, decidedAt),
    });
    await markDefectsAsNamed(db, inspectionId);
    await deleteDraftRow(db, getDecisionDraftKey(inspectionId));
  });
}
