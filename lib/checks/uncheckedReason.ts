import { MAX_VISIT_DURATION_MS } from '@/lib/inspections/handover';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import type { Check } from './checkRepository';
import type { UncheckedReason } from './status';

/**
 * Returns why `check` could not be checked at the handover. A result from before the handover
 * outdates the reason, and a later result does not.
 */
export function findReasonAtHandover(
  {
    uncheckedReason,
    uncheckedAt,
    checkedAt,
  }: Pick<Check, 'uncheckedReason' | 'uncheckedAt' | 'checkedAt'>,
  { handover, refusedAt }: Pick<Inspection, 'handover' | 'refusedAt'>,
): UncheckedReason | null {
  if (checkedAt === null || uncheckedAt === null) return uncheckedReason;
  const visitEnd = handover?.at ?? refusedAt ?? uncheckedAt + MAX_VISIT_DURATION_MS;
  const isReasonFromVisit = uncheckedAt - visitEnd <= MAX_VISIT_DURATION_MS;
  return isReasonFromVisit && checkedAt > visitEnd ? uncheckedReason : null;
}
