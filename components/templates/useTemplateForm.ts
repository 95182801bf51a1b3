import { router } from 'expo-router';
import { useState } from 'react';
import type { Control } from 'react-hook-form';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { useLocalizer } from '@/hooks/useLocalizer';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import { useWrite } from '@/hooks/useWrite';
import { getTemplateDraftKey } from '@/lib/drafts/draftKey';
import { createId } from '@/lib/ids';
import { ROUTES } from '@/lib/routes';
import { formatEntryExcerpt } from '@/lib/templates/templateDescription';
import { removeEntry } from '@/lib/templates/templateEdits';
import {
  isSection,
  listOverlongEntries,
  type FormEntry,
  type FormSection,
  type TemplateFormValues,
} from '@/lib/templates/templateForm';
import { saveTemplate } from '@/lib/templates/templateRepository';
import { createTemplateSchema } from '@/lib/templates/templateSchemas';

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

export interface TemplateForm {
  control: Control<TemplateFormValues>;
  sections: FormSection[];
  /** The texts that are too long to save. Empty until the user has tried to save. */
  blockingEntries: FormEntry[];
  /** What was deleted since the last edit of another kind, oldest first. */
  deletedEntries: FormEntry[];
  setSections(sections: FormSection[]): void;
  deleteEntry(entry: FormEntry): Promise<void>;
  undoDeletion(): void;
  saveForm(): Promise<void>;
}

export function useTemplateForm({
  templateId,
  savedValues,
  storedDraft,
}: TemplateFormSource): TemplateForm {
  const localizer = useLocalizer();
  const { t, language } = localizer;
  const form = usePersistentForm({
    draftKey: getTemplateDraftKey(templateId),
    storedDraft,
    savedValues,
    schema: createTemplateSchema(localizer),
  });
  const writeTemplate = useWrite(saveTemplate);
  const confirmDeletion = useConfirmDeletion();
  const [newTemplateId] = useState(createId);
  const [deletions, setDeletions] = useState<Deletion[]>([]);
  const { name, sections, paste } = form.values;

  // Leaving loses nothing while the pasted text gives the same template, so it needs no question.
  const isSameAsPasted = paste?.name === name && !paste.hasEditedSections;
  const disableDiscardGuard = useDiscardGuard(
    form.isDirty,
    form.discardDraft,
    isSameAsPasted ? form.discardDraft : undefined,
  );

  function updateSections(editedSections: FormSection[]): void {
    const pasteChange = paste && { paste: { ...paste, hasEditedSections: true } };
    form.updateValues({ sections: editedSections, ...pasteChange });
  }

  function setSections(editedSections: FormSection[]): void {
    // Restoring `previousSections` would now also revert this edit.
    setDeletions([]);
    updateSections(editedSections);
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
    updateSections(removeEntry(sections, entry));
  }

  function undoDeletion(): void {
    const deletion = deletions.at(-1);
    if (!deletion) return;
    setDeletions(deletions.slice(0, -1));
    updateSections(deletion.previousSections);
  }

  async function saveForm(): Promise<void> {
    if (await form.submitValues((values) => writeTemplate(templateId ?? newTemplateId, values))) {
      disableDiscardGuard();
      router.dismissTo(ROUTES.templates);
    }
  }

  return {
    control: form.control,
    sections,
    blockingEntries: form.isSubmitted ? listOverlongEntries(sections, language) : [],
    deletedEntries: deletions.map((deletion) => deletion.entry),
    setSections,
    deleteEntry,
    undoDeletion,
    saveForm,
  };
}
