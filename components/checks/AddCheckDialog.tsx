import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PromptDialog } from '@/components/core';
import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { useWrite } from '@/hooks/useWrite';
import { addCheck } from '@/lib/checks/addedChecks';
import { getCheckHref } from '@/lib/routes';

interface AddCheckDialogProps {
  inspectionId: string;
  onClose(): void;
}

export function AddCheckDialog({ inspectionId, onClose }: AddCheckDialogProps): ReactElement {
  const { t } = useTranslation();
  const saveCheck = useWrite(addCheck);

  async function handleConfirm(text: string): Promise<void> {
    const result = await saveCheck(inspectionId, text);
    if (!result.isSaved) return;
    onClose();
    router.navigate(getCheckHref(inspectionId, result.value));
  }

  return (
    <PromptDialog
      title={t('checks.add.title')}
      message={t('checks.add.message')}
      fieldLabel={t('checks.add.label')}
      placeholder={t('checks.add.placeholder')}
      maxLength={MAX_CHECK_TEXT_LENGTH}
      confirmLabel={t('common.add')}
      onConfirm={handleConfirm}
      onDismiss={onClose}
    />
  );
}
