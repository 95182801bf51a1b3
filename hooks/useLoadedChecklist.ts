// For components below a route that has loaded the checklist. They subscribe to the cache directly,
// because a query observer in every row would slow down both mounting and tapping.
import { useQueryClient } from '@tanstack/react-query';
import { useCallback, useSyncExternalStore } from 'react';
import type { Checklist, ChecklistCheck } from '@/lib/checks/checklist';
import { countChecks, getProgressPercent, type CheckState } from '@/lib/checks/status';
import { getChecklistQueryKey } from './useChecklist';

/** Re-renders only when the identity of the selection changes, so `select` must not allocate it. */
function useChecklistSelection<Selection>(
  inspectionId: string,
  select: (checklist: Checklist) => Selection,
): Selection | undefined {
  const queryCache = useQueryClient().getQueryCache();
  const query = queryCache.find<Checklist>({ queryKey: getChecklistQueryKey(inspectionId) });
  const subscribeToQuery = useCallback(
    (onChange: () => void) =>
      queryCache.subscribe((event) => {
        if (event.query === query) onChange();
      }),
    [queryCache, query],
  );
  return useSyncExternalStore(
    subscribeToQuery,
    () => query?.state.data && select(query.state.data),
  );
}

export function useLoadedCheck(inspectionId: string, checkId: string): ChecklistCheck | undefined {
  return useChecklistSelection(inspectionId, ({ checks }) =>
    checks.find(({ id }) => id === checkId),
  );
}

export function useStateCount(inspectionId: string, state: CheckState): number {
  return useChecklistSelection(inspectionId, ({ counts }) => counts[state]) ?? 0;
}

export function useProgressPercent(inspectionId: string): number {
  return useChecklistSelection(inspectionId, ({ counts }) => getProgressPercent(counts)) ?? 0;
}

export function useSectionOpenCount(inspectionId: string, sectionIndex: number): number {
  const countOpenChecks = ({ checks }: Checklist): number =>
    countChecks(checks.filter((check) => check.sectionIndex === sectionIndex)).open;
  return useChecklistSelection(inspectionId, countOpenChecks) ?? 0;
}

/** Returns a function that reads the checks without subscribing to their changes. */
export function useGetChecks(inspectionId: string): () => ChecklistCheck[] {
  const queryClient = useQueryClient();
  return () =>
    queryClient.getQueryData<Checklist>(getChecklistQueryKey(inspectionId))?.checks ?? [];
}
