import { assertWithinHtmlLimit } from '@/dev/server/htmlLimit';
import { createId } from '@/lib/ids';

const IMAGE_DICTIONARY = { Type: 'XObject', Subtype: 'Image', Width: 1024, Height: 768 };

/** Returns the bytes of each photo in `html`. */
export function extractPhotos(html) {
  return Array.from(html.matchAll(/data:image\/jpeg;base64,([^"]*)/g), ([, base64]) =>
    Uint8Array.from(Buffer.from(base64, 'base64')),
  );
}

/** Records the HTML and writes a one-page stub PDF that holds the bytes of its photos. */
export function createFakePrinter(files) {
  const printer = {
    usesCssMargins: false,
    isFailing: false,
    /** Like Android above its size limit: success, with an empty page. */
    isPrintingBlank: false,
    isDroppingPhotos: false,
    printedHtml: [],

    async printHtml(html, { width, height }) {
      const path = `cache/Print/${createId()}.pdf`;
      // Android creates the file before rendering, so a failure leaves it behind.
      files.addFile(path, new Uint8Array());
      if (printer.isFailing) throw new Error('printer.isFailing is set');
      assertWithinHtmlLimit(html);
      printer.printedHtml.push(html);

      // Most test files print nothing, and the library is slow to load.
      const { PDFDocument } = await import('@cantoo/pdf-lib');
      const pdf = await PDFDocument.create();
      const page = pdf.addPage([width, height]);
      if (!printer.isPrintingBlank) page.drawText('Stub');
      if (!printer.isPrintingBlank && !printer.isDroppingPhotos) {
        for (const bytes of extractPhotos(html)) {
          const image = pdf.context.stream(bytes, IMAGE_DICTIONARY);
          page.node.newXObject('Photo', pdf.context.register(image));
        }
      }
      return files.addFile(path, await pdf.save({ objectsPerTick: Infinity }));
    },
  };
  return printer;
}
