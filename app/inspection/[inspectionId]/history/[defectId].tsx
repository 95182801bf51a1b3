import { useFocusEffect, useLocalSearchParams } from 'expo-router';
import { useCallback, type ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { DefectHistoryScreen } from '@/components/history';
import { goBack } from '@/hooks/navigation';
import { useDefects } from '@/hooks/useDefects';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { eventDraftSchema, getEventDraftKey } from '@/lib/followUp/eventForm';
import { getInspectionHref } from '@/lib/routes';

export default function DefectHistoryRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const { defectId } = useLocalSearchParams<{ defectId: string }>();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const draft = useStoredDraft(getEventDraftKey(inspectionId, defectId), eventDraftSchema);
  const defect = defects.data?.find(({ id }) => id === defectId);

  // The user can withdraw the defect here, or delete it on the next screen.
  const isDefectRemoved = defects.isSuccess && !defect;
  useFocusEffect(
    useCallback(() => {
      if (isDefectRemoved) goBack(getInspectionHref(inspectionId, 'follow-up'));
    }, [isDefectRemoved, inspectionId]),
  );

  if (!inspection.data || !defect || !draft.data) {
    return <FallbackScreen queries={[inspection, defects, draft]} />;
  }
  return (
    <DefectHistoryScreen
      inspection={inspection.data}
      defect={defect}
      draftValues={draft.data.values}
    />
  );
}
