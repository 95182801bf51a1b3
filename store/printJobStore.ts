import { omit } from 'es-toolkit/object/omit';
import { create } from 'zustand';
import type { Printer } from '@/lib/device/printer';
import { logFailure } from '@/lib/logging';
import { printSignedCopy } from '@/lib/report/createPdf';
import type { PrintedReport, PrintJob, PrintProgress } from '@/lib/report/printJob';
import { listUnprintedCopyIds } from '@/lib/report/signedCopyRepository';
import type { AppStorage } from '@/lib/storage/appStorage';

export type PrintJobState =
  | { status: 'running'; progress: PrintProgress | null; abortController: AbortController }
  | { status: 'failed'; error: unknown }
  | { status: 'done'; result: PrintedReport };

export type PrintOperation = (controls: Omit<PrintJob, 'printer'>) => Promise<PrintedReport>;

/** By job key, which for a signed copy is its id. Its job outlives the screen that started it. */
export const usePrintJobStore = create<Partial<Record<string, PrintJobState>>>(() => ({}));

/** Cancels a running job, and forgets the outcome of a finished one. */
export function resetPrintJob(jobKey: string): void {
  const jobs = usePrintJobStore.getState();
  const job = jobs[jobKey];
  if (job?.status === 'running') job.abortController.abort();
  if (job) usePrintJobStore.setState(omit(jobs, [jobKey]), true);
}

/** Resolves to the final state, or to null if the job is cancelled or is running already. */
export async function runPrintJob(
  jobKey: string,
  operation: PrintOperation,
): Promise<PrintJobState | null> {
  if (usePrintJobStore.getState()[jobKey]?.status === 'running') return null;
  const abortController = new AbortController();
  const { signal } = abortController;

  function setStateUnlessCancelled(state: PrintJobState): PrintJobState | null {
    if (signal.aborted) return null;
    usePrintJobStore.setState({ [jobKey]: state });
    return state;
  }

  function setProgress(progress: PrintProgress | null): void {
    setStateUnlessCancelled({ status: 'running', progress, abortController });
  }

  setProgress(null);
  try {
    const result = await operation({ signal, onProgress: setProgress });
    return setStateUnlessCancelled({ status: 'done', result });
  } catch (error) {
    if (!signal.aborted) logFailure('runPrintJob', error);
    return setStateUnlessCancelled({ status: 'failed', error });
  }
}

/** Runs at start, after the cache is emptied. Resolves to true if there was a copy to print. */
export async function resumeSignedCopies(storage: AppStorage, printer: Printer): Promise<boolean> {
  const signedCopyIds = await storage.runRead(listUnprintedCopyIds);
  for (const id of signedCopyIds) {
    await runPrintJob(id, (controls) => printSignedCopy(storage, id, { printer, ...controls }));
  }
  return signedCopyIds.length > 0;
}
