import { compact } from 'es-toolkit/array/compact';
import { printSizes } from '@/constants/print';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Decision } from '@/lib/inspections/decision';
import { getPageLayout } from '../pdf/pageLayout';
import type { Report, ReportSummary } from '../report';
import { formatOutcome } from '../reportText';
import { createBlock, type Block } from './block';
import { buildDefectTable, estimateTableHeight } from './defectTable';
import {
  buildCallout,
  buildDetail,
  buildStatus,
  buildUserText,
  type StatusStyle,
} from './elements';
import { buildHeaderBlock } from './header';
import { html, type Html } from './html';
import { buildOverview } from './overview';
import { estimateAlertHeight, estimateTextHeight } from './pagination';
import { buildSignatureBlock } from './signatures';

const DECISION_STYLES: Record<Decision | 'none', StatusStyle> = {
  accept: { symbol: 'tick', tone: 'pass' },
  accept_conditions: { symbol: 'exclamation', tone: 'minor' },
  refuse: { symbol: 'cross', tone: 'fail' },
  none: { symbol: 'circle', tone: 'skip' },
};

/** In characters. */
const LINE_LENGTHS = { title: 42, tally: 64, decisionText: 95, notice: 105 };
/** In points: the header and the outcome with one line each, and a further line of either. */
const HEIGHTS = { header: 54, outcome: 62, headingLine: 20 };
/** In points. A decision text of this height stands in the outcome, however long the table is. */
const SHORT_TEXT_HEIGHT = 2 * printSizes.line;

type DecisionText = NonNullable<ReportSummary['decisionText']>;

function estimateDecisionTextHeight(decisionText: DecisionText | null): number {
  if (!decisionText) return 0;
  const lines = `${decisionText.label} ${decisionText.text}`.split('\n');
  return estimateTextHeight(
    lines.map((line) => line || ' '),
    LINE_LENGTHS.decisionText,
  );
}

/** Returns the height in points of the header and of the outcome without its decision text. */
function estimateHeadingsHeight(
  { vehicleLabel, defectTally }: ReportSummary,
  notices: string[],
): number {
  const extraLineCount =
    Math.floor(vehicleLabel.length / LINE_LENGTHS.title) +
    Math.floor(defectTally.length / LINE_LENGTHS.tally);
  return (
    HEIGHTS.header +
    HEIGHTS.outcome +
    extraLineCount * HEIGHTS.headingLine +
    estimateAlertHeight(notices, LINE_LENGTHS.notice)
  );
}

function buildOutcome(
  { decision, decidedAt, defectTally }: ReportSummary,
  decisionText: DecisionText | null,
  { t, formatDateTime }: Localizer,
): Html {
  const style = DECISION_STYLES[decision ?? 'none'];
  const time = decidedAt === null ? null : `${t('decision.title')} · ${formatDateTime(decidedAt)}`;
  const textRow =
    decisionText &&
    html`<div class="decision-text">
      <b>${decisionText.label}</b> ${buildUserText(decisionText.text)}
    </div>`;
  return buildCallout(style.tone, [
    html`<div class="decision">
      <p class="outcome">${buildStatus(style, formatOutcome(decision, t))}</p>
      ${textRow} ${buildDetail(time)}
    </div>`,
    html`<p class="outcome tally">${defectTally}</p>`,
  ]);
}

function buildDecisionTextBlock({ label, text }: DecisionText): Block {
  return createBlock(
    html`<h3>${label}</h3>
      ${buildUserText(text)}`,
  );
}

function buildUncheckedList({ uncheckedGroups }: ReportSummary): Block[] {
  return uncheckedGroups.map(({ title, sections }) =>
    createBlock(
      html`<h3>${title}</h3>
        <p>${sections}</p>`,
    ),
  );
}

/** The pages that people sign: from the header to the signatures. */
export function buildSummaryBlocks(
  report: Report,
  localizer: Localizer,
  notices: string[],
): Block[] {
  const { summary } = report;
  const { decisionText } = summary;
  const { height, margins } = getPageLayout(report.region);
  const pageHeight = height - margins.top - margins.bottom;
  const overview = buildOverview(report, localizer.t);
  const fixedHeight = estimateHeadingsHeight(summary, notices) + overview.estimatedHeight;

  // A decision text that would push rows off page one follows the table.
  const freeHeight = pageHeight - fixedHeight - estimateTableHeight(report, localizer);
  const isTextBelow =
    decisionText !== null &&
    estimateDecisionTextHeight(decisionText) > Math.max(freeHeight, SHORT_TEXT_HEIGHT);
  const outcomeText = isTextBelow
    ? { ...decisionText, text: localizer.t('report.pdf.seeBelow') }
    : decisionText;
  const usedHeight = fixedHeight + estimateDecisionTextHeight(outcomeText);

  return compact([
    buildHeaderBlock(report, localizer, notices),
    createBlock(html`${buildOutcome(summary, outcomeText, localizer)}${overview.content}`),
    ...buildDefectTable(report, localizer, { pageHeight, usedHeight }),
    isTextBelow && buildDecisionTextBlock(decisionText),
    ...buildUncheckedList(summary),
    buildSignatureBlock(report, localizer),
  ]);
}
