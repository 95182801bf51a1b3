import { compact } from 'es-toolkit/array/compact';
import { getDeadline } from '@/lib/followUp/deadline';
import { getEndReading } from '@/lib/followUp/distanceLimit';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatCarAppearance } from '@/lib/inspections/appearance';
import { requiresDecisionText } from '@/lib/inspections/decision';
import { isVinCheck } from '@/lib/templates/builtInChecks';
import type { ReportSummary } from '../report';
import type { ReportedInspection, ReportSource } from '../reportContent';
import { listVinProblems } from '../reportText';
import { composeUncheckedGroups, formatCheckTally } from './checks';

function listFacts(inspection: ReportedInspection, localizer: Localizer): ReportSummary['facts'] {
  const { t, language, formatDate, formatDateTime, formatDistance, formatNumber } = localizer;
  const { odometer, chargePercent, orderNumber, handover, refusedAt, refusedCar } = inspection;
  const chargeLevel =
    chargePercent === null ? null : t('common.percent', { value: formatNumber(chargePercent) });
  return compact([
    { label: t('vin.title'), value: inspection.vin },
    { label: t('vehicle.pickupDate'), value: formatDate(inspection.pickupDate) },
    { label: t('vehicle.location'), value: inspection.location },
    { label: t('checklist.title'), value: inspection.templateName[language] },
    { label: t('readings.odometer'), value: odometer && formatDistance(odometer) },
    { label: t('readings.chargeLevel'), value: chargeLevel },
    handover && {
      label: t(handover.isEstimate ? 'handover.estimatedTitle' : 'handover.title'),
      value: formatDateTime(handover.at),
    },
    refusedAt !== null && { label: t('report.facts.refusal'), value: formatDateTime(refusedAt) },
    orderNumber && { label: t('report.facts.orderNumber'), value: orderNumber },
    refusedCar && { label: t('report.facts.refusedVin'), value: refusedCar.vin },
  ]);
}

function formatTimeLimit(inspection: ReportedInspection, localizer: Localizer): string | null {
  const { t, formatDate, formatDateTime } = localizer;
  const { reportingWindow, handover } = inspection;
  if (!reportingWindow) return null;
  if (reportingWindow.type === 'date') {
    return t('report.terms.untilDate', { date: formatDate(reportingWindow.lastDay) });
  }
  const duration = t(`handover.window.types.${reportingWindow.type}`);
  const deadline = getDeadline(inspection);
  // An estimated handover proves no deadline.
  if (deadline === null || handover?.isEstimate) return duration;
  return t('report.terms.untilTime', { duration, time: formatDateTime(deadline) });
}

function formatDistanceLimit(
  { distanceLimit, odometer }: ReportedInspection,
  { t, formatDistance }: Localizer,
): string | null {
  if (!distanceLimit) return null;
  const distance = formatDistance(distanceLimit);
  if (!odometer) return distance;
  const reading = formatDistance(getEndReading(odometer, distanceLimit));
  return t('report.terms.untilReading', { distance, reading });
}

function formatReportingTerms(inspection: ReportedInspection, localizer: Localizer): string | null {
  const { t } = localizer;
  if (inspection.decision === 'refuse') return null;
  const time = formatTimeLimit(inspection, localizer);
  const distance = formatDistanceLimit(inspection, localizer);
  const limits =
    time && distance ? t('report.terms.either', { time, distance }) : (time ?? distance);
  return limits && t('report.terms.sentence', { limits });
}

export function composeSummary(
  source: ReportSource,
  localizer: Localizer,
  { defectTally, omittedPhotoCount }: { defectTally: string; omittedPhotoCount: number },
): ReportSummary {
  const { t, formatDateTime } = localizer;
  const { inspection, checks, signingTimes } = source;
  const { vehicleLabel, bodyStyle, colour, vin, pickupDate, decision, decidedAt } = inspection;
  const hasFailedVinCheck = checks.some((check) => check.status === 'fail' && isVinCheck(check));

  return {
    vehicleLabel,
    appearance: formatCarAppearance(bodyStyle, colour, t),
    vin,
    pickupDate,
    decision,
    decidedAt,
    decisionText: requiresDecisionText(decision)
      ? { label: t(`decision.textLabels.${decision}`), text: inspection.decisionText ?? '' }
      : null,
    defectTally,
    checkTally: formatCheckTally(checks, t),
    vinProblems: listVinProblems(inspection, t),
    facts: listFacts(inspection, localizer),
    reportingTerms: formatReportingTerms(inspection, localizer),
    remarks: compact([
      inspection.vinComparison === 'match' && !hasFailedVinCheck && t('report.pdf.vinMatches'),
      omittedPhotoCount > 0 && t('report.pdf.omittedPhotos', { count: omittedPhotoCount }),
      ...signingTimes.map((signedAt) =>
        t('report.pdf.earlierSignedCopy', { time: formatDateTime(signedAt) }),
      ),
    ]),
    uncheckedGroups: composeUncheckedGroups(source, localizer),
  };
}
