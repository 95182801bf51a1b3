import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { DecisionScreen } from '@/components/decision';
import { useCheckCounts } from '@/hooks/useChecklist';
import { useDefects } from '@/hooks/useDefects';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { getDecisionDraftKey } from '@/lib/drafts/draftKey';
import { decisionDraftSchema } from '@/lib/inspections/decisionForm';

export default function DecisionRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const checkCounts = useCheckCounts(inspectionId);
  const draft = useStoredDraft(getDecisionDraftKey(inspectionId), decisionDraftSchema);

  if (!inspection.data || !defects.data || !checkCounts.data || !draft.data) {
    return <FallbackScreen queries={[inspection, defects, checkCounts, draft]} />;
  }
  return (
    <DecisionScreen
      inspection={inspection.data}
      defects={defects.data}
      checkCounts={checkCounts.data}
      storedDraft={draft.data}
    />
  );
}
