import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { CheckDetailScreen, useStoredCheck } from '@/components/checks';
import { FallbackScreen } from '@/components/core';
import { useChecklist } from '@/hooks/useChecklist';
import { useDefects } from '@/hooks/useDefects';
import { useInspectionId } from '@/hooks/useInspectionId';

export default function CheckDetailRoute(): ReactElement {
  const inspectionId = useInspectionId();
  const { checkId } = useLocalSearchParams<{ checkId: string }>();
  const selection = useChecklist(inspectionId, ({ inspection, checks }) => {
    const check = checks.find(({ id }) => id === checkId);
    return check ? { inspection, check } : null;
  });
  // Reads are queued in order, so an outdated checklist has been reloaded once these have data.
  const defects = useDefects(inspectionId);
  const storedCheck = useStoredCheck(checkId);

  if (!defects.data || !storedCheck.data)
    return <FallbackScreen queries={[defects, storedCheck]} />;
  if (!selection.data) return <FallbackScreen queries={[selection]} />;
  return <CheckDetailScreen key={checkId} {...selection.data} defects={defects.data} />;
}
