import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Badge } from '@/components/core';
import { DefectRow } from '@/components/defects';
import { useToday } from '@/hooks/useClock';
import { useLocalizer } from '@/hooks/useLocalizer';
import { isOpenDefect, isRepairOverdue, type Defect } from '@/lib/defects/defect';
import { formatNoteExcerpt } from '@/lib/defects/defectText';
import { formatDefectProgress } from '@/lib/followUp/defectLabels';
import { getDefectHistoryHref } from '@/lib/routes';

interface FollowUpDefectRowProps {
  defect: Defect;
  isSignedByDealer: boolean;
}

export function FollowUpDefectRow({
  defect,
  isSignedByDealer,
}: FollowUpDefectRowProps): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const isOverdue = isRepairOverdue(defect, useToday());

  return (
    <DefectRow
      defect={defect}
      details={[
        formatNoteExcerpt(defect.note),
        isOpenDefect(defect) ? formatDefectProgress(defect, localizer) : null,
      ]}
      badges={
        <>
          {isSignedByDealer && <Badge icon="draw" tone="pass" label={t('followUp.onSignedCopy')} />}
          {isOverdue && (
            <Badge isSolid icon="event-busy" tone="fail" label={t('followUp.timeline.overdue')} />
          )}
        </>
      }
      onPress={() => router.navigate(getDefectHistoryHref(defect))}
    />
  );
}
