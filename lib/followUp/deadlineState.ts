import { endOfDay } from 'date-fns/endOfDay';
import { formatIsoDate, parseIsoDate, type Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import {
  getDeadline,
  hasDeadlinePassed,
  isDeadlineEstimated,
  type DeadlineInput,
} from './deadline';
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
  inspection: DeadlineInput,
  defects: DefectWithHistory[],
  now: Timestamp,
): DeadlineState {
  if (!inspection.handover) return { type: 'unset' };

  const deadline = getDeadline(inspection);
  if (deadline !== null && hasDeadlinePassed(deadline, now)) {
    return { type: isDeadlineEstimated(inspection) ? 'mayHavePassed' : 'passed', deadline };
  }
  if (defects.some(hasReport) && !defects.some(needsReport)) {
    return { type: 'allReported', deadline };
  }
  return deadline === null ? { type: 'unset' } : { type: 'running', deadline };
}

/** A report has only a day, so on the deadline's own day the time at which it was marked decides. */
function isTimelyReport(event: DefectEvent, deadline: Timestamp): boolean {
  const { date, markedAt } = event;
  if (!isReport(event) || date === null) return false;
  const isMarkedOnDate = markedAt !== undefined && formatIsoDate(markedAt) === date;
  const latestTime = isMarkedOnDate ? markedAt : endOfDay(parseIsoDate(date)).getTime();
  return !hasDeadlinePassed(deadline, latestTime);
}

/** `totalCount` leaves out the defects that were fixed or closed without a report. */
export function countTimelyReports(
  defects: DefectWithHistory[],
  deadline: Timestamp,
): { timelyCount: number; totalCount: number } {
  const timelyDefects = defects.filter(({ history }) =>
    history.some((event) => isTimelyReport(event, deadline)),
  );
  return {
    timelyCount: timelyDefects.length,
    totalCount: defects.filter((defect) => hasReport(defect) || needsReport(defect)).length,
  };
}
