import { compact } from 'es-toolkit/array/compact';
import type { ReactElement } from 'react';
import { Banner } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { BackupProblem } from '@/lib/backup/backupError';
import { formatZipLimits } from './backupText';

interface RestoreProblemBannerProps {
  problem: BackupProblem;
  /** A sentence that precedes the problem's message. */
  details?: string;
}

export function RestoreProblemBanner({
  problem,
  details,
}: RestoreProblemBannerProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const message = t(`backup.restore.problems.${problem}.message`, formatZipLimits(localizer));
  return (
    <Banner
      type="error"
      title={t(`backup.restore.problems.${problem}.title`)}
      message={compact([details, message, t('backup.restore.unchanged')]).join(' ')}
    />
  );
}
