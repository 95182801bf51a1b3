import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { FollowUpScreen, UndecidedScreen } from '@/components/followup';
import { useDealerSignedDefectNumbers } from '@/components/report';
import { useCheckCounts } from '@/hooks/useChecklist';
import { useDefects } from '@/hooks/useDefects';
import { useInspectionId } from '@/hooks/useInspectionId';
import { useInspection } from '@/hooks/useInspections';

export default function FollowUpRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const inspection = useInspection(inspectionId);
  const defects = useDefects(inspectionId);
  const checkCounts = useCheckCounts(inspectionId);
  const signedNumbers = useDealerSignedDefectNumbers(inspectionId);

  if (!inspection.data || !defects.data || !checkCounts.data || !signedNumbers.data) {
    return <FallbackScreen queries={[inspection, defects, checkCounts, signedNumbers]} />;
  }
  if (!inspection.data.decision) return <UndecidedScreen inspectionId={inspectionId} />;
  return (
    <FollowUpScreen
      inspection={inspection.data}
      defects={defects.data}
      signedNumbers={signedNumbers.data}
      openCheckCount={checkCounts.data.open}
    />
  );
}
