import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { ChecklistParser } from '@/lib/paste/pastedChecklist';

async function loadChecklistParser(): Promise<ChecklistParser> {
  const { parseChecklist } = await import('@/lib/paste/checklistText');
  return parseChecklist;
}

/** Loads the parser on demand, which keeps its libraries out of the app's start. */
export function useChecklistParser(): UseQueryResult<ChecklistParser> {
  return useQuery({ queryKey: ['checklistParser'], queryFn: loadChecklistParser });
}
