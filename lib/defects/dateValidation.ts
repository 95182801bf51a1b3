// Each function judges the one calendar day that the user is entering, and returns the reason for
// refusing it, or null. Stored dates are never validated again.
import type { IsoDate } from '@/lib/dates';
import type { Localizer } from '@/lib/i18n/localizer';
import type { DefectEvent } from './history';
import { formatDefectEvent } from './historyText';

/** A report does not limit other dates: a defect can be fixed before it is reported in writing. */
const changesState = ({ type }: DefectEvent): boolean => type !== 'reported';

export function findEventDateError(
  history: DefectEvent[],
  eventIndex: number,
  date: IsoDate,
  today: IsoDate,
  localizer: Localizer,
): string | null {
  const { t } = localizer;
  if (date > today) return t('history.errors.future');

  const earlierEvent = history
    .slice(0, eventIndex)
    .findLast((event) => changesState(event) && event.date !== null && event.date > date);
  if (earlierEvent) {
    return t('history.errors.tooEarly', { event: formatDefectEvent(earlierEvent, localizer) });
  }

  if (history[eventIndex]?.type === 'reported') return null;
  const laterEvent = history
    .slice(eventIndex + 1)
    .find((event) => changesState(event) && event.date !== null && event.date < date);
  if (!laterEvent) return null;
  return t('history.errors.tooLate', { event: formatDefectEvent(laterEvent, localizer) });
}

export function findRepairDueDateError(
  repairDueOn: IsoDate,
  pickupDate: IsoDate,
  { t, formatDate }: Localizer,
): string | null {
  if (repairDueOn >= pickupDate) return null;
  return t('history.errors.beforePickup', { date: formatDate(pickupDate) });
}
