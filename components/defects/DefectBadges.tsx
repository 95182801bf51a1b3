import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Badge, WrapRow, type Appearance } from '@/components/core';
import type { Severity } from '@/lib/defects/classification';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';

const SEVERITY_APPEARANCES: Record<Severity, Appearance> = {
  minor: { icon: 'info-outline', tone: 'minor' },
  moderate: { icon: 'warning-amber', tone: 'moderate' },
  severe: { icon: 'report', tone: 'fail' },
};

export function DefectBadges({ defect }: { defect: Defect }): ReactElement | null {
  const { t } = useTranslation();
  const { severity, isRecordedAfterHandover } = defect;
  const isFixed = !isOpenDefect(defect);
  if (!severity && !isFixed && !isRecordedAfterHandover) return null;

  return (
    <WrapRow gap="xs">
      {severity && (
        <Badge
          {...SEVERITY_APPEARANCES[severity]}
          label={t(`defects.severities.${severity}`)}
          isSolid={severity === 'severe'}
        />
      )}
      {isFixed && <Badge icon="check" tone="pass" label={t('defects.fixed')} />}
      {isRecordedAfterHandover && (
        <Badge icon="schedule" tone="notice" label={t('history.recordedAfterHandover')} />
      )}
    </WrapRow>
  );
}
