import { useQueryClient } from '@tanstack/react-query';
import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import { createPdf, printSignedCopy } from '@/lib/report/createPdf';
import type { PrintedReport } from '@/lib/report/printJob';
import type { ReportOptions } from '@/lib/report/report';
import { isDiskFullError } from '@/lib/storage/errors';
import {
  resetPrintJob,
  runPrintJob,
  usePrintJobStore,
  type PrintJobState,
  type PrintOperation,
} from '@/store/printJobStore';
import { dismissToastFrom, showToast } from '@/store/toastStore';

const TOAST_SOURCE = 'print';

/** Each resolves to null unless its job succeeds. */
interface PrintActions {
  printReport(
    jobKey: string,
    options: Omit<ReportOptions, 'language' | 'region'>,
  ): Promise<PrintedReport | null>;
  printCopy(signedCopyId: string): Promise<PrintedReport | null>;
}

/** Runs jobs in `usePrintJobStore`, and names a full disk or missing photos in a toast. */
export function usePrintActions(inspectionId: string): PrintActions {
  const { t, language, region } = useLocalizer();
  const { printer } = useServices();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const showError = (message: string): void =>
    showToast({ type: 'error', message, source: TOAST_SOURCE });

  async function runJob(jobKey: string, operation: PrintOperation): Promise<PrintedReport | null> {
    dismissToastFrom(TOAST_SOURCE);
    const state = await runPrintJob(jobKey, (controls) =>
      // Even a cancelled job may have reserved defect numbers or stored its signed copy.
      operation(controls).finally(() => queryClient.invalidateQueries()),
    );
    if (state?.status === 'failed' && isDiskFullError(state.error))
      showError(t('errors.storageFull'));
    if (state?.status !== 'done') return null;

    const count = state.result.missingPhotoCount;
    if (count > 0) showError(t('report.missingPhotos', { count }));
    return state.result;
  }

  return {
    printReport: (jobKey, options) =>
      runJob(jobKey, (controls) =>
        createPdf(
          storage,
          inspectionId,
          { ...options, language, region },
          { printer, ...controls },
        ),
      ),
    printCopy: (signedCopyId) =>
      runJob(signedCopyId, (controls) =>
        printSignedCopy(storage, signedCopyId, { printer, ...controls }),
      ),
  };
}

/** The job is cancelled and forgotten when the screen loses focus or `jobKey` changes. */
export function useScreenPrintJob(jobKey: string): PrintJobState | undefined {
  useFocusEffect(useCallback(() => () => resetPrintJob(jobKey), [jobKey]));
  return usePrintJobStore((jobs) => jobs[jobKey]);
}
