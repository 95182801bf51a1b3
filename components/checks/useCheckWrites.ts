import { useQueryClient } from '@tanstack/react-query';
import { getChecklistQueryKey } from '@/hooks/useChecklist';
import { useOptimisticWrite, type Write } from '@/hooks/useWrite';
import { createStatusChange, type CheckChange } from '@/lib/checks/checkChange';
import { applyChecklistChanges, type Checklist } from '@/lib/checks/checklist';
import { saveCheckChanges } from '@/lib/checks/checkRepository';
import type { CheckStatus } from '@/lib/checks/status';

/** Returns no promise, so that a second tap is accepted while the first write runs. */
export type ToggleStatus = (checkId: string, tappedStatus: CheckStatus) => void;

export function useChangeChecks(inspectionId: string): Write<CheckChange[]> {
  const writeOptimistically = useOptimisticWrite<Checklist>(getChecklistQueryKey(inspectionId));
  return (...changes) =>
    writeOptimistically({
      updateCache: (checklist) => applyChecklistChanges(checklist, changes),
      writeChange: (storage) => saveCheckChanges(storage, changes),
    });
}

/** Sets the status, or clears it if the check already has it. */
export function useToggleCheckStatus(inspectionId: string): ToggleStatus {
  const queryClient = useQueryClient();
  const changeChecks = useChangeChecks(inspectionId);
  return (checkId, tappedStatus) => {
    // Reads the cache, because a second tap can arrive before the first one has rendered.
    const queryKey = getChecklistQueryKey(inspectionId);
    const checks = queryClient.getQueryData<Checklist | null>(queryKey)?.checks;
    const previousStatus = checks?.find(({ id }) => id === checkId)?.status;
    const status = previousStatus === tappedStatus ? null : tappedStatus;
    void changeChecks(createStatusChange(checkId, status));

    // Only the database knows what entering or leaving Fail has done to the defect.
    if (previousStatus === 'fail' || status === 'fail') {
      void queryClient.invalidateQueries({ queryKey });
    }
  };
}
