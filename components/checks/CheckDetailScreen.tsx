import type { ReactElement } from 'react';
import { IconButton, Screen } from '@/components/core';
import { goBack } from '@/hooks/navigation';
import { useDeleteAddedCheck } from '@/hooks/useCheckWrites';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useLocalizer } from '@/hooks/useLocalizer';

import type { Check } from '@/lib/checks/checkRepository';
import { isOwnCheck } from '@/lib/checks/ownSections';
import { getChecklistHref } from '@/lib/routes';
import { CheckDefectSection } from './CheckDefectSection';
import { CheckEvidence } from './CheckEvidence';
import { CheckStatusCard } from './CheckStatusCard';

export function CheckDetailScreen({ check }: { check: Check }): ReactElement {
  const { t, language } = useLocalizer();
  const confirmDeletion = useConfirmDeletion();
  const deleteAddedCheck = useDeleteAddedCheck();
  const closeScreen = (): void => goBack(getChecklistHref(check.inspectionId));

  async function handleDelete(): Promise<void> {
    if (!(await confirmDeletion(t('checks.delete.title'), t('checks.delete.message')))) return;
    // Closes first, because this screen has nothing to show once its record is gone.
    closeScreen();
    await deleteAddedCheck(check.id);
  }

  return (
    <Screen
      title={t('checks.detailTitle')}
      subtitle={check.sectionTitle[language]}
      headerAction={
        isOwnCheck(check) && (
          <IconButton
            icon="delete-outline"
            label={t('checks.delete.action')}
            color="fail"
            onPress={handleDelete}
          />
        )
      }
      onBack={closeScreen}
    >
      <CheckStatusCard check={check} />
      <CheckEvidence check={check}>
        <CheckDefectSection inspectionId={check.inspectionId} checkId={check.id} />
      </CheckEvidence>
    </Screen>
  );
}
