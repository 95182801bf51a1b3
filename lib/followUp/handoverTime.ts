import { endOfMinute } from 'date-fns/endOfMinute';
import { fromZonedTime } from 'date-fns-tz/fromZonedTime';
import { toZonedTime } from 'date-fns-tz/toZonedTime';
import { formatIsoDate, getTimeZone, type IsoDate, type Timestamp } from '@/lib/dates';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Handover } from '@/lib/inspections/handover';
import type { ReportingWindow } from './reportingWindow';

/** Returns a Date whose local fields show `instant` in the time zone of `handover`. */
export function toHandoverZone(instant: Timestamp, handover: Handover): Date {
  return toZonedTime(instant, handover.timeZone ?? getTimeZone());
}

/** The inverse of `toHandoverZone`. */
export function fromHandoverZone(zonedTime: Date, handover: Handover): Timestamp {
  return fromZonedTime(zonedTime, handover.timeZone ?? getTimeZone()).getTime();
}

export function getHandoverDay(handover: Handover): IsoDate {
  return formatIsoDate(toHandoverZone(handover.at, handover));
}

/** Names the time zone if its clocks differ from the device's, as in "Mar 10, 2027, 5:00 PM PST". */
export function formatHandoverTime(handover: Handover, localizer: Localizer): string {
  const { at, timeZone } = handover;
  if (!timeZone || toHandoverZone(at, handover).getTime() === at) {
    return localizer.formatDateTime(at);
  }
  const time = new Date(at).toLocaleTimeString(localizer.locale, {
    hour: 'numeric',
    minute: '2-digit',
    timeZone,
    timeZoneName: 'short',
  });
  return `${localizer.formatDate(getHandoverDay(handover))}, ${time}`;
}

/** Stores the end of the entered minute, so that nothing recorded within it counts as late. */
export function setHandoverTime(handover: Handover, zonedTime: Date, now: Timestamp): Handover {
  return {
    at: Math.min(fromHandoverZone(endOfMinute(zonedTime), handover), now),
    timeZone: handover.timeZone ?? getTimeZone(),
    isEstimate: false,
  };
}

export function confirmHandover(estimate: Handover, now: Timestamp): Handover {
  return setHandoverTime(estimate, toHandoverZone(estimate.at, estimate), now);
}

/** Ignores the clock time, which belongs to another field. */
export function findHandoverDateError(
  zonedTime: Date,
  zonedNow: Date,
  reportingWindow: ReportingWindow | null,
  { t, formatDate }: Localizer,
): string | null {
  const day = formatIsoDate(zonedTime);
  if (day > formatIsoDate(zonedNow)) return t('history.errors.future');
  if (reportingWindow?.type !== 'date' || day <= reportingWindow.lastDay) return null;
  return t('handover.errors.afterLastDay', { date: formatDate(reportingWindow.lastDay) });
}

export function findLastDayError(
  lastDay: IsoDate,
  handoverDay: IsoDate,
  { t, formatDate }: Localizer,
): string | null {
  if (lastDay >= handoverDay) return null;
  return t('handover.errors.beforeHandover', { date: formatDate(handoverDay) });
}
