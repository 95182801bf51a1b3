import type { ReactElement } from 'react';
import { Badge, type Appearance } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import type { Severity } from '@/lib/defects/classification';
import type { Defect } from '@/lib/defects/defect';
import { formatSeverity } from '@/lib/defects/defectText';
import type { DefectEventType } from '@/lib/defects/history';
import { formatDefectEvent } from '@/lib/defects/historyText';

const SEVERITY_APPEARANCES: Record<Severity, Appearance> = {
  minor: { icon: 'info-outline', tone: 'minor' },
  moderate: { icon: 'warning-amber', tone: 'moderate' },
  severe: { icon: 'report', tone: 'fail' },
};

/** The events that change a defect's state. One that has been open throughout has no such badge. */
const EVENT_APPEARANCES: Partial<Record<DefectEventType, Appearance>> = {
  fixed: { icon: 'check', tone: 'pass' },
  closed: { icon: 'remove-circle-outline', tone: 'skip' },
  cameBack: { icon: 'replay', tone: 'fail' },
};

export function DefectBadges({ defect }: { defect: Defect }): ReactElement {
  const localizer = useLocalizer();
  const { t } = localizer;
  const { severity, history, isRecordedAfterHandover } = defect;
  const stateEvent = history.findLast(({ type }) => type in EVENT_APPEARANCES);

  return (
    <>
      <Badge
        {...(severity && SEVERITY_APPEARANCES[severity])}
        label={formatSeverity(severity, t)}
        isSolid={severity === 'severe'}
      />
      {stateEvent && (
        <Badge
          {...EVENT_APPEARANCES[stateEvent.type]}
          label={formatDefectEvent(stateEvent, localizer)}
        />
      )}
      {isRecordedAfterHandover && (
        <Badge icon="schedule" tone="notice" label={t('history.recordedAfterHandover')} />
      )}
    </>
  );
}
