import { colorString, StandardFonts, type PDFDocument } from '@cantoo/pdf-lib';
import { compact } from 'es-toolkit/array/compact';
import {
  footerOffsets,
  pageMargins,
  printColors,
  printFontSizes,
  printLineWidths,
} from '@/constants/print';
import type { FilePosition } from '../fileName';
import type { RenderContext } from './renderContext';

export function setMetadata(pdf: PDFDocument, { report, localizer }: RenderContext): void {
  const { t, locale } = localizer;
  pdf.setTitle(`${t('report.pdf.title')} · ${report.summary.vehicleLabel}`);
  pdf.setCreator(t('common.appName'));
  pdf.setCreationDate(new Date(report.createdAt));
  pdf.setLanguage(locale);
}

/**
 * Writes the VIN and "Page x of y" on each page. The standard fonts cover only Western European
 * letters, so the footer must hold no other user text and no formatted date.
 */
export async function stampFooters(
  pdf: PDFDocument,
  { report, localizer, yieldThread }: RenderContext,
  filePosition: FilePosition,
): Promise<void> {
  const { summary, signatures } = report;
  const { t } = localizer;
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  const size = printFontSizes.caption;
  const textStyle = {
    font,
    size,
    y: footerOffsets.baseline,
    color: colorString(printColors.inkSoft).rgb,
  };
  const identity = compact([
    t('common.appName'),
    signatures && t('report.signedCopy'),
    summary.vin ? `${t('vin.title')} ${summary.vin}` : t('report.pdf.noVin'),
  ]).join(' · ');

  for (const [pageIndex, page] of pdf.getPages().entries()) {
    await yieldThread();
    const position = compact([
      filePosition.total > 1 && t('report.filePosition', { ...filePosition }),
      t('report.pdf.pagePosition', { number: pageIndex + 1, total: pdf.getPageCount() }),
    ]).join(' · ');
    const right = page.getWidth() - pageMargins.right;

    page.drawLine({
      start: { x: pageMargins.left, y: footerOffsets.rule },
      end: { x: right, y: footerOffsets.rule },
      thickness: printLineWidths.thin,
      color: colorString(printColors.hairline).rgb,
    });
    page.drawText(identity, { ...textStyle, x: pageMargins.left });
    page.drawText(position, { ...textStyle, x: right - font.widthOfTextAtSize(position, size) });
  }
}
