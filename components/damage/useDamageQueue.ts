import type { UseQueryResult } from '@tanstack/react-query';
import { useRead } from '@/hooks/useRead';
import { getDamageQueue, type DamageQueue } from '@/lib/defects/damageQueue';

export function useDamageQueue(inspectionId: string): UseQueryResult<DamageQueue> {
  return useRead(['damageQueue', inspectionId], (db) => getDamageQueue(db, inspectionId));
}
