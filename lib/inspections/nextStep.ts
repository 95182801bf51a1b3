import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { formatIsoDate, parseIsoDate, type Timestamp } from '@/lib/dates';
import { isRepairOverdue } from '@/lib/defects/defect';
import { getDefectState } from '@/lib/defects/history';
import { getDeadlineState } from '@/lib/followUp/deadlineState';
import type { InspectionSummary } from './inspectionRepository';

export type NextStep =
  | { type: 'pickup'; dayCount: number }
  | { type: 'deadline'; deadline: Timestamp }
  | { type: 'overdueRepairs'; count: number }
  /** The dealer set a distance for reporting, but no time. */
  | { type: 'distanceLimit'; count: number }
  | { type: 'openDefects'; count: number };

/** Returns the one thing about an inspection that matters at `now`, if there is any. */
export function findNextStep(
  { inspection, defects }: InspectionSummary,
  now: Timestamp,
): NextStep | null {
  const { decision, handover, pickupDate, distanceLimit } = inspection;
  const openDefects = defects
    .map((defect) => ({ ...defect, state: getDefectState(defect.history) }))
    .filter(({ state }) => state === 'open');
  const count = openDefects.length;

  const deadlineState = getDeadlineState(inspection, defects, now);
  if (deadlineState.type === 'running')
    return { type: 'deadline', deadline: deadlineState.deadline };

  if (count === 0) {
    const dayCount = differenceInCalendarDays(parseIsoDate(pickupDate), now);
    return decision === null && dayCount > 0 ? { type: 'pickup', dayCount } : null;
  }
  if (!handover) return { type: 'openDefects', count };

  const overdueDefects = openDefects.filter((defect) =>
    isRepairOverdue(defect, formatIsoDate(now)),
  );
  if (overdueDefects.length > 0) return { type: 'overdueRepairs', count: overdueDefects.length };
  return {
    type: distanceLimit && deadlineState.type === 'unset' ? 'distanceLimit' : 'openDefects',
    count,
  };
}
