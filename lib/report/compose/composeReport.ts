import { compact } from 'es-toolkit/array/compact';
import { countChecks } from '@/lib/checks/status';
import { getTimeZone } from '@/lib/dates';
import { createLocalizer, type Localizer } from '@/lib/i18n/localizer';
import { REPORT_FORMAT, type Report, type ReportOptions } from '../report';
import { countPhotos, type ReportSource } from '../reportContent';
import { composeSections } from './checks';
import { composeDefect, formatDefectTally, formatOpenCount } from './defects';
import { composeSummary } from './summary';

function formatConfirmation(
  { inspection, checks }: ReportSource,
  openDefectCount: string,
  { t }: Localizer,
): string {
  const { open, total } = countChecks(checks);
  const findings = compact([
    openDefectCount,
    open > 0 && t('report.confirmation.uncheckedCount', { open, total }),
    inspection.vinComparison === 'mismatch' && t('report.confirmation.vinMismatch'),
  ]);
  return t('report.confirmation.sentence', { findings: findings.join(', ') });
}

/** Decides and words everything that a report states. */
export function composeReport(
  source: ReportSource,
  { language, region, includePhotos, isDefectsOnly = false, defectIds }: ReportOptions,
): Report {
  // The handover's zone keeps its time on the pickup date, wherever the phone is now.
  const timeZone = source.inspection.handover?.timeZone ?? getTimeZone();
  const localizer = createLocalizer(language, region, timeZone);
  const { t } = localizer;
  const defects = source.defects.filter(({ id }) => defectIds?.includes(id) ?? true);
  const openDefectCount = formatOpenCount(defects, source.defects, t);
  const applyPhotoSwitch = <Owner>(owner: Owner): Owner =>
    includePhotos ? owner : { ...owner, photos: [] };

  return {
    format: REPORT_FORMAT,
    language,
    region,
    timeZone,
    createdAt: Date.now(),
    includePhotos,
    isDefectsOnly,
    summary: composeSummary(source, localizer, {
      defectTally: formatDefectTally(openDefectCount, defects, t),
      omittedPhotoCount: includePhotos ? 0 : countPhotos({ ...source, defects }, isDefectsOnly),
    }),
    defects: defects.map((defect) => composeDefect(applyPhotoSwitch(defect), localizer)),
    sections: isDefectsOnly
      ? []
      : composeSections({ ...source, checks: source.checks.map(applyPhotoSwitch) }, localizer),
    confirmation: formatConfirmation(source, openDefectCount, localizer),
    legalText: [
      t('legal.disclaimer.text'),
      t('legal.nonAffiliation.text'),
      t('report.pdf.conventions', { timeZone }),
    ].join(' '),
    signatures: null,
  };
}
