// For components below a route that has loaded the checklist. They subscribe to the cache directly,
// because a query observer in every row would slow down both mounting and tapping.
import { hashKey, useQueryClient } from '@tanstack/react-query';
import { useCallback, useSyncExternalStore } from 'react';
import { getChecklistQueryKey } from '@/hooks/useChecklist';
import type { Checklist, ChecklistCheck } from '@/lib/checks/checklist';

/** Re-renders only when the identity of the selection changes, so `select` must not allocate it. */
export function useLoadedChecklist<Selection>(
  inspectionId: string,
  select: (checklist: Checklist) => Selection,
): Selection | null | undefined {
  const queryCache = useQueryClient().getQueryCache();
  const query = queryCache.get<Checklist | null>(hashKey(getChecklistQueryKey(inspectionId)));
  const subscribeToQuery = useCallback(
    (onChange: () => void) =>
      queryCache.subscribe((event) => {
        if (event.query === query && event.type === 'updated') onChange();
      }),
    [queryCache, query],
  );
  return useSyncExternalStore(
    subscribeToQuery,
    () => query?.state.data && select(query.state.data),
  );
}

export function useLoadedCheck(
  inspectionId: string,
  checkId: string,
): ChecklistCheck | null | undefined {
  return useLoadedChecklist(inspectionId, ({ checks }) => checks.find(({ id }) => id === checkId));
}
