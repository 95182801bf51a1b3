import type { PDFDocument } from '@cantoo/pdf-lib';
import { chunk } from 'es-toolkit/array/chunk';
import { uniqBy } from 'es-toolkit/array/uniqBy';
import { noop } from 'es-toolkit/function/noop';
import type { FilePath } from '@/lib/device/fileStore';
import type { Block, CaptionedPhoto } from '../html/block';
import { buildDocument } from '../html/document';
import { html } from '../html/html';
import { DroppedPhotosError, UndecodablePhotosError } from './errors';
import { getPageLayout } from './pageLayout';
import type { PhotoFiles } from './photoFiles';
import { printPart, type Part } from './printPart';
import type { RenderContext } from './renderContext';

export interface PrintContext extends RenderContext {
  photoFiles: PhotoFiles;
  onPhotoRead(): void;
}

async function preparePart(blocks: Block[], context: PrintContext): Promise<Part> {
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

async function printAsPart(blocks: Block[], context: PrintContext): Promise<PDFDocument> {
  const { files, report, job, yieldThread } = context;
  const part = await preparePart(blocks, context);
  await yieldThread();
  return printPart(files, job.printer, part, getPageLayout(report.region));
}

/** Bisects `photos` with test prints, so that one garbled file among 40 takes about 12 prints. */
async function findUndecodablePaths(
  photos: CaptionedPhoto[],
  context: PrintContext,
): Promise<FilePath[]> {
  if (photos.length === 0) return [];
  try {
    const blocks = photos.map((photo) => ({ content: html``, photos: [photo] }));
    await printAsPart(blocks, { ...context, onPhotoRead: noop });
    return [];
  } catch (error) {
    if (!(error instanceof DroppedPhotosError)) throw error;
  }
  if (photos.length === 1) {
    return photos.flatMap(({ fileName }) => context.photoFiles.get(fileName)?.path ?? []);
  }

  const paths: FilePath[] = [];
  for (const half of chunk(photos, Math.ceil(photos.length / 2))) {
    paths.push(...(await findUndecodablePaths(half, context)));
  }
  return paths;
}

/**
 * Prints `blocks` as one part. A photo of storage format 1 has no checksum, so only the printer can
 * tell that its file is garbled: the rejection is then an `UndecodablePhotosError`.
 */
export async function printBlocks(blocks: Block[], context: PrintContext): Promise<PDFDocument> {
  try {
    return await printAsPart(blocks, context);
  } catch (error) {
    if (!(error instanceof DroppedPhotosError)) throw error;
    const unverifiedPhotos = blocks
      .flatMap(({ photos }) => photos)
      .filter(({ fileName }) => context.photoFiles.get(fileName)?.checksum === null);
    const paths = await findUndecodablePaths(unverifiedPhotos, context);
    throw paths.length > 0 ? new UndecodablePhotosError(paths) : error;
  }
}
