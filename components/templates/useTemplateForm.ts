import { router } from 'expo-router';
import { useState } from 'react';
import { MAX_TEMPLATE_NAME_LENGTH } from '@/constants/limits';
import { goBack } from '@/hooks/navigation';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useDraftForm, type StoredDraft } from '@/hooks/useDraft';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useSaveTemplate } from '@/hooks/useTemplates';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { createId } from '@/lib/ids';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import { removeEntry } from '@/lib/templates/templateEdits';
import {
  findNameError,
  isSection,
  listOverlongEntries,
  type FormEntry,
  type FormSection,
  type TemplateFormValues,
} from '@/lib/templates/templateForm';

export interface TemplateFormSource {
  /** Null for a new template. */
  templateId: string | null;
  savedValues: TemplateFormValues;
  storedDraft: StoredDraft<TemplateFormValues>;
}

interface Deletion {
  entry: FormEntry;
  previousSections: FormSection[];
}

export interface TemplateForm extends TemplateFormValues {
  /** A missing name is reported only after an attempt to save. */
  nameErrorMessage: string | undefined;
  /** The texts that are too long to save. Empty until the user has tried to save. */
  blockingEntries: FormEntry[];
  /** What was deleted since the last edit of another kind, oldest first. */
  deletedEntries: FormEntry[];
  setName(name: string): void;
  setSections(sections: FormSection[]): void;
  deleteEntry(entry: FormEntry): Promise<void>;
  undoDeletion(): void;
  closeForm(): void;
  saveForm(): Promise<void>;
}

export function useTemplateForm({
  templateId,
  savedValues,
  storedDraft,
}: TemplateFormSource): TemplateForm {
  const { t, language } = useLocalizer();
  const draft = useDraftForm(getTemplateDraftKey(templateId), savedValues, storedDraft);
  const saveTemplate = useSaveTemplate();
  const confirmDeletion = useConfirmDeletion();
  const disableDiscardGuard = useDiscardGuard(draft.isDirty, draft.discardDraft);
  const [newTemplateId] = useState(createId);
  const [deletions, setDeletions] = useState<Deletion[]>([]);
  const [isSaveAttempted, setIsSaveAttempted] = useState(false);

  const { name, sections } = draft.values;
  const nameError = findNameError(name);
  const overlongEntries = listOverlongEntries(sections, language);
  const closeForm = (): void => goBack('/templates');

  function formatNameError(): string | undefined {
    if (!nameError || (nameError === 'nameRequired' && !isSaveAttempted)) return undefined;
    return t(`templates.editor.${nameError}`, { limit: MAX_TEMPLATE_NAME_LENGTH });
  }

  function setSections(editedSections: FormSection[]): void {
    // Restoring `previousSections` would now also revert this edit.
    setDeletions([]);
    draft.updateValues({ sections: editedSections });
  }

  function confirmSectionDeletion(section: FormSection): Promise<boolean> {
    return confirmDeletion(
      t('templates.section.confirmDeletion.title'),
      t('templates.section.confirmDeletion.message', {
        title: formatEntryExcerpt(section, language),
        count: section.items.length,
      }),
    );
  }

  async function deleteEntry(entry: FormEntry): Promise<void> {
    const hasChecks = isSection(entry) && entry.items.length > 0;
    if (hasChecks && !(await confirmSectionDeletion(entry))) return;
    setDeletions([...deletions, { entry, previousSections: sections }]);
    draft.updateValues({ sections: removeEntry(sections, entry) });
  }

  function undoDeletion(): void {
    const deletion = deletions.at(-1);
    if (!deletion) return;
    setDeletions(deletions.slice(0, -1));
    draft.updateValues({ sections: deletion.previousSections });
  }

  async function saveForm(): Promise<void> {
    setIsSaveAttempted(true);
    if (nameError || overlongEntries.length > 0) return;
    if (await draft.submitDraft(() => saveTemplate(templateId ?? newTemplateId, draft.values))) {
      disableDiscardGuard();
      // Unlike going back, this stays on the Templates screen if a double tap runs it twice.
      router.dismissTo('/templates');
    }
  }

  return {
    name,
    sections,
    nameErrorMessage: formatNameError(),
    blockingEntries: isSaveAttempted ? overlongEntries : [],
    deletedEntries: deletions.map((deletion) => deletion.entry),
    setName: (editedName) => draft.updateValues({ name: editedName }),
    setSections,
    deleteEntry,
    undoDeletion,
    closeForm,
    saveForm,
  };
}
