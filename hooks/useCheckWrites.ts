import { addCheck, deleteAddedCheck } from '@/lib/checks/addedChecks';
import { applyCheckChanges, type Checklist } from '@/lib/checks/checklist';
import {
  deleteNoteAndPhotos,
  passPendingChecks,
  reopenPassedChecks,
  setCheckNote,
  setCheckStatus,
  setUncheckedReason,
  type Check,
} from '@/lib/checks/checkRepository';
import type { CheckStatus, UncheckedReason } from '@/lib/checks/status';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getChecklistQueryKey } from './useChecklist';
import { useGetChecks } from './useLoadedChecklist';
import { useOptimisticWrite, useWrite, type Write } from './useWrite';

type UpdateChecks = Write<
  [checkIds: string[], changes: Partial<Check>, writeChange: (storage: AppStorage) => Promise<void>]
>;

function useUpdateChecks(inspectionId: string): UpdateChecks {
  const writeOptimistically = useOptimisticWrite<Checklist>(getChecklistQueryKey(inspectionId));
  return (checkIds, changes, writeChange) =>
    writeOptimistically({
      updateCache: (checklist) => applyCheckChanges(checklist, checkIds, changes),
      writeChange,
    });
}

/** Sets the status, or clears it if the check already has it. */
export function useToggleCheckStatus(
  inspectionId: string,
): Write<[checkId: string, status: CheckStatus]> {
  const getChecks = useGetChecks(inspectionId);
  const updateChecks = useUpdateChecks(inspectionId);
  return (checkId, tappedStatus) => {
    // Reads the cache, because a second tap can arrive before the first one has rendered.
    const currentStatus = getChecks().find(({ id }) => id === checkId)?.status;
    const status = currentStatus === tappedStatus ? null : tappedStatus;
    return updateChecks([checkId], { status }, (storage) =>
      setCheckStatus(storage, checkId, status),
    );
  };
}

export function usePassPendingChecks(inspectionId: string): Write<[pendingIds: string[]]> {
  const updateChecks = useUpdateChecks(inspectionId);
  return (pendingIds) =>
    updateChecks(pendingIds, { status: 'pass' }, (storage) =>
      passPendingChecks(storage, pendingIds),
    );
}

export function useReopenPassedChecks(inspectionId: string): Write<[checkIds: string[]]> {
  const getChecks = useGetChecks(inspectionId);
  const updateChecks = useUpdateChecks(inspectionId);
  return (checkIds) => {
    const passedIds = getChecks()
      .filter(({ id, status }) => status === 'pass' && checkIds.includes(id))
      .map(({ id }) => id);
    return updateChecks(passedIds, { status: null }, (storage) =>
      reopenPassedChecks(storage, passedIds),
    );
  };
}

export function useSetUncheckedReason(
  inspectionId: string,
): Write<[openIds: string[], reason: UncheckedReason]> {
  const updateChecks = useUpdateChecks(inspectionId);
  return (openIds, reason) =>
    updateChecks(openIds, { uncheckedReason: reason }, (storage) =>
      setUncheckedReason(storage, openIds, reason),
    );
}

export function useSetCheckNote(inspectionId: string): Write<[checkId: string, note: string]> {
  const updateChecks = useUpdateChecks(inspectionId);
  return (checkId, note) =>
    updateChecks([checkId], { note }, (storage) => setCheckNote(storage, checkId, note));
}

export function useDeleteNoteAndPhotos(): Write<[checkId: string]> {
  return useWrite(deleteNoteAndPhotos);
}

export function useAddCheck(): Write<[inspectionId: string, text: string], string> {
  return useWrite(addCheck);
}

export function useDeleteAddedCheck(): Write<[checkId: string]> {
  return useWrite(deleteAddedCheck);
}
