import { sumBy } from 'es-toolkit/math/sumBy';
import { getReportFileName, type FilePosition } from '../fileName';
import type { Block } from '../html/block';
import { buildEvidenceBlocks } from '../html/evidence';
import { buildHeaderBlock, listFileNotices } from '../html/header';
import { buildSummaryBlocks } from '../html/summary';
import { estimatePrintedSize, MAX_PART_PHOTO_BYTES, packIntoFiles, packIntoParts } from './packing';
import { areFullSizesWithin, findPhotoFiles, type PhotoFiles } from './photoFiles';
import type { RenderContext } from './renderContext';

export interface PlannedFile {
  name: string;
  position: FilePosition;
  parts: Block[][];
  /** Of the evidence alone, and without `sizeFactor`. */
  estimatedByteSize: number;
}

export interface ReportPlan {
  plannedFiles: PlannedFile[];
  photoFiles: PhotoFiles;
  /** Without the missing ones. */
  photoCount: number;
  missingPhotoCount: number;
}

/**
 * Decides which photo variant to print, and which blocks go into which part of which file.
 * `sizeFactor` is the expected ratio of a printed size to its estimate.
 */
export async function planReport(context: RenderContext, sizeFactor: number): Promise<ReportPlan> {
  const { files, report, localizer } = context;
  const { t } = localizer;
  const evidenceBlocks = buildEvidenceBlocks(report, localizer);
  const photos = evidenceBlocks.flatMap((block) => block.photos);

  function createPlan(photoFiles: PhotoFiles): ReportPlan {
    const photoCount = photos.filter(({ fileName }) => photoFiles.has(fileName)).length;
    const missingPhotoCount = photos.length - photoCount;
    const outlines = packIntoFiles(evidenceBlocks, photoFiles, sizeFactor).map(
      (blocks, index, { length }) => {
        const position = { number: index + 1, total: length };
        return { name: getReportFileName(report, position, t), position, blocks };
      },
    );
    const fileNames = outlines.map(({ name }) => name);

    const plannedFiles = outlines.map(({ name, position, blocks }, fileIndex) => {
      const notices = listFileNotices({ fileNames, fileIndex, missingPhotoCount }, t);
      const leadingBlocks =
        fileIndex === 0
          ? buildSummaryBlocks(report, localizer, notices)
          : [buildHeaderBlock(report, localizer, notices)];
      return {
        name,
        position,
        parts: packIntoParts([...leadingBlocks, ...blocks], photoFiles),
        estimatedByteSize: sumBy(blocks, (block) => estimatePrintedSize(block, photoFiles)),
      };
    });
    return { plannedFiles, photoFiles, photoCount, missingPhotoCount };
  }

  if (await areFullSizesWithin(files, photos, MAX_PART_PHOTO_BYTES)) {
    const fullSizePlan = createPlan(await findPhotoFiles(context, photos, ['full', 'print']));
    if (fullSizePlan.plannedFiles.flatMap(({ parts }) => parts).length === 1) return fullSizePlan;
  }
  return createPlan(await findPhotoFiles(context, photos, ['print', 'full']));
}
