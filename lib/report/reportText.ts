// Wording that the PDF and the screens share.
import { compact } from 'es-toolkit/array/compact';
import type { TFunction } from 'i18next';
import type { Defect } from '@/lib/defects/defect';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Decision } from '@/lib/inspections/decision';
import { formatVinWarnings } from '@/lib/vin/vin';
import type { ReportedInspection } from './reportContent';

/** Returns the mismatch with the car, if any, and then the warnings about the number itself. */
export function listVinProblems(
  { vin, vinComparison }: ReportedInspection,
  t: TFunction,
): string[] {
  return compact([
    vinComparison === 'mismatch' && t('vin.mismatchWarning'),
    ...formatVinWarnings(vin ?? '', t),
  ]);
}

export function formatOutcome(decision: Decision | null, t: TFunction): string {
  return t(decision ? `decision.outcomes.${decision}` : 'report.noDecision');
}

export function formatDealerAnswer(
  { dealerAnswer, repairDueOn }: Pick<Defect, 'dealerAnswer' | 'repairDueOn'>,
  { t, formatDate }: Localizer,
): string | null {
  if (dealerAnswer === 'willFix' && repairDueOn) {
    return t('report.pdf.willFixBy', { date: formatDate(repairDueOn) });
  }
  return dealerAnswer && t(`defects.dealerAnswers.${dealerAnswer}`);
}
