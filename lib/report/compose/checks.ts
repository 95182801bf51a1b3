import { compact } from 'es-toolkit/array/compact';
import { uniq } from 'es-toolkit/array/uniq';
import type { TFunction } from 'i18next';
import { groupChecksBySection } from '@/lib/checks/sections';
import {
  CHECK_STATES,
  countChecks,
  formatUncheckedReason,
  getCheckState,
} from '@/lib/checks/status';
import { findReasonAtHandover } from '@/lib/checks/uncheckedReason';
import { findContradictingDefects } from '@/lib/defects/contradictions';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import { formatStateChanges } from '@/lib/defects/historyText';
import type { Localizer } from '@/lib/i18n/localizer';
import { isVinCheck } from '@/lib/templates/builtInChecks';
import { formatContradictedPass } from '@/lib/templates/qualifiedPass';
import { isolateDirection } from '@/lib/text';
import type { Report, ReportCheck, ReportSummary } from '../report';
import type { ReportedCheck, ReportedInspection, ReportSource } from '../reportContent';
import { composePhotos } from './defects';

/** Returns a line such as "48 checks: 15 Pass, 0 Fail, 0 N/A, 33 Not checked". */
export function formatCheckTally(checks: ReportedCheck[], t: TFunction): string {
  const counts = countChecks(checks);
  const results = CHECK_STATES.map(
    (state) => `${counts[state]} ${t(`report.checkStates.${state}`)}`,
  );
  return `${t('report.checkCount', { count: counts.total })}: ${results.join(', ')}`;
}

function formatObstacle(
  check: ReportedCheck,
  inspection: ReportedInspection,
  t: TFunction,
): string | null {
  const reason = findReasonAtHandover(check, inspection);
  if (!reason) return null;
  if (check.status === null) return formatUncheckedReason(reason, t);
  return t(inspection.handover ? 'report.uncheckedAtHandover' : 'report.uncheckedAtPickup', {
    reason: t(`checks.uncheckedReasons.${reason}`),
  });
}

export function composeUncheckedGroups(
  { inspection, checks }: ReportSource,
  { t, language }: Localizer,
): ReportSummary['uncheckedGroups'] {
  const obstacles = new Map(checks.map((check) => [check, formatObstacle(check, inspection, t)]));
  const sections = groupChecksBySection(checks);

  return uniq(compact([...obstacles.values()])).map((title) => {
    const affectedSections = sections.flatMap((section) => {
      const affectedCount = section.checks.filter((check) => obstacles.get(check) === title).length;
      if (affectedCount === 0) return [];
      const count = section.checks.length;
      const share =
        affectedCount < count
          ? t('report.checkShare', { affectedCount, total: count })
          : t('report.checkCount', { count });
      return `${isolateDirection(section.title[language])} (${share})`;
    });
    return { title, sections: affectedSections.join(', ') };
  });
}

/** Returns null unless the check is passed although other findings contradict it. */
function formatQualifiedPass(
  check: ReportedCheck,
  hasVinMismatch: boolean,
  defects: Defect[],
  t: TFunction,
): string | null {
  if (check.status !== 'pass') return null;
  if (hasVinMismatch) return t('report.passDespiteVinMismatch');
  const contradictions = findContradictingDefects(check.key, defects);
  return contradictions.length > 0 ? formatContradictedPass(check.key, contradictions, t) : null;
}

function composeCheck(
  check: ReportedCheck,
  { inspection, defects }: ReportSource,
  localizer: Localizer,
): ReportCheck {
  const { t, language, formatDateTime } = localizer;
  const state = getCheckState(check);
  const defect = defects.find((candidate) => candidate.check?.id === check.id);
  const hasVinMismatch = inspection.vinComparison === 'mismatch' && isVinCheck(check);
  const qualifiedPass = formatQualifiedPass(check, hasVinMismatch, defects, t);
  const resultAfterFailure =
    defect && !isOpenDefect(defect)
      ? [
          t('report.failedAt', { time: formatDateTime(defect.recordedAt) }),
          formatStateChanges(defect, localizer),
          t('report.resultNow', { result: qualifiedPass ?? t(`report.checkStates.${state}`) }),
        ].join(' · ')
      : null;

  return {
    text: check.text[language],
    state,
    qualifiedResult: resultAfterFailure ?? qualifiedPass,
    remarks: compact([
      hasVinMismatch && state !== 'pass' && t('vin.mismatchWarning'),
      formatObstacle(check, inspection, t),
    ]),
    defectNumber: defect?.number ?? null,
    note: defect ? '' : check.note,
    photos: defect ? [] : composePhotos(check.photos),
  };
}

export function composeSections(source: ReportSource, localizer: Localizer): Report['sections'] {
  return groupChecksBySection(source.checks).map(({ title, checks }) => ({
    title: title[localizer.language],
    checks: checks.map((check) => composeCheck(check, source, localizer)),
  }));
}
