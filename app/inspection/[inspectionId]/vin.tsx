import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { VinScreen } from '@/components/vin';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { getVinDraftKey, vinFormSchema } from '@/lib/vin/vinForm';

export default function VinRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const draft = useStoredDraft(getVinDraftKey(inspectionId), vinFormSchema);

  if (!inspection.data || !draft.data) return <FallbackScreen queries={[inspection, draft]} />;
  return <VinScreen inspection={inspection.data} storedDraft={draft.data} />;
}
