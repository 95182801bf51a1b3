import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { NewInspectionScreen } from '@/components/vehicle';
import { useStoredDraft } from '@/hooks/useDraft';
import { useRead } from '@/hooks/useRead';
import { useTemplateSummaries } from '@/hooks/useTemplates';
import { findInspection } from '@/lib/inspections/inspectionRepository';
import { getNewInspectionDraftKey, newInspectionDraftSchema } from '@/lib/inspections/vehicleForm';

export default function NewInspectionRoute(): ReactElement {
  const { replaces: refusedId } = useLocalSearchParams<{ replaces?: string }>();
  const templates = useTemplateSummaries();
  const draft = useStoredDraft(getNewInspectionDraftKey(refusedId), newInspectionDraftSchema);
  const refused = useRead(['refusedInspection', refusedId], async (db) => ({
    inspection: refusedId ? await findInspection(db, refusedId) : null,
  }));

  if (!templates.data || !draft.data || !refused.data) {
    return <FallbackScreen queries={[templates, draft, refused]} />;
  }
  return (
    <NewInspectionScreen
      templates={templates.data}
      refusedInspection={refused.data.inspection}
      storedDraft={draft.data}
    />
  );
}
