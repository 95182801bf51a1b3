import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { ReadingsScreen } from '@/components/vehicle';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { getReadingsDraftKey, readingsDraftSchema } from '@/lib/inspections/readingsForm';

export default function ReadingsRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const draft = useStoredDraft(getReadingsDraftKey(inspectionId), readingsDraftSchema);

  if (!inspection.data || !draft.data) return <FallbackScreen queries={[inspection, draft]} />;
  return <ReadingsScreen inspection={inspection.data} storedDraft={draft.data} />;
}
