import { chunk } from 'es-toolkit/array/chunk';
import { compact } from 'es-toolkit/array/compact';
import type { Check } from '@/lib/checks/checkRepository';
import { groupChecksBySection } from '@/lib/checks/sections';
import { formatUncheckedReason, getCheckState } from '@/lib/checks/status';
import type { Defect } from '@/lib/defects/defect';
import { formatDefectTitle } from '@/lib/defects/defectText';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Photo } from '@/lib/photos/photoRepository';
import { formatPhotoTime } from '@/lib/photos/photoTime';
import { listDamageEntries, type Report } from '../reportContent';
import { formatDealerAnswer } from '../reportText';
import { attachHeading, createBlock, createChapter, type Block } from './block';
import {
  buildCheckStatus,
  buildDetail,
  buildLateFinding,
  buildSeverityTag,
  buildUserText,
} from './elements';
import { html, type HtmlValue } from './html';

/** A check or a damage entry. */
interface Entry {
  /** Stands in the narrow column on the left. */
  margin: HtmlValue;
  body: HtmlValue;
  photos: Photo[];
  photoTitle: string;
}

const PHOTOS_PER_ROW = 2;

/** The text shares its block with the first row of photos. Each further row is a block. */
function buildEntryBlocks(entry: Entry, report: Report, localizer: Localizer): Block[] {
  const photos = (report.includePhotos ? entry.photos : []).map((photo) => ({
    ...photo,
    caption: html`<b>${entry.photoTitle}</b><br />${formatPhotoTime(photo, localizer)}`,
  }));
  const [firstRow = [], ...otherRows] = chunk(photos, PHOTOS_PER_ROW);
  const content = html`
    <div class="row entry">
      <div>${entry.margin}</div>
      <div>${entry.body}</div>
    </div>
  `;
  return [
    { content, photos: firstRow },
    ...otherRows.map((row) => ({ content: html``, photos: row })),
  ];
}

function formatDefectHistory(defect: Defect, localizer: Localizer): string {
  const { t, formatDate, formatDateTime } = localizer;
  const { isRecordedAfterHandover, recordedAt, reportedOn, fixedOn } = defect;
  const dealerAnswer = formatDealerAnswer(defect, localizer);
  return compact([
    !isRecordedAfterHandover && `${t('defects.recorded')} ${formatDateTime(recordedAt)}`,
    dealerAnswer && `${t('defects.dealerAnswer')}: ${dealerAnswer}`,
    reportedOn && `${t('report.pdf.columns.reportedOn')} ${formatDate(reportedOn)}`,
    fixedOn && `${t('report.pdf.columns.fixedOn')} ${formatDate(fixedOn)}`,
  ]).join(' · ');
}

function buildDefectBody(defect: Defect, title: string, localizer: Localizer): HtmlValue {
  const { t } = localizer;
  const fixedTag = defect.fixedOn && html`<span class="tag pass">${t('defects.fixed')}</span>`;
  return [
    html`<p><b>${title}</b> ${buildSeverityTag(defect, t)} ${fixedTag}</p>`,
    buildLateFinding(defect, localizer),
    buildDetail(formatDefectHistory(defect, localizer)),
    buildUserText(defect.note),
  ];
}

function describeDamageEntry(defect: Defect, localizer: Localizer): Entry {
  const number = localizer.t('defects.numbered', { number: defect.number });
  const title = formatDefectTitle(defect, localizer.t);
  return {
    margin: html`<b class="minor">${number}</b>`,
    body: buildDefectBody(defect, title, localizer),
    photos: defect.photos,
    photoTitle: `${number} · ${title}`,
  };
}

function describeCheck(check: Check, report: Report, localizer: Localizer): Entry {
  const { t, language } = localizer;
  const text = check.text[language];
  const reason = check.uncheckedReason && formatUncheckedReason(check.uncheckedReason, t);
  const lead = [
    html`<p>${text}</p>`,
    reason && html`<p class="detail strong notice">${reason}</p>`,
  ];
  const margin = buildCheckStatus(getCheckState(check), t);
  const photos = report.photosByCheckId[check.id] ?? [];

  const defect = report.defects.find((candidate) => candidate.check?.id === check.id);
  if (!defect) return { margin, body: [lead, buildUserText(check.note)], photos, photoTitle: text };

  const number = t('defects.numbered', { number: defect.number });
  const classification = defect.location || defect.kind ? formatDefectTitle(defect, t) : null;
  return {
    margin,
    body: [lead, buildDefectBody(defect, compact([number, classification]).join(' · '), localizer)],
    photos,
    photoTitle: `${number} · ${classification ?? t('defects.notMet', { text })}`,
  };
}

export function buildDamageLog(report: Report, localizer: Localizer): Block[] {
  const { t } = localizer;
  const blocks = listDamageEntries(report).flatMap((defect) =>
    buildEntryBlocks(describeDamageEntry(defect, localizer), report, localizer),
  );
  // "No damage recorded" would contradict a scratch that is recorded as a failed check.
  const emptyMessage = t(
    report.defects.length > 0 ? 'report.pdf.onlyCheckDefects' : 'damage.empty.title',
  );
  return createChapter(
    t('damage.title'),
    blocks.length > 0 ? blocks : [createBlock(html`<p>${emptyMessage}</p>`)],
  );
}

export function buildChecklist(report: Report, localizer: Localizer): Block[] {
  const blocks = groupChecksBySection(report.checks).flatMap((section) => {
    const title = section.title[localizer.language];
    const checkBlocks = section.checks.flatMap((check) =>
      buildEntryBlocks(describeCheck(check, report, localizer), report, localizer),
    );
    return attachHeading(html`<h3>${title}</h3>`, title, checkBlocks);
  });
  return createChapter(localizer.t('checklist.title'), blocks);
}
