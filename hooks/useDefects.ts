import type { QueryKey, UseQueryResult } from '@tanstack/react-query';
import type { Defect } from '@/lib/defects/defect';
import {
  applyDefectChanges,
  listDefects,
  updateDefects,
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

export function useUpdateDefects(
  inspectionId: string,
): Write<[defectIds: string[], changes: DefectChanges]> {
  const queryKey = getDefectsQueryKey(inspectionId);
  const writeOptimistically = useOptimisticWrite<Defect[]>(queryKey);
  return (defectIds, changes) =>
    writeOptimistically({
      updateCache: (defects) =>
        defects.map((defect) =>
          defectIds.includes(defect.id) ? applyDefectChanges(defect, changes) : defect,
        ),
      writeChange: (storage) => updateDefects(storage, defectIds, changes),
    });
}

export function useRecordDefectAction(): Write<[defectIds: string[], action: DefectAction]> {
  return useWrite(recordDefectAction);
}
