import { useMemo, useState } from 'react';
import type { FilePath } from '@/lib/device/fileStore';
import { calculateContentChecksum } from '@/lib/report/contentChecksum';
import type { PrintedReport } from '@/lib/report/printJob';
import type { ReportSwitches } from '@/lib/report/report';
import type { ReportContent } from '@/lib/report/reportContent';
import { resetPrintJob, usePrintJobStore, type PrintJobState } from '@/store/printJobStore';
import { usePrintActions, useScreenPrintJob } from './usePrintActions';
import type { ListedCopy } from './useReport';
import { requestShare, useShareWhenPrinted } from './useShareWhenPrinted';

const DEFAULT_SWITCHES: ReportSwitches = { includePhotos: true, isDefectsOnly: false };

export interface ReportJobs {
  switches: ReportSwitches;
  /** The job of `pendingCopyId` if that is set, or else the unsigned report's. */
  shownJob: PrintJobState | undefined;
  /** The signed copy whose job the footer shows. */
  pendingCopyId: string | undefined;
  /** The unsigned PDF, while it matches the switches and the data. */
  printedReport: PrintedReport | null;
  /** The files of the newest signed copy, while nothing has changed since. */
  currentCopyPaths: FilePath[] | null;
  updateSwitches(changes: Partial<ReportSwitches>): void;
  startReport(changes?: Partial<ReportSwitches>): void;
  startCopy(signedCopyId: string): void;
  cancelShownJob(): void;
}

/** `chosenSwitches` is null while the user has touched no switch. */
function isCopyCurrent(
  { summary, lostPaths }: ListedCopy,
  contentChecksum: number,
  chosenSwitches: ReportSwitches | null,
): boolean {
  if (summary?.contentChecksum !== contentChecksum || lostPaths.length > 0) return false;
  const { includePhotos, isDefectsOnly } = chosenSwitches ?? summary;
  return includePhotos === summary.includePhotos && isDefectsOnly === summary.isDefectsOnly;
}

export function useReportJobs(content: ReportContent, signedCopies: ListedCopy[]): ReportJobs {
  const { inspection, signingTimes } = content;
  const { printReport, printCopy } = usePrintActions(inspection.id);
  const [chosenSwitches, setChosenSwitches] = useState<ReportSwitches | null>(null);
  const switches = chosenSwitches ?? DEFAULT_SWITCHES;
  const contentChecksum = useMemo(() => calculateContentChecksum(content), [content]);

  // The key holds all that the PDF depends on, so a change of any of it discards the job.
  const getJobKey = (jobSwitches: ReportSwitches): string =>
    JSON.stringify([inspection.id, contentChecksum, signingTimes, jobSwitches]);
  const reportJobKey = getJobKey(switches);
  const reportJob = useScreenPrintJob(reportJobKey);
  const copyIdWithJob = usePrintJobStore(
    (jobs) => signedCopies.find(({ id, paths }) => paths === null && jobs[id])?.id,
  );
  const pendingCopyId = reportJob ? undefined : copyIdWithJob;
  const shownJobKey = pendingCopyId ?? reportJobKey;
  const shownJob = usePrintJobStore((jobs) => jobs[shownJobKey]);
  useShareWhenPrinted();

  const [newestCopy] = signedCopies;
  const updateSwitches = (changes: Partial<ReportSwitches>): void =>
    setChosenSwitches({ ...switches, ...changes });

  return {
    switches,
    shownJob,
    pendingCopyId,
    printedReport: reportJob?.status === 'done' ? reportJob.result : null,
    currentCopyPaths:
      newestCopy && isCopyCurrent(newestCopy, contentChecksum, chosenSwitches)
        ? newestCopy.paths
        : null,
    updateSwitches,
    startReport(changes) {
      const jobSwitches = { ...switches, ...changes };
      if (changes) updateSwitches(changes);
      void printReport(getJobKey(jobSwitches), jobSwitches);
      requestShare(getJobKey(jobSwitches));
    },
    startCopy(signedCopyId) {
      resetPrintJob(reportJobKey);
      void printCopy(signedCopyId);
      requestShare(signedCopyId);
    },
    cancelShownJob: () => resetPrintJob(shownJobKey),
  };
}
