import * as v from 'valibot';
import { isoDateSchema, type IsoDate } from '@/lib/dates';
import { isRepairOverdue, type Defect } from '@/lib/defects/defect';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import { getDefectGroup } from './defectGroups';

export const getMessageDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('message', inspectionId);

export const messageDraftSchema = v.object({
  /** The user's choices, by defect id. A defect without an entry follows the default. */
  selection: v.record(v.string(), v.boolean()),
  confirmBy: v.nullable(isoDateSchema),
  /** Null until the user edits the text. `baseText` is the generated text that was edited. */
  edit: v.nullable(v.object({ baseText: v.string(), editedText: v.string() })),
});
export type MessageFormValues = v.InferOutput<typeof messageDraftSchema>;

export const DEFAULT_MESSAGE_VALUES: MessageFormValues = {
  selection: {},
  confirmBy: null,
  edit: null,
};

/** The default is every unreported or overdue defect. Without any, it is all of `openDefects`. */
export function listSelectedDefects(
  openDefects: Defect[],
  selection: MessageFormValues['selection'],
  today: IsoDate,
): Defect[] {
  const needsMessage = (defect: Defect): boolean =>
    getDefectGroup(defect) === 'toReport' || isRepairOverdue(defect, today);
  const isReminder = !openDefects.some(needsMessage);
  return openDefects.filter(
    (defect) => selection[defect.id] ?? (isReminder || needsMessage(defect)),
  );
}
