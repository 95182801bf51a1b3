import { compact } from 'es-toolkit/array/compact';
import { sumBy } from 'es-toolkit/math/sumBy';
import { printSizes } from '@/constants/print';
import { sortDefectsBySeverity } from '@/lib/defects/defect';
import { formatNoteExcerpt } from '@/lib/defects/defectText';
import type { Localizer } from '@/lib/i18n/localizer';
import { isolateDirection } from '@/lib/text';
import { packItems } from '../packItems';
import type { Report, ReportDefect } from '../report';
import { createBlock, type Block } from './block';
import { buildPin, buildRemark, buildSeverityTag } from './elements';
import { html, type Html, type HtmlValue } from './html';
import { estimateTextHeight } from './pagination';

const COLUMNS = ['number', 'description', 'severity', 'answer', 'repairDueOn'] as const;
const EMPTY_CELL = '–';

/** In a longer table a note gets only the rest of its line, so that more rows fit on page one. */
const MAX_ROWS_WITH_WRAPPED_NOTES = 8;

const DESCRIPTION_LINE_LENGTH = 60;
/** In points: the column titles and the line that announces the continuation. */
const TABLE_FRAME_HEIGHT = 36;
/** In points, for a subheading. */
const HEADING_HEIGHT = 32;

interface TableRow {
  defect: ReportDefect;
  excerpt: string;
  wrapsNote: boolean;
  remarks: string[];
  /** Set on the first defect that is not open. */
  heading: string | null;
}

/** The open defects come first, the worst on top. */
function listRows({ defects }: Report, { t }: Localizer): TableRow[] {
  const openDefects = sortDefectsBySeverity(defects.filter(({ state }) => state === 'open'));
  const otherDefects = defects.filter(({ state }) => state !== 'open');
  return [...openDefects, ...otherDefects].map((defect) => ({
    defect,
    excerpt: isolateDirection(formatNoteExcerpt(defect.note)),
    wrapsNote: defect.isDescribedByNote || defects.length <= MAX_ROWS_WITH_WRAPPED_NOTES,
    remarks: compact([defect.isRecordedLate && defect.history[0]?.text, defect.stateChange]),
    heading: defect === otherDefects[0] ? t('report.noLongerOpen') : null,
  }));
}

function estimateRowHeight({ defect, excerpt, wrapsNote, remarks, heading }: TableRow): number {
  const description = wrapsNote ? `${defect.title} ${excerpt}` : defect.title;
  const padding = printSizes.tableRow - printSizes.line;
  const textHeight = estimateTextHeight([description, ...remarks], DESCRIPTION_LINE_LENGTH);
  return textHeight + padding + (heading ? HEADING_HEIGHT : 0);
}

function buildCells(cells: HtmlValue[], className = ''): Html {
  const content = cells.map((cell) => html`<div>${cell ?? EMPTY_CELL}</div>`);
  return html`<div class="row defect-row ${className}">${content}</div>`;
}

function buildRow(row: TableRow, { t, formatDate }: Localizer): Html {
  const { defect, excerpt, wrapsNote, remarks, heading } = row;
  const { title, dealerAnswer, repairDueOn } = defect;
  const description = html`
    <p class="${wrapsNote ? '' : 'single-line'}">
      <span>${title}</span> <i class="soft">${excerpt}</i>
    </p>
    ${remarks.map(buildRemark)}
  `;
  const cells = buildCells([
    buildPin(defect),
    description,
    buildSeverityTag(defect, t),
    dealerAnswer && t(`defects.dealerAnswers.${dealerAnswer}`),
    repairDueOn && formatDate(repairDueOn),
  ]);
  return html`${heading && html`<h3>${heading}</h3>`}${cells}`;
}

/** Returns the height in points of the table on one page. */
export function estimateTableHeight(report: Report, localizer: Localizer): number {
  return TABLE_FRAME_HEIGHT + sumBy(listRows(report, localizer), estimateRowHeight);
}

/**
 * Each row is a block, because WebKit splits the rows of a real table across pages. Both heights
 * are in points: that of a page's content area, and that of what precedes the table on page one.
 */
export function buildDefectTable(
  report: Report,
  localizer: Localizer,
  { pageHeight, usedHeight }: { pageHeight: number; usedHeight: number },
): Block[] {
  const { t } = localizer;
  const titles = COLUMNS.map((column) => t(`report.pdf.columns.${column}`));
  const continuedHeading = t('report.pdf.continued', { title: t('report.pdf.defectTable') });
  const pages = packItems(
    listRows(report, localizer),
    estimateRowHeight,
    (pageIndex) =>
      pageHeight - TABLE_FRAME_HEIGHT - (pageIndex === 0 ? usedHeight : HEADING_HEIGHT),
  );

  return pages.flatMap((rows, pageIndex) =>
    rows.map((row) => {
      const isFirstRow = row === rows[0];
      const startsPage = isFirstRow && pageIndex > 0;
      const endsPage = row === rows.at(-1) && pageIndex < pages.length - 1;
      const content = [
        startsPage && html`<h3>${continuedHeading}</h3>`,
        isFirstRow && buildCells(titles, 'detail'),
        buildRow(row, localizer),
        endsPage && html`<p class="detail strong table-end">${t('report.pdf.tableContinues')}</p>`,
      ];
      return { ...createBlock(html`${content}`), className: startsPage ? 'new-page' : '' };
    }),
  );
}
