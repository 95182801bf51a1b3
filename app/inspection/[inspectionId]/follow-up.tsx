import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { FollowUpScreen, UndecidedScreen } from '@/components/followup';
import { useCheckCounts } from '@/hooks/useChecklist';
import { useDefects } from '@/hooks/useDefects';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';
import { isAccepted } from '@/lib/followUp/deadline';

export default function FollowUpRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const checkCounts = useCheckCounts(inspectionId);

  if (!inspection.data || !defects.data || !checkCounts.data) {
    return <FallbackScreen queries={[inspection, defects, checkCounts]} />;
  }
  if (!isAccepted(inspection.data)) return <UndecidedScreen inspectionId={inspectionId} />;
  return (
    <FollowUpScreen
      inspection={inspection.data}
      defects={defects.data}
      openCheckCount={checkCounts.data.open}
    />
  );
}
