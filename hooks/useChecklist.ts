import {
  useQuery,
  useQueryClient,
  type QueryKey,
  type UseQueryResult,
} from '@tanstack/react-query';
import { minutesToMilliseconds } from 'date-fns/minutesToMilliseconds';
import { useIsFocused } from 'expo-router';
import { loadChecklist, type Checklist } from '@/lib/checks/checklist';
import { loadCheckCounts } from '@/lib/checks/checkRepository';
import type { CheckCounts } from '@/lib/checks/status';
import type { AppStorage } from '@/lib/storage/appStorage';
import { useRead } from './useRead';
import { useStorage } from './useStorage';

/** Unlike other queries, a checklist outlives its screen, so that it opens without a read. */
const CACHE_DURATION_MS = minutesToMilliseconds(30);

interface ChecklistQueryOptions {
  queryKey: QueryKey;
  gcTime: number;
  queryFn(): Promise<Checklist | null>;
}

export const getChecklistQueryKey = (inspectionId: string): QueryKey => ['checklist', inspectionId];

function getQueryOptions(storage: AppStorage, inspectionId: string): ChecklistQueryOptions {
  return {
    queryKey: getChecklistQueryKey(inspectionId),
    gcTime: CACHE_DURATION_MS,
    queryFn: () => storage.runRead((db) => loadChecklist(db, inspectionId)),
  };
}

/** Re-renders only when the selection changes. Its data is null if the inspection does not exist. */
export function useChecklist<Selection>(
  inspectionId: string,
  select: (checklist: Checklist) => Selection,
): UseQueryResult<Selection | null> {
  const storage = useStorage();
  const isFocused = useIsFocused();
  return useQuery({
    ...getQueryOptions(storage, inspectionId),
    select: (checklist) => checklist && select(checklist),
    enabled: isFocused,
  });
}

/** Returns a function that loads a checklist into the cache, unless it is there and up to date. */
export function usePrefetchChecklist(): (inspectionId: string) => void {
  const storage = useStorage();
  const queryClient = useQueryClient();
  return (inspectionId) => void queryClient.prefetchQuery(getQueryOptions(storage, inspectionId));
}

export function useCheckCounts(inspectionId: string): UseQueryResult<CheckCounts> {
  return useRead(['checkCounts', inspectionId], (db) => loadCheckCounts(db, inspectionId));
}
