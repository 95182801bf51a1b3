import * as v from 'valibot';
import { isoDateSchema } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { applyActionToDefectRows } from '@/lib/defects/historyRepository';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import type { AppStorage } from '@/lib/storage/appStorage';

export const MAX_EVENT_NOTE_LENGTH = 500;

/** A defect has one such draft, because only one of its events is edited at a time. */
export function getEventDraftKey(inspectionId: string, defectId: string): DraftKey {
  return { id: `event:${defectId}`, inspectionId, defectId };
}

export const eventDraftSchema = v.object({
  eventIndex: v.number(),
  date: v.nullable(isoDateSchema),
  note: v.string(),
});
export type EventFormValues = v.InferOutput<typeof eventDraftSchema>;

export function saveEventForm(
  storage: AppStorage,
  { id, inspectionId }: Defect,
  { eventIndex, date, note }: EventFormValues,
): Promise<void> {
  const changes = { note: note.trim(), ...(date && { date }) };
  return storage.runTransaction(async (db) => {
    await applyActionToDefectRows(db, [id], { type: 'editEvent', eventIndex, changes });
    await deleteDraftRow(db, getEventDraftKey(inspectionId, id));
  });
}
