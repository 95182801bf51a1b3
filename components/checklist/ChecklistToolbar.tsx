import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Toolbar } from '@/components/core';
import { getInspectionHref, type InspectionScreen } from '@/lib/routes';

export function ChecklistToolbar({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  const openScreen = (screen: InspectionScreen): void =>
    router.navigate(getInspectionHref(inspectionId, screen));

  return (
    <Toolbar
      actions={[
        { icon: 'car-crash', label: t('damage.title'), onPress: () => openScreen('damage') },
        { icon: 'pin', label: t('vin.title'), onPress: () => openScreen('vin') },
        { icon: 'gavel', label: t('decision.title'), onPress: () => openScreen('decision') },
        { icon: 'description', label: t('report.title'), onPress: () => openScreen('report') },
      ]}
    />
  );
}
