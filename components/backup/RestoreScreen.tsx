import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState } from '@/components/core';
import { getBackupProblem } from '@/lib/backup/backupError';
import type { PickedDocument } from '@/lib/device/services';
import { FileCard } from './FileCard';
import { RestoreFrame } from './RestoreFrame';
import { RestorePreviewScreen } from './RestorePreviewScreen';
import { RestoreProblemBanner } from './RestoreProblemBanner';
import { usePickBackup, usePickedBackup } from './usePickedBackup';
import { useRestorePreview } from './useRestore';

function PickedFileScreen({ file }: { file: PickedDocument }): ReactElement {
  const { t } = useTranslation();
  const pickBackup = usePickBackup();
  const { data: preview, error } = useRestorePreview(file.path);

  if (preview) return <RestorePreviewScreen fileName={file.name} preview={preview} />;
  if (!error) {
    return (
      <RestoreFrame>
        <FileCard fileName={file.name} details={t('backup.restore.reading')} isBusy />
      </RestoreFrame>
    );
  }
  return (
    <RestoreFrame
      footer={
        <Button label={t('backup.restore.chooseAnother')} icon="folder-open" onPress={pickBackup} />
      }
    >
      <FileCard fileName={file.name} details={t('backup.restore.notRestorable')} tone="fail" />
      <RestoreProblemBanner problem={getBackupProblem(error)} />
    </RestoreFrame>
  );
}

export function RestoreScreen(): ReactElement {
  const { t } = useTranslation();
  const pickBackup = usePickBackup();
  const file = usePickedBackup();

  if (file) return <PickedFileScreen key={file.path} file={file} />;
  return (
    <RestoreFrame>
      <EmptyState
        icon="settings-backup-restore"
        title={t('backup.restore.prompt')}
        message={t('backup.restore.chooseFileHint')}
      >
        <Button label={t('backup.restore.chooseFile')} icon="folder-open" onPress={pickBackup} />
      </EmptyState>
    </RestoreFrame>
  );
}
