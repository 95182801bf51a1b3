import type { UseQueryResult } from '@tanstack/react-query';
import { useRead } from '@/hooks/useRead';
import type { Check } from '@/lib/checks/checkRepository';
import { listOrderChecks } from '@/lib/order/orderRepository';

export function useOrderChecks(inspectionId: string): UseQueryResult<Check[]> {
  return useRead(['orderChecks', inspectionId], (db) => listOrderChecks(db, inspectionId));
}
