import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Section } from '@/components/core';
import type { CheckCounts } from '@/lib/checks/status';

interface DefectListHeadingProps {
  openDefectCount: number;
  checkCounts: CheckCounts;
}

export function DefectListHeading({
  openDefectCount,
  checkCounts,
}: DefectListHeadingProps): ReactElement {
  const { t } = useTranslation();
  const title = t('defects.openCount', { count: openDefectCount });

  if (openDefectCount > 0) return <Section title={title} />;
  if (checkCounts.open < checkCounts.total) return <Banner type="success" message={title} />;
  return <Banner type="info" title={title} message={t('decision.nothingChecked')} />;
}
