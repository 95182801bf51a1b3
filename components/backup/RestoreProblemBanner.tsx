import type { ReactElement } from 'react';
import { Banner } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { BackupProblem } from '@/lib/backup/backupError';
import { formatZipLimits } from './backupText';

export function RestoreProblemBanner({ problem }: { problem: BackupProblem }): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const message = t(`backup.restore.problems.${problem}.message`, formatZipLimits(localizer));
  return (
    <Banner
      type="error"
      title={t(`backup.restore.problems.${problem}.title`)}
      message={`${message} ${t('backup.restore.unchanged')}`}
    />
  );
}
