import type { Localizer } from '@/lib/i18n/localizer';
import type { Decision } from '@/lib/inspections/decision';
import { isolateDirection } from '@/lib/text';
import { getPageLayout } from '../pdf/pageLayout';
import type { Report, ReportSummary } from '../report';
import { formatOutcome } from '../reportText';
import { createBlock, type Block } from './block';
import { buildDefectTable } from './defectTable';
import {
  buildCallout,
  buildDetail,
  buildStatus,
  buildUserText,
  type StatusStyle,
} from './elements';
import { buildHeaderBlock } from './header';
import { html } from './html';
import { buildOverview } from './overview';
import { estimateAlertHeight, estimateTextHeight, type SizedHtml } from './pagination';
import { buildSignatureBlock } from './signatures';

const DECISION_STYLES: Record<Decision | 'none', StatusStyle> = {
  accept: { symbol: 'tick', tone: 'pass' },
  accept_conditions: { symbol: 'exclamation', tone: 'minor' },
  refuse: { symbol: 'cross', tone: 'fail' },
  none: { symbol: 'circle', tone: 'skip' },
};

/** In characters. */
const LINE_LENGTHS = { title: 42, tally: 64, decisionText: 75, notice: 105 };
/** In points: the header and the outcome with one line each, and a further line of either. */
const HEIGHTS = { header: 54, outcome: 58, headingLine: 20 };

/** A longer decision text follows the defect table, instead of pushing it off page one. */
function isShortText(text: string): boolean {
  return text.length <= 2 * LINE_LENGTHS.decisionText && !text.trim().includes('\n');
}

function buildOutcome(summary: ReportSummary, { t, formatDateTime }: Localizer): SizedHtml {
  const { decision, decidedAt, decisionText, defectTally } = summary;
  const style = DECISION_STYLES[decision ?? 'none'];
  const time = decidedAt === null ? null : `${t('decision.title')} · ${formatDateTime(decidedAt)}`;
  const fullText = decisionText?.text ?? '';
  const text = isShortText(fullText) ? isolateDirection(fullText) : t('report.pdf.seeBelow');

  const textLine =
    decisionText &&
    html`<p><b>${decisionText.label}</b> <span class="inline-text">${text}</span></p>`;
  const content = buildCallout(style.tone, [
    html`<div class="decision">
      <div>
        <p class="outcome">${buildStatus(style, formatOutcome(decision, t))}</p>
        ${textLine}
      </div>
      ${buildDetail(time)}
    </div>`,
    html`<p class="outcome tally">${defectTally}</p>`,
  ]);
  const estimatedHeight =
    HEIGHTS.outcome +
    Math.floor(defectTally.length / LINE_LENGTHS.tally) * HEIGHTS.headingLine +
    estimateTextHeight([text], LINE_LENGTHS.decisionText);
  return { content, estimatedHeight };
}

function buildLongDecisionText({ decisionText }: ReportSummary): Block[] {
  if (!decisionText || isShortText(decisionText.text)) return [];
  const content = html`<h3>${decisionText.label}</h3>
    ${buildUserText(decisionText.text)}`;
  return [createBlock(content)];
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
  const { height, margins } = getPageLayout(report.region);
  const outcome = buildOutcome(summary, localizer);
  const overview = buildOverview(report, localizer.t);
  const headerHeight =
    HEIGHTS.header +
    Math.floor(summary.vehicleLabel.length / LINE_LENGTHS.title) * HEIGHTS.headingLine +
    estimateAlertHeight(notices, LINE_LENGTHS.notice);

  return [
    buildHeaderBlock(report, localizer, notices),
    createBlock(html`${outcome.content}${overview.content}`),
    ...buildDefectTable(report, localizer, {
      pageHeight: height - margins.top - margins.bottom,
      usedHeight: headerHeight + outcome.estimatedHeight + overview.estimatedHeight,
    }),
    ...buildLongDecisionText(summary),
    ...buildUncheckedList(summary),
    buildSignatureBlock(report, localizer),
  ];
}
