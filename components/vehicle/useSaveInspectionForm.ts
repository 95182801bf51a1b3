import { goBack } from '@/hooks/navigation';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import { useUpdateInspection } from '@/hooks/useInspections';
import type { InspectionChanges } from '@/lib/inspections/inspectionRepository';
import { getChecklistHref } from '@/lib/routes';

/** Guards a form's unsaved edits, and returns a function that saves them and closes the screen. */
export function useSaveInspectionForm(
  inspectionId: string,
  isDirty: boolean,
): (changes: InspectionChanges) => Promise<void> {
  const updateInspection = useUpdateInspection();
  const disableDiscardGuard = useDiscardGuard(isDirty);

  return async (changes) => {
    const { isSaved } = await updateInspection(inspectionId, changes);
    if (!isSaved) return;
    disableDiscardGuard();
    goBack(getChecklistHref(inspectionId));
  };
}
