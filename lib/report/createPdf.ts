import { Mutex } from 'async-mutex';
import type { FilePath } from '@/lib/device/fileStore';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { createUniqueExportPath, PRINTER_CACHE_DIRECTORY } from '@/lib/storage/paths';
import { loadRenderer } from './loadRenderer';
import type { PrintedReport, PrintJob } from './printJob';
import { captureReport, type Report, type ReportOptions } from './reportContent';
import { getSignedCopy, storeSignedCopyFiles } from './signedCopyRepository';

/** Runs one job at a time, because parallel calls of expo-print can hang. */
const jobMutex = new Mutex();

async function printReport(
  { files }: AppStorage,
  report: Report,
  outputDirectory: FilePath,
  job: PrintJob,
): Promise<PrintedReport> {
  try {
    const { renderReport } = await loadRenderer();
    return await renderReport(files, report, outputDirectory, job);
  } catch (error) {
    // Android creates its file before rendering, so a failed print leaves one in the cache.
    await tryDeletePaths(files, [outputDirectory, PRINTER_CACHE_DIRECTORY]);
    throw error;
  }
}

/** Prints the inspection as it is now, with blank signature lines. A rejection leaves no file. */
export function createPdf(
  storage: AppStorage,
  inspectionId: string,
  options: ReportOptions,
  job: PrintJob,
): Promise<PrintedReport> {
  return jobMutex.runExclusive(async () => {
    const report = await storage.runTransaction((db) => captureReport(db, inspectionId, options));
    return printReport(storage, report, createUniqueExportPath(inspectionId), job);
  });
}

/** Prints what `createSignedCopy` stored, and keeps the files. A rejection keeps the snapshot. */
export function printSignedCopy(
  storage: AppStorage,
  signedCopyId: string,
  job: PrintJob,
): Promise<PrintedReport> {
  return jobMutex.runExclusive(async () => {
    const copy = await storage.runRead((db) => getSignedCopy(db, signedCopyId));
    // A job that was cancelled too late has printed the copy while this one was waiting.
    if (copy.paths) return { createdAt: copy.signedAt, paths: copy.paths, missingPhotoCount: 0 };

    const outputDirectory = createUniqueExportPath(copy.snapshot.inspection.id);
    const result = await printReport(storage, copy.snapshot, outputDirectory, job);
    try {
      return { ...result, paths: await storeSignedCopyFiles(storage, signedCopyId, result.paths) };
    } finally {
      await tryDeletePaths(storage.files, [outputDirectory]);
    }
  });
}
