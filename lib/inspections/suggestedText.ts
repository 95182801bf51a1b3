import { compact } from 'es-toolkit/array/compact';
import { groupBy } from 'es-toolkit/array/groupBy';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle } from '@/lib/defects/defectText';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatNumberRanges } from '@/lib/text';

/** More defects are named by their numbers alone. The report describes each of them. */
const MAX_TITLED_DEFECTS = 5;

interface DecisionGrounds {
  decision: 'accept_conditions' | 'refuse';
  openDefects: Defect[];
  hasVinMismatch: boolean;
}

function formatAnswer({ dealerAnswer, repairDueOn }: Defect, { t, formatDate }: Localizer): string {
  if (repairDueOn)
    return t('decision.suggestion.answers.willFixBy', { date: formatDate(repairDueOn) });
  return dealerAnswer ? t(`decision.suggestion.answers.${dealerAnswer}`) : '';
}

function listDefectLines(defects: Defect[], localizer: Localizer): string[] {
  const { t } = localizer;
  const addAnswer = (text: string, answer: string): string =>
    answer ? `${text} (${answer})` : text;

  if (defects.length <= MAX_TITLED_DEFECTS) {
    return defects.map((defect) => {
      const label = t('defects.numbered', { number: defect.number });
      return addAnswer(
        `${label}: ${formatDefectTitle(defect, localizer)}`,
        formatAnswer(defect, localizer),
      );
    });
  }
  const defectsByAnswer = groupBy(defects, (defect) => formatAnswer(defect, localizer));
  return Object.entries(defectsByAnswer).map(([answer, group]) => {
    const numbers = formatNumberRanges(group.map(({ number }) => number));
    return addAnswer(t('decision.suggestion.numbers', { numbers, count: group.length }), answer);
  });
}

/** Returns the conditions or the reason in the buyer's voice, or an empty string without grounds. */
export function buildSuggestedText(
  { decision, openDefects, hasVinMismatch }: DecisionGrounds,
  localizer: Localizer,
): string {
  const { t } = localizer;
  return compact([
    hasVinMismatch && t('vin.mismatchWarning'),
    openDefects.length > 0 && t(`decision.suggestion.${decision}`, { count: openDefects.length }),
    ...listDefectLines(openDefects, localizer),
  ]).join('\n');
}
