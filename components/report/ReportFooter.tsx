import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, InlineMessage } from '@/components/core';
import type { FilePath } from '@/lib/device/fileStore';
import { PrintProgressPanel } from './PrintProgressPanel';
import type { ReportJobs } from './useReportJobs';
import { useSharePdf } from './useSharePdf';

interface FailureActionsProps {
  jobs: ReportJobs;
  photoCount: number;
}

interface ReportFooterProps extends FailureActionsProps {
  /** Called instead of sharing a signed copy that has several files. */
  onRevealSignedCopy(): void;
}

/** The main buttons, which a job's progress or failure replaces, so that both are always in view. */
export function ReportFooter({
  jobs,
  photoCount,
  onRevealSignedCopy,
}: ReportFooterProps): ReactElement {
  const { t } = useTranslation();
  const sharePdf = useSharePdf();
  const { shownJob, printedReport, currentCopyPaths } = jobs;

  function shareSignedCopy(paths: FilePath[]): void {
    if (paths.length === 1) paths.forEach(sharePdf);
    else onRevealSignedCopy();
  }

  if (shownJob?.status === 'running') {
    return <PrintProgressPanel progress={shownJob.progress} onCancel={jobs.cancelShownJob} />;
  }
  if (shownJob?.status === 'failed') return <FailureActions jobs={jobs} photoCount={photoCount} />;

  const fileCount = (printedReport?.paths ?? currentCopyPaths ?? []).length;
  return (
    <>
      {fileCount > 1 && (
        <InlineMessage type="info" message={t('report.severalFiles', { total: fileCount })} />
      )}
      <ButtonRow>
        <Button
          label={t('report.createPdf')}
          icon={currentCopyPaths ? undefined : 'picture-as-pdf'}
          variant={currentCopyPaths ? 'secondary' : 'primary'}
          onPress={() => jobs.startReport()}
        />
        {currentCopyPaths && (
          <Button
            label={t('report.shareSignedCopy')}
            onPress={() => shareSignedCopy(currentCopyPaths)}
          />
        )}
      </ButtonRow>
    </>
  );
}

function FailureActions({ jobs, photoCount }: FailureActionsProps): ReactElement {
  const { t } = useTranslation();
  const { pendingCopyId, switches, startReport, startCopy } = jobs;
  return (
    <>
      <InlineMessage type="error" message={t('report.failed')} />
      {pendingCopyId !== undefined && (
        <Button
          label={t('report.createWithoutSignatures')}
          variant="text"
          onPress={() => startReport()}
        />
      )}
      {pendingCopyId === undefined && switches.includePhotos && photoCount > 0 && (
        <Button
          label={t('report.createWithoutPhotos')}
          variant="text"
          onPress={() => startReport({ includePhotos: false })}
        />
      )}
      <Button
        label={t('common.retry')}
        onPress={() => (pendingCopyId === undefined ? startReport() : startCopy(pendingCopyId))}
      />
    </>
  );
}
