import { PDFDocument } from '@cantoo/pdf-lib';
import type { PlannedFile } from './planReport';
import { printBlocks, type PrintContext } from './printBlocks';
import { serializePdf } from './serializePdf';
import { setMetadata, stampFooters } from './stamp';

/** Prints and joins the parts of one file. Only one part's HTML is in memory at a time. */
export async function renderFile(
  { parts, position }: PlannedFile,
  context: PrintContext,
): Promise<Uint8Array> {
  const { yieldThread } = context;
  const pdf = await PDFDocument.create({ updateMetadata: false });
  for (const blocks of parts) {
    const printedPart = await printBlocks(blocks, context);
    await yieldThread();
    const pages = await pdf.copyPages(printedPart, printedPart.getPageIndices());
    pages.forEach((page) => pdf.addPage(page));
  }
  await yieldThread();
  setMetadata(pdf, context);
  await stampFooters(pdf, context, position);
  await yieldThread();
  return serializePdf(pdf);
}
