import { PDFDocument } from '@cantoo/pdf-lib';
import { uniqBy } from 'es-toolkit/array/uniqBy';
import type { Block } from '../html/block';
import { buildDocument } from '../html/document';
import { getPageLayout } from './pageLayout';
import type { PhotoFiles } from './photoFiles';
import type { PlannedFile } from './planReport';
import { printPart, type Part } from './printPart';
import type { RenderContext } from './renderContext';
import { serializePdf } from './serializePdf';
import { setMetadata, stampFooters } from './stamp';

interface FileContext extends RenderContext {
  photoFiles: PhotoFiles;
  onPhotoRead(): void;
}

async function preparePart(blocks: Block[], context: FileContext): Promise<Part> {
  const { files, report, localizer, photoFiles, job, yieldThread, onPhotoRead } = context;
  const photos = blocks.flatMap((block) => block.photos);
  const photoData = new Map<string, string>();
  for (const { fileName } of photos) {
    const photoFile = photoFiles.get(fileName);
    if (!photoFile) continue;
    await yieldThread();
    photoData.set(fileName, await files.readBase64(photoFile.path));
    onPhotoRead();
  }

  await yieldThread();
  const pageSetup = { ...getPageLayout(report.region), usesCssMargins: job.printer.usesCssMargins };
  const availablePhotos = photos.filter(({ fileName }) => photoData.has(fileName));
  return {
    html: buildDocument(blocks, photoData, localizer, pageSetup),
    images: uniqBy(availablePhotos, ({ fileName }) => photoData.get(fileName)),
  };
}

/** Prints and joins the parts of one file. Only one part's HTML is in memory at a time. */
export async function renderFile(
  { parts, position }: PlannedFile,
  context: FileContext,
): Promise<Uint8Array> {
  const { files, report, job, yieldThread } = context;
  const pdf = await PDFDocument.create({ updateMetadata: false });
  for (const blocks of parts) {
    const part = await preparePart(blocks, context);
    const printedPart = await printPart(files, job.printer, part, getPageLayout(report.region));
    await yieldThread();
    const pages = await pdf.copyPages(printedPart, printedPart.getPageIndices());
    pages.forEach((page) => pdf.addPage(page));
  }
  await yieldThread();
  setMetadata(pdf, context);
  await stampFooters(pdf, context, position);
  return serializePdf(pdf);
}
