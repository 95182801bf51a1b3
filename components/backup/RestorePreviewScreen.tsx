import type { ReactElement } from 'react';
import { Banner, Button } from '@/components/core';
import { goHome } from '@/hooks/navigation';
import { useLocalizer } from '@/hooks/useLocalizer';
import { sumByteSizes } from '@/lib/backup/backupArchive';
import { hasAdditions } from '@/lib/backup/planRestore';
import { BackupContents } from './BackupContents';
import { formatMegabytes } from './backupText';
import { DamagedFilesBanner } from './DamagedFilesBanner';
import { FileCard } from './FileCard';
import { JobProgress } from './JobProgress';
import { RestoreFrame } from './RestoreFrame';
import { RestoreProblemBanner } from './RestoreProblemBanner';
import { usePickBackup } from './usePickedBackup';
import { useRestore, type RestorePreview } from './useRestore';

interface RestorePreviewScreenProps {
  fileName: string;
  preview: RestorePreview;
}

/** Shows what a file holds, restores it, and then shows what was added. */
export function RestorePreviewScreen({
  fileName,
  preview,
}: RestorePreviewScreenProps): ReactElement {
  const localizer = useLocalizer();
  const { t, formatDateTime } = localizer;
  const pickBackup = usePickBackup();
  const { state, startJob, cancelJob } = useRestore(preview.archive);
  const { manifest } = preview.archive;
  const result = state.status === 'done' ? state.result : null;
  const plan = result ?? preview.plan;

  function renderFooter(): ReactElement {
    if (state.status === 'running') {
      return (
        <JobProgress
          label={t('backup.restore.restoring')}
          percent={state.percent}
          onCancel={cancelJob}
        />
      );
    }
    if (result || !hasAdditions(plan))
      return <Button label={t('common.goHome')} onPress={goHome} />;
    return (
      <Button
        label={t('backup.restore.confirm')}
        icon="settings-backup-restore"
        onPress={() => void startJob()}
      />
    );
  }

  function renderMessage(): ReactElement {
    const neededSpace = t('backup.restore.neededSpace', {
      megabytes: formatMegabytes(preview.neededByteCount, localizer),
    });
    if (state.status === 'failed') {
      const details = state.problem === 'noSpace' ? neededSpace : undefined;
      return <RestoreProblemBanner problem={state.problem} details={details} />;
    }
    if (!hasAdditions(plan)) return <Banner type="info" message={t('backup.restore.nothingNew')} />;
    if (result) {
      return (
        <Banner
          type="success"
          title={t('backup.restore.success.title')}
          message={t('backup.restore.success.message')}
        />
      );
    }
    if (!preview.isSpaceLow) return <Banner type="info" message={t('backup.restore.assurance')} />;
    return <Banner type="warning" message={`${t('backup.restore.lowSpace')} ${neededSpace}`} />;
  }

  return (
    <RestoreFrame footer={renderFooter()}>
      <FileCard
        fileName={fileName}
        details={t('backup.restore.fileDetails', {
          time: formatDateTime(manifest.createdAt),
          megabytes: formatMegabytes(sumByteSizes(manifest.inspections), localizer),
        })}
      />
      {renderMessage()}
      {result && result.damagedFiles.length > 0 && (
        <DamagedFilesBanner damagedFiles={result.damagedFiles} showsVehicle />
      )}
      <BackupContents
        plan={plan}
        stage={result ? 'done' : 'planned'}
        hasSettings={manifest.device !== null}
      />
      {!result && state.status !== 'running' && (
        <Button label={t('backup.restore.chooseAnother')} variant="text" onPress={pickBackup} />
      )}
    </RestoreFrame>
  );
}
