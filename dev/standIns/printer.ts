import type { Printer } from '@/lib/device/printer';
import type { Switches } from '../switches';

const PADDING_BYTES_PER_PHOTO = 6_000_000;

/** Makes each photo of `html` so large in its PDF that two of them fill a file. */
async function padPhotos(pdfBlob: Blob, html: string): Promise<Blob> {
  const { PDFDocument } = await import('@cantoo/pdf-lib');
  const pdf = await PDFDocument.load(await pdfBlob.arrayBuffer());
  const photoCount = html.split('data:image/jpeg').length - 1;
  const padding = pdf.context.stream(new Uint8Array(photoCount * PADDING_BYTES_PER_PHOTO));
  pdf.getPage(0).node.newXObject('Padding', pdf.context.register(padding));
  return new Blob([(await pdf.save()) as Uint8Array<ArrayBuffer>]);
}

/** Sends the HTML to the dev server, which prints it with Chromium. */
export function createBrowserPrinter(switches: Switches): Printer {
  return {
    usesCssMargins: true,
    async printHtml(html) {
      if (switches.isPrinterFailing) throw new Error('The report=fail switch is set');
      const response = await fetch('/__print', { method: 'POST', body: html });
      if (!response.ok) throw new Error(await response.text());
      const pdfBlob = await response.blob();
      return URL.createObjectURL(switches.isReportLarge ? await padPhotos(pdfBlob, html) : pdfBlob);
    },
  };
}
