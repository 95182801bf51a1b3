import { useFocusEffect, useIsFocused } from 'expo-router';
import { useCallback, useEffect, useEffectEvent } from 'react';
import { create } from 'zustand';
import type { PrintedReport } from '@/lib/report/printJob';
import { usePrintJobStore } from '@/store/printJobStore';
import { useSharePdf } from './useSharePdf';

/** Outside the screens, because the signing screen starts a job that the Report screen shares. */
const useShareRequestStore = create<{ jobKey: string | null }>(() => ({ jobKey: null }));

/** Call it after starting the job. */
export function requestShare(jobKey: string): void {
  useShareRequestStore.setState({ jobKey });
}

function clearShareRequest(): void {
  useShareRequestStore.setState({ jobKey: null });
}

/** Opens the share sheet for the requested job, unless the user leaves the screen before it ends. */
export function useShareWhenPrinted(): void {
  const isFocused = useIsFocused();
  const sharePdf = useSharePdf();
  const { jobKey } = useShareRequestStore();
  const job = usePrintJobStore((jobs) => (jobKey === null ? undefined : jobs[jobKey]));
  useFocusEffect(useCallback(() => clearShareRequest, []));

  const shareResult = useEffectEvent(({ paths }: PrintedReport) => {
    clearShareRequest();
    // Several files are listed instead: sharing the first would pass it off as the whole report.
    if (paths.length === 1) paths.forEach(sharePdf);
  });
  useEffect(() => {
    if (isFocused && job?.status === 'done') shareResult(job.result);
  }, [isFocused, job]);
}
