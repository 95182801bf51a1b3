import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/core';
import { useToday } from '@/hooks/useClock';
import { isRepairOverdue, type Defect } from '@/lib/defects/defect';

/** Names the overdue repairs, whose rows may be far down the list. */
export function RepairBanner({ defects }: { defects: Defect[] }): ReactElement | null {
  const { t } = useTranslation();
  const today = useToday();
  const overdueDefects = defects.filter((defect) => isRepairOverdue(defect, today));
  if (overdueDefects.length === 0) return null;

  return (
    <Banner
      type="error"
      title={t('followUp.overdueCount', { count: overdueDefects.length })}
      message={overdueDefects.map(({ number }) => t('defects.numbered', { number })).join(', ')}
    />
  );
}
