import { Redirect } from 'expo-router';
import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { DealerMessageScreen } from '@/components/message';
import { useDefects } from '@/hooks/useDefects';
import { useStoredDraft } from '@/hooks/useDraft';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { isOpenDefect } from '@/lib/defects/defect';
import { findLetterPurpose } from '@/lib/followUp/letter';
import { getMessageDraftKey, messageDraftSchema } from '@/lib/followUp/messageForm';
import { getInspectionHref } from '@/lib/routes';

export default function MessageRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const draft = useStoredDraft(getMessageDraftKey(inspectionId), messageDraftSchema);

  if (!inspection.data || !defects.data || !draft.data) {
    return <FallbackScreen queries={[inspection, defects, draft]} />;
  }
  const openDefects = defects.data.filter(isOpenDefect);
  if (!findLetterPurpose(inspection.data, openDefects)) {
    return <Redirect href={getInspectionHref(inspectionId, 'follow-up')} />;
  }
  return (
    <DealerMessageScreen
      inspection={inspection.data}
      openDefects={openDefects}
      storedDraft={draft.data}
    />
  );
}
