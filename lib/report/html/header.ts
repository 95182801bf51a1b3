import { compact } from 'es-toolkit/array/compact';
import type { TFunction } from 'i18next';
import type { Localizer } from '@/lib/i18n/localizer';
import { isolateDirection } from '@/lib/text';
import type { Report } from '../report';
import { createBlock, type Block } from './block';
import { buildAlert, buildDetail, buildTag } from './elements';
import { html } from './html';

export interface FileSet {
  /** Every file of the report, in order. */
  fileNames: string[];
  /** The index of the file that the header is for. */
  fileIndex: number;
  missingPhotoCount: number;
}

/** Returns what the reader must know about the files themselves. */
export function listFileNotices(
  { fileNames, fileIndex, missingPhotoCount }: FileSet,
  t: TFunction,
): string[] {
  const position = t('report.filePosition', { number: fileIndex + 1, total: fileNames.length });
  const [firstName, ...otherNames] = fileNames;
  const reference =
    fileIndex === 0
      ? t('report.pdf.continuesIn', { fileNames: otherNames.join(', ') })
      : t('report.pdf.startsIn', { fileName: firstName });
  return compact([
    fileNames.length > 1 && `${position}. ${reference}`,
    missingPhotoCount > 0 && t('report.missingPhotos', { count: missingPhotoCount }),
  ]);
}

/** The top of each file's first page. */
export function buildHeaderBlock(report: Report, localizer: Localizer, notices: string[]): Block {
  const { t, formatDateTime } = localizer;
  const { vehicleLabel, appearance } = report.summary;
  const time = formatDateTime(report.createdAt);
  const title = compact([t('report.pdf.title'), report.isDefectsOnly && t('report.defectsOnly')]);
  const origin = report.signatures
    ? buildTag('notice', `${t('report.signedCopy')} · ${time}`)
    : buildDetail(t('report.pdf.createdAt', { time }));

  const content = html`
    <header>
      <p><span class="brand">${t('common.appName')}</span> ${title.join(' · ')}</p>
      ${origin}
    </header>
    <h1>${isolateDirection(vehicleLabel)} <small class="soft">${appearance}</small></h1>
    ${buildAlert('notice', notices)}
  `;
  return { ...createBlock(content), isFileHeader: true };
}
