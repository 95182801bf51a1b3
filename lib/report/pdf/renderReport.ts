import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { writeFile } from '@/lib/storage/writeFile';
import { throwIfCancelled, type PrintedReport, type PrintJob } from '../printJob';
import type { Report } from '../report';
import { UndecodablePhotosError } from './errors';
import { MAX_FILE_BYTES } from './packing';
import { planReport } from './planReport';
import { createRenderContext, type RenderContext } from './renderContext';
import { renderFile } from './renderFile';

/** The last attempt keeps an oversized file, which is better than no report. */
const MAX_ATTEMPTS = 3;
/** Allows for photos that grow more than those of the measured file. */
const SIZE_FACTOR_MARGIN = 1.1;

/** If the printer makes a file larger than planned, it starts again with smaller files. */
function writeFiles(context: RenderContext, outputDirectory: FilePath): Promise<PrintedReport> {
  const { files, report, job } = context;

  async function attemptRender(attemptNumber: number, sizeFactor: number): Promise<PrintedReport> {
    const plan = await planReport(context, sizeFactor);
    const { photoFiles, photoCount, missingPhotoCount } = plan;
    let preparedPhotoCount = 0;

    function onPhotoRead(): void {
      preparedPhotoCount += 1;
      job.onProgress?.({ preparedPhotoCount, photoCount });
    }

    const paths: FilePath[] = [];
    for (const plannedFile of plan.plannedFiles) {
      const bytes = await renderFile(plannedFile, { ...context, photoFiles, onPhotoRead });
      if (bytes.length > MAX_FILE_BYTES && attemptNumber < MAX_ATTEMPTS) {
        await files.deletePath(outputDirectory);
        return attemptRender(
          attemptNumber + 1,
          (bytes.length / plannedFile.estimatedByteSize) * SIZE_FACTOR_MARGIN,
        );
      }
      const path: FilePath = `${outputDirectory}/${plannedFile.name}`;
      await writeFile(files, path, bytes);
      paths.push(path);
    }
    throwIfCancelled(job);
    return { createdAt: report.createdAt, paths, missingPhotoCount };
  }

  return attemptRender(1, 1);
}

/**
 * Writes the PDF files of `report` into `outputDirectory`, which the caller deletes after a
 * rejection. If the printer cannot decode a photo file, it starts again without that file.
 */
export function renderReport(
  files: FileStore,
  report: Report,
  outputDirectory: FilePath,
  job: PrintJob,
): Promise<PrintedReport> {
  const context = createRenderContext(files, report, job);

  async function renderWithoutPaths(undecodablePaths: FilePath[]): Promise<PrintedReport> {
    try {
      return await writeFiles({ ...context, undecodablePaths }, outputDirectory);
    } catch (error) {
      if (!(error instanceof UndecodablePhotosError)) throw error;
      await files.deletePath(outputDirectory);
      return renderWithoutPaths([...undecodablePaths, ...error.paths]);
    }
  }

  return renderWithoutPaths([]);
}
