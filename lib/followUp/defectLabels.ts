import { compact } from 'es-toolkit/array/compact';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle } from '@/lib/defects/defectText';
import { formatDefectEvent } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';

/** Returns a label such as "Defect 2 – Left rear door · Dent". A title can contain a colon. */
export function formatNumberedTitle(defect: Defect, localizer: Localizer): string {
  const numberLabel = localizer.t('defects.numbered', { number: defect.number });
  return `${numberLabel} – ${formatDefectTitle(defect, localizer)}`;
}

/** Returns a label such as "Reported Mar 10, 2027 · Promised by Mar 19, 2027". */
export function formatDefectProgress(defect: Defect, localizer: Localizer): string {
  const { t, formatDate } = localizer;
  const { reportedOn, dealerAnswer, repairDueOn } = defect;
  return compact([
    reportedOn
      ? formatDefectEvent({ type: 'reported', date: reportedOn, note: '' }, localizer)
      : t('followUp.timeline.pending.reported'),
    repairDueOn
      ? t('followUp.timeline.promisedBy', { date: formatDate(repairDueOn) })
      : dealerAnswer && t(`defects.dealerAnswers.${dealerAnswer}`),
  ]).join(' · ');
}
