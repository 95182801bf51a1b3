import { endOfDay } from 'date-fns/endOfDay';
import { parseIsoDate, type Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { getDeadline, hasDeadlinePassed } from './deadline';
import { getDefectGroup } from './defectGroups';

type DefectWithHistory = Pick<Defect, 'history'>;

export type DeadlineState =
  /** There is no handover, or no reporting window. */
  | { type: 'unset' }
  | { type: 'running'; deadline: Timestamp }
  /** The window has not passed, but nothing is left to report. */
  | { type: 'allReported'; deadline: Timestamp | null }
  /** The deadline is past, but is counted from an estimated handover. */
  | { type: 'mayHavePassed'; deadline: Timestamp }
  | { type: 'passed'; deadline: Timestamp };

const isReport = ({ type }: DefectEvent): boolean => type === 'reported';
const hasReport = ({ history }: DefectWithHistory): boolean => history.some(isReport);
const needsReport = (defect: DefectWithHistory): boolean => getDefectGroup(defect) === 'toReport';

/** Without any report the countdown runs on, because the buyer may still find a defect. */
export function getDeadlineState(
  inspection: Pick<Inspection, 'handover' | 'reportingWindow'>,
  defects: DefectWithHistory[],
  now: Timestamp,
): DeadlineState {
  const { handover, reportingWindow } = inspection;
  if (!handover) return { type: 'unset' };

  const deadline = getDeadline(inspection);
  if (deadline !== null && hasDeadlinePassed(deadline, now)) {
    const dependsOnEstimate = handover.isEstimate && reportingWindow?.type !== 'date';
    return { type: dependsOnEstimate ? 'mayHavePassed' : 'passed', deadline };
  }
  if (defects.some(hasReport) && !defects.some(needsReport)) {
    return { type: 'allReported', deadline };
  }
  return deadline === null ? { type: 'unset' } : { type: 'running', deadline };
}

/** Returns the latest instant at which `event` can have happened. */
function getLatestTime({ date }: DefectEvent): Timestamp | null {
  return date === null ? null : endOfDay(parseIsoDate(date)).getTime();
}

/** `totalCount` leaves out the defects that were fixed or closed without a report. */
export function countTimelyReports(
  defects: DefectWithHistory[],
  deadline: Timestamp,
): { timelyCount: number; totalCount: number } {
  const isTimely = (event: DefectEvent): boolean => {
    const latestTime = getLatestTime(event);
    return latestTime !== null && !hasDeadlinePassed(deadline, latestTime);
  };
  return {
    timelyCount: defects.filter(({ history }) => history.filter(isReport).some(isTimely)).length,
    totalCount: defects.filter((defect) => hasReport(defect) || needsReport(defect)).length,
  };
}
