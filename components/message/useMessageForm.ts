import { useMemo } from 'react';
import { useToday } from '@/hooks/useClock';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import type { IsoDate } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { createLetter, type Letter } from '@/lib/followUp/letter';
import { mergeParagraphs } from '@/lib/followUp/mergeParagraphs';
import {
  DEFAULT_MESSAGE_VALUES,
  getMessageDraftKey,
  listSelectedDefects,
  messageDraftSchema,
  type MessageFormValues,
} from '@/lib/followUp/messageForm';
import { recordMessageAsSent } from '@/lib/followUp/messageRepository';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { useSettingsStore } from '@/store/settingsStore';

export interface MessageForm {
  selectedDefects: Defect[];
  confirmBy: IsoDate | null;
  /** Includes the user's edits. */
  letter: Letter;
  /** `conflicting`: the letter's facts have changed in a paragraph that the user edited. */
  textStatus: 'generated' | 'edited' | 'conflicting';
  setDefectsSelected(defects: Defect[], isSelected: boolean): void;
  setConfirmBy(date: IsoDate | null): void;
  editText(text: string): void;
  /** Resolves a conflict in favour of the user's text. */
  keepEditedText(): void;
  discardEditedText(): void;
  /** Marks the defects reported and deletes the draft. Resolves to true on success. */
  markAsSent(defectIds: string[]): Promise<boolean>;
}

export function useMessageForm(
  inspection: Inspection,
  openDefects: Defect[],
  storedDraft: StoredDraft<MessageFormValues>,
): MessageForm {
  const localizer = useLocalizer();
  const today = useToday();
  const buyerName = useSettingsStore((settings) => settings.buyerName);
  const recordAsSent = useWrite(recordMessageAsSent);
  const form = usePersistentForm({
    draftKey: getMessageDraftKey(inspection.id),
    storedDraft,
    savedValues: DEFAULT_MESSAGE_VALUES,
    schema: messageDraftSchema,
  });
  const { values, updateValues } = form;
  const disableDiscardGuard = useDiscardGuard(
    form.hasAutosaveFailed,
    undefined,
    form.retryAutosave,
  );

  const { selection, edit } = values;
  // A draft can outlive its date.
  const confirmBy =
    values.confirmBy !== null && values.confirmBy >= today ? values.confirmBy : null;
  const selectedDefects = useMemo(
    () => listSelectedDefects(openDefects, selection, today),
    [openDefects, selection, today],
  );
  const { subject, body: generatedText } = useMemo(
    () =>
      createLetter(
        { inspection, defects: selectedDefects, confirmBy, buyerName, today },
        localizer,
      ),
    [inspection, selectedDefects, confirmBy, buyerName, today, localizer],
  );

  const mergedText = edit && mergeParagraphs({ ...edit, updatedText: generatedText });
  const isConflicting = edit !== null && mergedText === null;
  const body = mergedText ?? edit?.editedText ?? generatedText;

  return {
    selectedDefects,
    confirmBy,
    letter: { subject, body },
    textStatus: isConflicting ? 'conflicting' : body === generatedText ? 'generated' : 'edited',
    setDefectsSelected(defects, isSelected) {
      const changes = Object.fromEntries(defects.map(({ id }) => [id, isSelected]));
      updateValues({ selection: { ...selection, ...changes } });
    },
    setConfirmBy: (date) => updateValues({ confirmBy: date }),
    editText(editedText) {
      const baseText = isConflicting ? edit.baseText : generatedText;
      updateValues({ edit: { baseText, editedText } });
    },
    keepEditedText: () => updateValues({ edit: { baseText: generatedText, editedText: body } }),
    discardEditedText: () => updateValues({ edit: null }),
    async markAsSent(defectIds) {
      const isSaved = await form.closeDraft(() => recordAsSent(inspection.id, defectIds));
      if (isSaved) disableDiscardGuard();
      return isSaved;
    },
  };
}
