import { markDefectsAsNamed } from '@/lib/defects/defectNumbers';
import { applyActionToDefectRows } from '@/lib/defects/historyRepository';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getMessageDraftKey } from './messageForm';

/** Never rejects, so that a full disk cannot block copying or sending before a deadline. */
export function tryMarkDefectsAsNamed(
  storage: AppStorage,
  inspectionId: string,
  defectIds: string[],
): Promise<void> {
  return storage
    .runTransaction((db) => markDefectsAsNamed(db, inspectionId, defectIds))
    .catch((error: unknown) => logFailure('markDefectsAsNamed', error));
}

/** Marks the message's defects reported and deletes its draft, so that the next one starts anew. */
export function recordMessageAsSent(
  storage: AppStorage,
  inspectionId: string,
  defectIds: string[],
): Promise<void> {
  return storage.runTransaction(async (db) => {
    await applyActionToDefectRows(db, defectIds, { type: 'report' });
    await markDefectsAsNamed(db, inspectionId, defectIds);
    await deleteDraftRow(db, getMessageDraftKey(inspectionId));
  });
}
