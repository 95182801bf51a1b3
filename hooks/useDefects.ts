import type { QueryKey, UseQueryResult } from '@tanstack/react-query';
import type { Defect } from '@/lib/defects/defect';
import {
  applyDefectChanges,
  listDefects,
  updateDefect,
  type DefectChanges,
} from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import type { DefectAction } from '@/lib/defects/transition';
import { useRead } from './useRead';
import { useOptimisticWrite, useWrite, type Write } from './useWrite';

const getDefectsQueryKey = (inspectionId: string): QueryKey => ['defects', inspectionId];

export function useDefects(inspectionId: string): UseQueryResult<Defect[]> {
  return useRead(getDefectsQueryKey(inspectionId), (db) => listDefects(db, inspectionId));
}

export function useUpdateDefect(
  inspectionId: string,
): Write<[defectId: string, changes: DefectChanges]> {
  const queryKey = getDefectsQueryKey(inspectionId);
  const writeOptimistically = useOptimisticWrite<Defect[]>(queryKey);
  return (defectId, changes) =>
    writeOptimistically({
      updateCache: (defects) =>
        defects.map((defect) =>
          defect.id === defectId ? applyDefectChanges(defect, changes) : defect,
        ),
      writeChange: (storage) => updateDefect(storage, defectId, changes),
    });
}

export function useRecordDefectAction(): Write<[defectIds: string[], action: DefectAction]> {
  return useWrite(recordDefectAction);
}
