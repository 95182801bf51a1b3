import type { ReactElement } from 'react';
import { AppText, ProgressBar } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { getProgressPercent } from '@/lib/checks/status';
import { useLoadedChecklist } from './useLoadedChecklist';

interface ProgressProps {
  inspectionId: string;
}

function useProgressPercent(inspectionId: string): number {
  return useLoadedChecklist(inspectionId, ({ counts }) => getProgressPercent(counts)) ?? 0;
}

export function ChecklistPercent({ inspectionId }: ProgressProps): ReactElement {
  const { t } = useLocalizer();
  const percent = useProgressPercent(inspectionId);
  return (
    <AppText variant="title" color="highlight">
      {t('common.percent', { value: percent })}
    </AppText>
  );
}

export function ChecklistProgressBar({ inspectionId }: ProgressProps): ReactElement {
  const { t } = useLocalizer();
  const percent = useProgressPercent(inspectionId);
  return <ProgressBar label={t('common.progress')} percent={percent} />;
}
