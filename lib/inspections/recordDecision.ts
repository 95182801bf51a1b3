import { reserveDefectNumbers } from '@/lib/defects/defectNumbers';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { isDecisionComplete, requiresDecisionText, type DecisionInput } from './decision';
import { getInspection, updateInspectionRow } from './inspectionRepository';

/** Overwrites an earlier decision, but keeps `firstDecidedAt`. Deletes the form's draft. */
export function recordDecision(
  storage: AppStorage,
  inspectionId: string,
  input: DecisionInput,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    if (!isDecisionComplete(input))
      throw new Error(`Incomplete input for decision ${input.decision}`);
    const { firstDecidedAt } = await getInspection(db, inspectionId);
    const decidedAt = Date.now();
    await updateInspectionRow(db, inspectionId, {
      decision: input.decision,
      decisionText: requiresDecisionText(input.decision) ? input.text.trim() : null,
      decidedAt,
      firstDecidedAt: firstDecidedAt ?? decidedAt,
    });
    await reserveDefectNumbers(db, inspectionId);
    await deleteDraftRow(db, getDecisionDraftKey(inspectionId));
  });
}
