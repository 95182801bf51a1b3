import { useId } from 'react';
import type { PrintedReport } from '@/lib/report/printJob';
import { resetPrintJob, type PrintJobState } from '@/store/printJobStore';
import { usePrintActions, useScreenPrintJob } from './usePrintActions';

interface DefectsPdf {
  job: PrintJobState | undefined;
  /** Resolves to null if the job fails or is cancelled, which leaving the screen also does. */
  createPdf(defectIds: string[]): Promise<PrintedReport | null>;
  cancelJob(): void;
}

/** Prints "Defects only" for chosen defects, without sharing it. */
export function useDefectsPdf(inspectionId: string): DefectsPdf {
  const jobKey = useId();
  const { printReport } = usePrintActions(inspectionId);
  return {
    job: useScreenPrintJob(jobKey),
    createPdf: (defectIds) =>
      printReport(jobKey, { includePhotos: true, isDefectsOnly: true, defectIds }),
    cancelJob: () => resetPrintJob(jobKey),
  };
}
