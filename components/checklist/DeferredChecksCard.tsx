import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppText, Button, Card } from '@/components/core';
import { useWrite } from '@/hooks/useWrite';
import { addDeferredChecks } from '@/lib/inspections/createInspection';
import { showToast } from '@/store/toastStore';

export function DeferredChecksCard({ inspectionId }: { inspectionId: string }): ReactElement {
  const { t } = useTranslation();
  const addChecks = useWrite(addDeferredChecks);

  async function handlePress(): Promise<void> {
    const { isSaved } = await addChecks(inspectionId);
    if (isSaved) showToast({ type: 'success', message: t('checklist.deferred.added') });
  }

  return (
    <Card>
      <AppText color="inkSoft">{t('checklist.deferred.message')}</AppText>
      <Button label={t('checklist.deferred.action')} variant="secondary" onPress={handlePress} />
    </Card>
  );
}
