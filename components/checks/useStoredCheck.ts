import type { UseQueryResult } from '@tanstack/react-query';
import { useRead } from '@/hooks/useRead';
import { findCheck, type Check } from '@/lib/checks/checkRepository';

/** Reads the whole row, including the hint that the checklist omits. */
export function useStoredCheck(checkId: string): UseQueryResult<Check | null> {
  return useRead(['check', checkId], (db) => findCheck(db, checkId));
}
