import { addDays } from 'date-fns/addDays';
import { addHours } from 'date-fns/addHours';
import { minutesInDay, minutesInHour } from 'date-fns/constants';
import { differenceInMinutes } from 'date-fns/differenceInMinutes';
import { endOfDay } from 'date-fns/endOfDay';
import { startOfMinute } from 'date-fns/startOfMinute';
import type { TFunction } from 'i18next';
import { parseIsoDate, type Timestamp } from '@/lib/dates';
import type { Handover } from '@/lib/inspections/handover';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { fromHandoverZone, toHandoverZone } from './handoverTime';

export type AcceptedInspection = Inspection & { handover: Handover };
export type DeadlineInput = Pick<Inspection, 'handover' | 'reportingWindow'>;

export function isAccepted(inspection: Inspection): inspection is AcceptedInspection {
  return inspection.handover !== null;
}

/**
 * Returns null without a handover or a window. Hours are elapsed time. Days are calendar days in
 * the handover's time zone, so they end at its clock time even across a daylight-saving change.
 */
export function getDeadline({ handover, reportingWindow }: DeadlineInput): Timestamp | null {
  if (!handover || !reportingWindow) return null;

  const zonedTime = toHandoverZone(handover.at, handover);
  switch (reportingWindow.type) {
    case '24hours':
      return addHours(handover.at, 24).getTime();
    case '3days':
      return fromHandoverZone(addDays(zonedTime, 3), handover);
    case '7days':
      return fromHandoverZone(addDays(zonedTime, 7), handover);
    case 'date':
      return fromHandoverZone(endOfDay(parseIsoDate(reportingWindow.lastDay)), handover);
  }
}

/** A last day does not depend on the handover. */
export function isDeadlineEstimated({ handover, reportingWindow }: DeadlineInput): boolean {
  return handover !== null && handover.isEstimate && reportingWindow?.type !== 'date';
}

/** A deadline is displayed without seconds, so it includes the whole of its last minute. */
export function hasDeadlinePassed(deadline: Timestamp, now: Timestamp): boolean {
  return startOfMinute(now).getTime() > deadline;
}

/** Returns a label such as "2 days 5 hours left", rounded down. Minutes appear on the last day. */
export function formatTimeLeft(deadline: Timestamp, now: Timestamp, t: TFunction): string {
  const totalMinutes = differenceInMinutes(deadline, now);
  if (totalMinutes < 1) return t('followUp.timeLeft.lastMinute');

  const days = Math.floor(totalMinutes / minutesInDay);
  const hours = Math.floor((totalMinutes % minutesInDay) / minutesInHour);
  const minutes = days > 0 ? 0 : totalMinutes % minutesInHour;
  const parts = [
    days > 0 && t('followUp.timeLeft.days', { count: days }),
    hours > 0 && t('followUp.timeLeft.hours', { count: hours }),
    minutes > 0 && t('followUp.timeLeft.minutes', { count: minutes }),
  ];
  return t('followUp.timeLeft.label', { duration: parts.filter(Boolean).join(' ') });
}
