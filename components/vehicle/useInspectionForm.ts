import type { FieldValues } from 'react-hook-form';
import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useUpdateInspection } from '@/hooks/useInspections';
import { usePersistentForm, type PersistentForm } from '@/hooks/usePersistentForm';
import type { InspectionChanges } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';

interface InspectionForm<Values extends FieldValues> extends PersistentForm<
  Values,
  InspectionChanges
> {
  closeScreen(): void;
  saveAndClose(): Promise<void>;
}

/** A form whose output updates an inspection. Leaving with unsaved edits asks first. */
export function useInspectionForm<Values extends FieldValues>(
  inspectionId: string,
  options: Parameters<typeof usePersistentForm<Values, InspectionChanges>>[0],
): InspectionForm<Values> {
  const form = usePersistentForm({ ...options, isEditedElsewhere: true });
  const updateInspection = useUpdateInspection();
  const disableDiscardGuard = useDiscardGuard(form.isDirty, form.discardDraft);
  const closeScreen = (): void => goBack(getChecklistHref(inspectionId));

  async function saveAndClose(): Promise<void> {
    const isSaved = await form.submitValues((changes) =>
      updateInspection(inspectionId, changes, options.draftKey),
    );
    if (!isSaved) return;
    disableDiscardGuard();
    closeScreen();
  }

  return { ...form, closeScreen, saveAndClose };
}
