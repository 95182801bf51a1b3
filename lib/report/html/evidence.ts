import { chunk } from 'es-toolkit/array/chunk';
import type { CheckState } from '@/lib/checks/status';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatPhotoTime } from '@/lib/photos/photoTime';
import { isolateDirection } from '@/lib/text';
import { packItems } from '../packItems';
import type { Report, ReportCheck, ReportDefect, ReportPhoto } from '../report';
import {
  attachHeading,
  createBlock,
  createChapter,
  type Block,
  type CaptionedPhoto,
} from './block';
import {
  buildDetail,
  buildRemark,
  buildSeverityTag,
  buildStatus,
  buildTag,
  buildUserText,
  getStateTone,
  type StatusStyle,
} from './elements';
import { html, type Html, type HtmlValue } from './html';

/** A check or a defect, with all its photos. */
interface Entry {
  content: Html;
  photos: CaptionedPhoto[];
}

const PHOTOS_PER_ROW = 2;

const CHECK_STYLES: Record<CheckState, StatusStyle> = {
  pass: { symbol: 'tick', tone: 'pass' },
  fail: { symbol: 'cross', tone: 'fail' },
  na: { symbol: 'dash', tone: 'skip' },
  open: { symbol: 'circle', tone: 'notice' },
};
const QUALIFIED_STYLE: StatusStyle = { symbol: 'exclamation', tone: 'minor' };

/** The text shares its block with the first row of photos. Each further row is a block. */
function buildEntryBlocks({ content, photos }: Entry): Block[] {
  const [firstRow = [], ...otherRows] = chunk(photos, PHOTOS_PER_ROW);
  return [
    { content, photos: firstRow },
    ...otherRows.map((row) => ({ content: html``, photos: row })),
  ];
}

function addCaptions(photos: ReportPhoto[], title: string, localizer: Localizer): CaptionedPhoto[] {
  return photos.map((photo) => ({
    ...photo,
    caption: html`<b>${title}</b> · ${formatPhotoTime(photo, localizer)}`,
  }));
}

function buildHistory({ history, isRecordedLate }: ReportDefect): HtmlValue {
  return history.map(({ text, note }, index) => [
    index === 0 && isRecordedLate ? buildRemark(text) : buildDetail(text),
    buildUserText(note),
  ]);
}

function buildDefectEntry(defect: ReportDefect, localizer: Localizer): Entry {
  const { t } = localizer;
  const { state } = defect;
  const number = t('defects.numbered', { number: defect.number });
  const stateTag = state !== 'open' && buildTag(getStateTone(defect), t(`history.events.${state}`));
  const content = html`
    <div class="defect">
      <p><b>${number} · ${defect.title}</b> ${buildSeverityTag(defect, t)} ${stateTag}</p>
      ${buildDetail(defect.failedCheck)} ${buildUserText(defect.note)} ${buildHistory(defect)}
    </div>
  `;
  return { content, photos: addCaptions(defect.photos, number, localizer) };
}

/** Two consecutive defects with one photo each share a row. */
function buildDefectBlocks(defects: ReportDefect[], localizer: Localizer): Block[] {
  const rows = packItems(
    defects.map((defect) => buildDefectEntry(defect, localizer)),
    ({ photos }) => (photos.length === 1 ? 1 : PHOTOS_PER_ROW),
    () => PHOTOS_PER_ROW,
  );
  return rows.flatMap((entries) =>
    buildEntryBlocks({
      content: html`<div class="pair entries">${entries.map(({ content }) => content)}</div>`,
      photos: entries.flatMap(({ photos }) => photos),
    }),
  );
}

function buildCheckEntry(check: ReportCheck, report: Report, localizer: Localizer): Entry {
  const { state, qualifiedResult } = check;
  const text = isolateDirection(check.text);
  const defect = report.defects.find(({ number }) => number === check.defectNumber);
  const defectEntry = defect && buildDefectEntry({ ...defect, failedCheck: null }, localizer);
  const result = qualifiedResult
    ? buildStatus(QUALIFIED_STYLE, qualifiedResult)
    : buildStatus(CHECK_STYLES[state], localizer.t(`report.checkStates.${state}`));

  const content = html`
    <div class="row check ${qualifiedResult ? 'qualified' : ''}">
      <div>${result}</div>
      <div>
        <p>${text}</p>
        ${check.remarks.map(buildRemark)} ${defectEntry?.content ?? buildUserText(check.note)}
      </div>
    </div>
  `;
  return { content, photos: defectEntry?.photos ?? addCaptions(check.photos, text, localizer) };
}

function buildDamageLog({ defects }: Report, localizer: Localizer): Block[] {
  const { t } = localizer;
  const entries = defects.filter(({ isDamageEntry }) => isDamageEntry);
  // "No damage recorded" would contradict a scratch that is recorded as a failed check.
  const emptyMessage = t(defects.length > 0 ? 'report.pdf.onlyCheckDefects' : 'damage.empty.title');
  return createChapter(
    t('damage.title'),
    entries.length > 0
      ? buildDefectBlocks(entries, localizer)
      : [createBlock(html`<p>${emptyMessage}</p>`)],
  );
}

function buildChecklist(report: Report, localizer: Localizer): Block[] {
  const blocks = report.sections.flatMap(({ title, checks }) =>
    attachHeading(
      html`<h3>${isolateDirection(title)}</h3>`,
      title,
      checks.flatMap((check) => buildEntryBlocks(buildCheckEntry(check, report, localizer))),
    ),
  );
  const chapter = createChapter(localizer.t('checklist.title'), blocks);
  return chapter.map((block) => ({ ...block, className: 'checklist' }));
}

/** Everything after the signatures, in reading order. */
export function buildEvidenceBlocks(report: Report, localizer: Localizer): Block[] {
  return report.isDefectsOnly
    ? createChapter(localizer.t('report.pdf.defects'), buildDefectBlocks(report.defects, localizer))
    : [...buildDamageLog(report, localizer), ...buildChecklist(report, localizer)];
}
