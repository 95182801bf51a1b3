import { compact } from 'es-toolkit/array/compact';
import { countBy } from 'es-toolkit/array/countBy';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { formatDefectTitle, formatFailedCheck } from '@/lib/defects/defectText';
import { formatDefectEvent, formatRecording, formatStateChanges } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';
import { reportPhotoSchema, type ReportDefect, type ReportPhoto } from '../report';
import { formatDealerAnswer } from '../reportText';

const TALLY_ORDER = ['willFix', 'acknowledged', 'disputed', 'unanswered'] as const;

/** Returns a phrase such as "no open defects" or "2 of 20 open defects". */
export function formatOpenCount(defects: Defect[], allDefects: Defect[], t: TFunction): string {
  const listedCount = defects.filter(isOpenDefect).length;
  const count = allDefects.filter(isOpenDefect).length;
  return listedCount < count
    ? t('report.someOpenDefects', { listedCount, count })
    : t('report.openDefectCount', { count });
}

/** Adds the dealer's answers to `openCount`, if there are any. */
export function formatDefectTally(openCount: string, defects: Defect[], t: TFunction): string {
  const openDefects = defects.filter(isOpenDefect);
  if (openDefects.every(({ dealerAnswer }) => dealerAnswer === null)) return upperFirst(openCount);

  const counts = countBy(openDefects, ({ dealerAnswer }) => dealerAnswer ?? 'unanswered');
  const answers = TALLY_ORDER.filter((answer) => answer in counts).map((answer) =>
    t(`report.answerCounts.${answer}`, { count: counts[answer] }),
  );
  return `${openCount}: ${answers.join(', ')}`;
}

/** Each answer follows the event that opened its occurrence, so that a promise precedes its repair. */
function composeHistory(defect: Defect, localizer: Localizer): ReportDefect['history'] {
  const { t } = localizer;

  function formatAnswerAfter(eventIndex: number): string | null {
    const nextReturn = defect.history.slice(eventIndex + 1).find(({ type }) => type === 'cameBack');
    const answerSource = nextReturn ? nextReturn.previousAnswer : defect;
    const answer = answerSource && formatDealerAnswer(answerSource, localizer);
    return answer ? t(nextReturn ? 'report.earlierAnswer' : 'report.answer', { answer }) : null;
  }

  return defect.history.flatMap((event, eventIndex) => {
    const { type, note } = event;
    const text =
      type === 'recorded'
        ? formatRecording(defect, localizer)
        : formatDefectEvent(event, localizer);
    const answer = (type === 'recorded' || type === 'cameBack') && formatAnswerAfter(eventIndex);
    return compact([{ text, note }, answer && { text: answer, note: '' }]);
  });
}

/** Drops the ids and the other columns that a report does not need. */
export function composePhotos(photos: ReportPhoto[]): ReportPhoto[] {
  return v.parse(v.array(reportPhotoSchema), photos);
}

export function composeDefect(defect: Defect, localizer: Localizer): ReportDefect {
  const { number, state, check, kind, note, location, severity, dealerAnswer, repairDueOn } =
    defect;
  return {
    number,
    state,
    title: formatDefectTitle(defect, localizer),
    isDamageEntry: check === null,
    failedCheck: formatFailedCheck(defect, localizer),
    isDescribedByNote: check === null && kind === null,
    note,
    location,
    isOnMap: true,
    severity,
    dealerAnswer,
    repairDueOn,
    stateChange: formatStateChanges(defect, localizer),
    isRecordedLate: defect.isRecordedAfterHandover,
    history: composeHistory(defect, localizer),
    photos: composePhotos(defect.photos),
  };
}
