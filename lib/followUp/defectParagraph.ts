import { compact } from 'es-toolkit/array/compact';
import type { IsoDate } from '@/lib/dates';
import { isRepairOverdue, type Defect } from '@/lib/defects/defect';
import { formatFailedCheck } from '@/lib/defects/defectText';
import type { DefectEvent } from '@/lib/defects/history';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatNumberedTitle } from './defectLabels';

function formatReturns(history: DefectEvent[], { t, formatDate }: Localizer): string[] {
  return history.flatMap((event, index) => {
    if (event.type !== 'cameBack') return [];
    if (!event.date) return t('message.letter.cameBack');

    const date = formatDate(event.date);
    const previousEvent = history[index - 1];
    return previousEvent?.type === 'fixed' && previousEvent.date
      ? t('message.letter.fixedAndCameBack', { fixedDate: formatDate(previousEvent.date), date })
      : t('message.letter.cameBackOn', { date });
  });
}

/** A dispute is the dealer's to raise, so the buyer's letter omits it. */
function formatDealerAnswer(
  { dealerAnswer, repairDueOn }: Defect,
  { t, formatDate }: Localizer,
): string | null {
  if (dealerAnswer === 'acknowledged') return t('message.letter.acknowledged');
  if (dealerAnswer !== 'willFix') return null;
  return repairDueOn
    ? t('message.letter.promisedBy', { date: formatDate(repairDueOn) })
    : t('message.letter.promised');
}

/** A report dated today may be this very letter, so only an earlier one is returned. */
export function findEarlierReportDate({ reportedOn }: Defect, today: IsoDate): IsoDate | null {
  return reportedOn !== null && reportedOn < today ? reportedOn : null;
}

/** Returns a defect's title, note and history. The result has no empty line. */
export function formatDefectParagraph(
  defect: Defect,
  today: IsoDate,
  localizer: Localizer,
): string {
  const { t, formatDate } = localizer;
  const reportDate = findEarlierReportDate(defect, today);
  const noteLines = defect.note.split('\n').map((line) => line.trim());
  const sentences = compact([
    ...formatReturns(defect.history, localizer),
    reportDate && t('message.letter.reportedOn', { date: formatDate(reportDate) }),
    formatDealerAnswer(defect, localizer),
    isRepairOverdue(defect, today) && t('message.letter.overdue'),
  ]);
  return compact([
    formatNumberedTitle(defect, localizer),
    formatFailedCheck(defect, localizer),
    ...noteLines,
    sentences.join(' '),
  ]).join('\n');
}
