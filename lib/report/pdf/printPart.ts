import { PDFDict, PDFDocument, PDFName, PDFNumber, PDFStream } from '@cantoo/pdf-lib';
import { withTimeout } from 'es-toolkit/promise/withTimeout';
import type { FileStore } from '@/lib/device/fileStore';
import type { ImageSize } from '@/lib/device/imageDecoder';
import type { PageLayout, Printer } from '@/lib/device/printer';
import { DroppedPhotosError } from './errors';
import { OBJECTS_PER_TICK } from './serializePdf';

/** A part takes a few seconds. expo-print has no timeout, and can stay pending for ever. */
const PRINT_TIMEOUT_MS = 60_000;

/** Emoji and the icon of a broken image are embedded as images too, but none is this large. */
const MIN_PHOTO_LONG_EDGE = 200;

export interface Part {
  html: string;
  /** The distinct images in `html`. A printer may embed identical ones only once. */
  images: ImageSize[];
}

function countPhotos(images: ImageSize[]): number {
  return images.filter(({ width, height }) => Math.max(width, height) >= MIN_PHOTO_LONG_EDGE)
    .length;
}

/** Returns the dictionaries of the objects in which `key` has the name `value`. */
function findDictionaries(pdf: PDFDocument, key: string, value: string): PDFDict[] {
  return pdf.context
    .enumerateIndirectObjects()
    .map(([, object]) => (object instanceof PDFStream ? object.dict : object))
    .filter((object) => object instanceof PDFDict)
    .filter((dictionary) => dictionary.get(PDFName.of(key)) === PDFName.of(value));
}

/** A WebView reports success even if it dropped the HTML or could not decode an image. */
function assertComplete(pdf: PDFDocument, part: Part): void {
  if (findDictionaries(pdf, 'Type', 'Font').length === 0) {
    throw new Error('The printed part has no text');
  }
  const printedImages = findDictionaries(pdf, 'Subtype', 'Image').map((image) => ({
    width: image.lookup(PDFName.of('Width'), PDFNumber).asNumber(),
    height: image.lookup(PDFName.of('Height'), PDFNumber).asNumber(),
  }));
  const printedCount = countPhotos(printedImages);
  const expectedCount = countPhotos(part.images);
  if (printedCount < expectedCount) {
    throw new DroppedPhotosError(`The printed part has ${printedCount} of ${expectedCount} photos`);
  }
}

/** Rejects if the printer fails, hangs, or returns a PDF without the text or the photos. */
export async function printPart(
  files: FileStore,
  printer: Printer,
  part: Part,
  pageLayout: PageLayout,
): Promise<PDFDocument> {
  // This also runs to its end after a timeout, and so deletes the file of a late result.
  async function printToBytes(): Promise<Uint8Array> {
    const uri = await printer.printHtml(part.html, pageLayout);
    try {
      return await files.readTemporaryFile(uri);
    } finally {
      await files.deleteTemporaryFile(uri);
    }
  }

  const bytes = await withTimeout(printToBytes, PRINT_TIMEOUT_MS);
  const pdf = await PDFDocument.load(bytes, { parseSpeed: OBJECTS_PER_TICK });
  assertComplete(pdf, part);
  return pdf;
}
