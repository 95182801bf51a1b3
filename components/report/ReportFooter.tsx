import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, InlineMessage } from '@/components/core';
import { usePrintActions } from '@/hooks/usePrintActions';
import { useWakeLock } from '@/hooks/useWakeLock';
import { resetPrintJob, usePrintJobStore } from '@/store/printJobStore';
import { PrintProgressPanel } from './PrintProgressPanel';

interface ReportFooterProps {
  inspectionId: string;
  includePhotos: boolean;
  photoCount: number;
}

/** "Create PDF", which the job's progress or failure replaces, so that both are always in view. */
export function ReportFooter({
  inspectionId,
  includePhotos,
  photoCount,
}: ReportFooterProps): ReactElement {
  const { t } = useTranslation();
  const job = usePrintJobStore();
  const { startReport, startSignedCopy } = usePrintActions(inspectionId);
  useWakeLock(job.status === 'running');

  function startJob(signedCopyId: string | null): void {
    if (signedCopyId) startSignedCopy(signedCopyId);
    else startReport({ includePhotos });
  }

  if (job.status === 'running') {
    return (
      <>
        <PrintProgressPanel progress={job.progress} />
        <Button label={t('common.cancel')} variant="secondary" onPress={resetPrintJob} />
      </>
    );
  }

  if (job.status === 'failed') {
    return (
      <>
        <InlineMessage type="error" message={t('report.failed')} />
        {job.signedCopyId !== null && (
          <Button
            label={t('report.createWithoutSignatures')}
            variant="text"
            onPress={() => startReport({ includePhotos })}
          />
        )}
        {job.signedCopyId === null && includePhotos && photoCount > 0 && (
          <Button
            label={t('report.createWithoutPhotos')}
            variant="text"
            onPress={() => startReport({ includePhotos: false })}
          />
        )}
        <Button label={t('common.retry')} onPress={() => startJob(job.signedCopyId)} />
      </>
    );
  }

  const fileCount = job.status === 'done' ? job.result.paths.length : 0;
  return (
    <>
      {fileCount > 1 && (
        <InlineMessage type="info" message={t('report.severalFiles', { total: fileCount })} />
      )}
      <Button label={t('report.createPdf')} icon="picture-as-pdf" onPress={() => startJob(null)} />
    </>
  );
}
