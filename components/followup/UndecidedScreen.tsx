import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { getChecklistHref, getInspectionHref } from '@/lib/routes';

export function UndecidedScreen({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('followUp.title')} onBack={() => goBack(getChecklistHref(inspectionId))}>
      <EmptyState
        icon="event-available"
        title={t('followUp.undecided.title')}
        message={t('followUp.undecided.message')}
      >
        <Button
          label={t('followUp.undecided.action')}
          onPress={() => router.replace(getInspectionHref(inspectionId, 'decision'))}
        />
      </EmptyState>
    </Screen>
  );
}
