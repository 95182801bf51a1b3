import { useQueryClient, type QueryKey, type UseQueryResult } from '@tanstack/react-query';
import {
  loadChecklist,
  type Checklist,
  type ChecklistCheck,
  type SectionOutline,
} from '@/lib/checks/checklist';
import type { CheckCounts } from '@/lib/checks/status';
import { countPendingChecksByStep, type WalkStep } from '@/lib/walk/walkSteps';
import { useRead } from './useRead';
import { useStorage } from './useStorage';

export const getChecklistQueryKey = (inspectionId: string): QueryKey => ['checklist', inspectionId];

/** All hooks in this file share one query, and re-render only when their selection changes. */
function useChecklist<Selection>(
  inspectionId: string,
  select: (checklist: Checklist) => Selection,
): UseQueryResult<Selection> {
  return useRead(
    getChecklistQueryKey(inspectionId),
    (db) => loadChecklist(db, inspectionId),
    select,
  );
}

export function useChecklistOutline(inspectionId: string): UseQueryResult<SectionOutline[]> {
  return useChecklist(inspectionId, ({ outline }) => outline);
}

export function useCheck(
  inspectionId: string,
  checkId: string,
): UseQueryResult<ChecklistCheck | null> {
  return useChecklist(
    inspectionId,
    ({ checks }) => checks.find(({ id }) => id === checkId) ?? null,
  );
}

export function useCheckCounts(inspectionId: string): UseQueryResult<CheckCounts> {
  return useChecklist(inspectionId, ({ counts }) => counts);
}

/** Returns the number of pending checks for each of `steps`. */
export function usePendingCounts(
  inspectionId: string,
  steps: WalkStep[],
): UseQueryResult<number[]> {
  return useChecklist(inspectionId, ({ checks }) => countPendingChecksByStep(steps, checks));
}

/** Returns a function that loads a checklist into the cache, unless it is there and up to date. */
export function usePrefetchChecklist(): (inspectionId: string) => void {
  const storage = useStorage();
  const queryClient = useQueryClient();
  return (inspectionId) =>
    void queryClient.prefetchQuery({
      queryKey: getChecklistQueryKey(inspectionId),
      queryFn: () => storage.runRead((db) => loadChecklist(db, inspectionId)),
      gcTime: Infinity,
    });
}
