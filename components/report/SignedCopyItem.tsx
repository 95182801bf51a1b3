import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { Banner, Button } from '@/components/core';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWrite } from '@/hooks/useWrite';
import { deleteSignedCopy } from '@/lib/report/signedCopyRepository';
import { isolateDirection } from '@/lib/text';
import { FileList } from './FileList';
import type { ListedCopy } from './useReport';
import type { ReportJobs } from './useReportJobs';

export function SignedCopyItem({
  copy,
  jobs,
}: {
  copy: ListedCopy;
  jobs: ReportJobs;
}): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const confirmDeletion = useConfirmDeletion();
  const deleteCopy = useWrite(deleteSignedCopy);
  const { id, summary, paths } = copy;
  const time = formatDateTime(copy.signedAt);

  async function handleDelete(): Promise<void> {
    const isConfirmed = await confirmDeletion(
      t('report.deleteCopy.title'),
      t('report.deleteCopy.message'),
    );
    if (isConfirmed) await deleteCopy(id);
  }

  const deleteButton = (
    <Button
      label={t('report.deleteCopy.action')}
      accessibilityLabel={`${t('report.deleteCopy.action')}, ${time}`}
      variant="destructiveText"
      onPress={handleDelete}
    />
  );

  if (paths) {
    const signers =
      summary &&
      t(`report.signers.${summary.dealerResponse}`, {
        buyerName: isolateDirection(summary.buyerName),
        dealerName: isolateDirection(summary.dealerName ?? ''),
      });
    return (
      <FileList
        icon="verified"
        tone="pass"
        title={t('report.signedPdf')}
        subtitle={compact([signers, time]).join('\n')}
        paths={paths}
        lostPaths={copy.lostPaths}
      >
        {deleteButton}
      </FileList>
    );
  }

  const message = t('report.unprintedCopy.message', { time });
  const isInFooter = id === jobs.pendingCopyId;
  if (isInFooter && jobs.shownJob?.status !== 'failed')
    return <Banner type="info" message={message} />;
  return (
    <Banner type="warning" title={t('report.unprintedCopy.title')} message={message}>
      {!isInFooter && (
        <Button
          label={t('common.retry')}
          icon="refresh"
          variant="secondary"
          onPress={() => jobs.startCopy(id)}
        />
      )}
      {deleteButton}
    </Banner>
  );
}
