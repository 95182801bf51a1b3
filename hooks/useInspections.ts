import type { UseQueryResult } from '@tanstack/react-query';
import type { DraftKey } from '@/lib/drafts/draftKey';
import {
  findInspection,
  listInspectionSummaries,
  updateInspection,
  type Inspection,
  type InspectionChanges,
  type InspectionSummary,
} from '@/lib/inspections/inspectionRepository';
import { useRead } from './useRead';
import { useWrite, type Write } from './useWrite';

export function useInspectionSummaries(): UseQueryResult<InspectionSummary[]> {
  return useRead(['inspectionSummaries'], listInspectionSummaries);
}

export function useInspection(inspectionId: string): UseQueryResult<Inspection | null> {
  return useRead(['inspection', inspectionId], (db) => findInspection(db, inspectionId));
}

export function useUpdateInspection(): Write<
  [inspectionId: string, changes: InspectionChanges, draftKey?: DraftKey]
> {
  return useWrite(updateInspection);
}
