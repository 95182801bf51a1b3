import type { TFunction } from 'i18next';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Defect } from './defect';
import type { DefectEvent } from './history';

export function formatEventTitle({ type, isOnTheSpot }: DefectEvent, t: TFunction): string {
  return t(`history.events.${isOnTheSpot ? 'fixedOnTheSpot' : type}`);
}

/** Returns a label such as "Came back Apr 5, 2027". */
export function formatDefectEvent(event: DefectEvent, { t, formatDate }: Localizer): string {
  const title = formatEventTitle(event, t);
  return event.date ? t('history.datedEvent', { title, date: formatDate(event.date) }) : title;
}

/** Returns a label such as "Recorded after the handover · Mar 10, 2027, 10:20 AM". */
export function formatRecording(defect: Defect, { t, formatDateTime }: Localizer): string {
  const { isRecordedAfterHandover, recordedAt, earlierPhotoTakenAt } = defect;
  const parts = [
    t(isRecordedAfterHandover ? 'history.recordedAfterHandover' : 'history.events.recorded'),
    formatDateTime(recordedAt),
    earlierPhotoTakenAt !== null &&
      t('history.photoTakenEarlier', { time: formatDateTime(earlierPhotoTakenAt) }),
  ];
  return parts.filter(Boolean).join(' · ');
}

/** Returns a line such as "Fixed Feb 3, 2027 · Came back Feb 20, 2027", or null without such events. */
export function formatStateChanges({ history }: Defect, localizer: Localizer): string | null {
  const events = history.filter(({ type }) => type !== 'recorded' && type !== 'reported');
  return events.map((event) => formatDefectEvent(event, localizer)).join(' · ') || null;
}
