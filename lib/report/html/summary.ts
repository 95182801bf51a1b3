import { compact } from 'es-toolkit/array/compact';
import { CHECK_STATES, countChecks } from '@/lib/checks/status';
import { isOpenDefect } from '@/lib/defects/defect';
import type { Localizer } from '@/lib/i18n/localizer';
import { requiresDecisionText, type Decision } from '@/lib/inspections/decision';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { listReportPhotos, type Report } from '../reportContent';
import { formatOutcome, listVehicleFacts, listVinProblems } from '../reportText';
import { createBlock, type Block } from './block';
import { buildCarMap } from './carMap';
import {
  buildCallout,
  buildCheckStatus,
  buildDetail,
  buildStatus,
  buildUserText,
  buildWarning,
  type StatusStyle,
} from './elements';
import { html, type Html } from './html';

const DECISION_STYLES: Record<Decision | 'none', StatusStyle> = {
  accept: { symbol: 'tick', tone: 'pass' },
  accept_conditions: { symbol: 'exclamation', tone: 'minor' },
  refuse: { symbol: 'cross', tone: 'fail' },
  none: { symbol: 'circle', tone: 'skip' },
};

function buildFacts(inspection: Inspection, localizer: Localizer): Html {
  const facts = listVehicleFacts(inspection, localizer).map(
    ({ label, value }) => html`
      <div>
        <dt class="detail">${label}</dt>
        <dd class="${value ? 'strong' : 'soft'}">${value ?? localizer.t('report.notRecorded')}</dd>
      </div>
    `,
  );
  return html`<dl>${facts}</dl>`;
}

function buildCounts({ checks }: Report, { t }: Localizer): Html {
  const counts = countChecks(checks);
  const cells = CHECK_STATES.map(
    (state) => html`<div><b>${counts[state]}</b> ${buildCheckStatus(state, t)}</div>`,
  );
  return html`<div class="counts">${cells}</div>`;
}

/** What a reader needs in order to interpret the counts and this copy of the report. */
function listRemarks(report: Report, { t, formatDateTime }: Localizer): string[] {
  const { open, total } = countChecks(report.checks);
  const omittedPhotoCount = report.includePhotos ? 0 : listReportPhotos(report).length;
  return compact([
    report.inspection.vinComparison === 'match' && t('report.pdf.vinMatches'),
    open > 0 && t('report.pdf.openChecks', { count: open, total }),
    omittedPhotoCount > 0 && t('report.pdf.omittedPhotos', { count: omittedPhotoCount }),
    ...report.signingTimes.map((signedAt) =>
      t('report.pdf.earlierSignedCopy', { time: formatDateTime(signedAt) }),
    ),
  ]);
}

function buildDecision(
  { decision, decisionText, decidedAt, handover }: Inspection,
  { t, formatDateTime }: Localizer,
): Html {
  const style = DECISION_STYLES[decision ?? 'none'];
  const label = compact([
    t('decision.title'),
    decidedAt && formatDateTime(decidedAt),
    handover?.isEstimate === false &&
      handover.at !== decidedAt &&
      t('report.pdf.handover', { time: formatDateTime(handover.at) }),
  ]).join(' · ');

  return buildCallout(style.tone, [
    buildDetail(label),
    html`<p class="outcome">${buildStatus(style, formatOutcome(decision, t))}</p>`,
    requiresDecisionText(decision) && [
      buildDetail(t(`decision.textLabels.${decision}`)),
      buildUserText(decisionText ?? ''),
    ],
  ]);
}

export function buildSummaryBlock(report: Report, localizer: Localizer): Block {
  const { inspection, defects } = report;
  const content = html`
    ${buildWarning(listVinProblems(inspection, localizer))}
    <div class="overview">
      <div>
        ${buildFacts(inspection, localizer)} ${buildCounts(report, localizer)}
        ${listRemarks(report, localizer).map(buildDetail)}
      </div>
      ${buildCarMap(defects.filter(isOpenDefect), localizer.t)}
    </div>
    ${buildDecision(inspection, localizer)}
  `;
  // A decision text of many lines must not move the whole summary to page two.
  return { ...createBlock(content), isBreakable: true };
}
