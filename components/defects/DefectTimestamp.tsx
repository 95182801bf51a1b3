import type { ReactElement } from 'react';
import { AppText } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Defect } from '@/lib/defects/defect';
import { formatRecording } from '@/lib/defects/historyText';

export function DefectTimestamp({ defect }: { defect: Defect }): ReactElement {
  const localizer = useLocalizer();
  return (
    <AppText variant="secondary" color="inkSoft">
      {formatRecording(defect, localizer)}
    </AppText>
  );
}
