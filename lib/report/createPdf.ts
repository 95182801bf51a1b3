import { Mutex } from 'async-mutex';
import { reserveDefectNumbers } from '@/lib/defects/defectNumbers';
import type { FilePath } from '@/lib/device/fileStore';
import type { AppStorage } from '@/lib/storage/appStorage';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { createUniqueExportPath, PRINTER_CACHE_DIRECTORY } from '@/lib/storage/paths';
import { createThreadYielder } from '@/lib/threadYielder';
import { composeReport } from './compose/composeReport';
import { loadRenderer } from './loadRenderer';
import type { PrintedReport, PrintJob } from './printJob';
import type { Report, ReportOptions } from './report';
import { findReportContent } from './reportContent';
import { getSignedCopy, storeSignedCopyFiles } from './signedCopyRepository';
import { parseSnapshot } from './snapshot';

/** Runs one job at a time, because parallel calls of expo-print can hang. */
const jobMutex = new Mutex();

async function printReport(
  { files }: AppStorage,
  report: Report,
  outputDirectory: FilePath,
  job: PrintJob,
): Promise<PrintedReport> {
  const yieldThread = createThreadYielder();
  try {
    const { renderReport } = await loadRenderer();
    await yieldThread();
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
    const yieldThread = createThreadYielder();
    const content = await storage.runTransaction(async (db) => {
      await reserveDefectNumbers(db, inspectionId);
      return findReportContent(db, inspectionId);
    });
    if (!content) throw new Error(`No inspection with id ${inspectionId}`);
    await yieldThread();
    const report = composeReport(content, options);
    await yieldThread();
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

    const outputDirectory = createUniqueExportPath(copy.inspectionId);
    const result = await printReport(storage, parseSnapshot(copy.snapshot), outputDirectory, job);
    try {
      return { ...result, paths: await storeSignedCopyFiles(storage, signedCopyId, result.paths) };
    } finally {
      await tryDeletePaths(storage.files, [outputDirectory]);
    }
  });
}
