import { useState, type ReactElement } from 'react';
import { IconButton, PromptDialog, Row } from '@/components/core';
import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { useConfirmDeletion } from '@/hooks/useConfirm';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useWrite } from '@/hooks/useWrite';
import { deleteAddedCheck, rewordAddedCheck } from '@/lib/checks/addedChecks';
import type { ChecklistCheck } from '@/lib/checks/checklist';

interface OwnCheckActionsProps {
  check: ChecklistCheck;
  /** Must close the screen, which has nothing to show once the check is gone. */
  onBeforeDelete(): void;
}

export function OwnCheckActions({ check, onBeforeDelete }: OwnCheckActionsProps): ReactElement {
  const localizer = useLocalizer();
  const { t, language } = localizer;
  const [isRewording, setIsRewording] = useState(false);
  const confirmDeletion = useConfirmDeletion();
  const rewordCheck = useWrite(rewordAddedCheck);
  const deleteCheck = useWrite(deleteAddedCheck);
  const { id, defect } = check;

  async function handleReword(text: string): Promise<void> {
    const { isSaved } = await rewordCheck(id, text, localizer);
    if (isSaved) setIsRewording(false);
  }

  async function handleDelete(): Promise<void> {
    const message = defect
      ? t('checks.delete.defectMessage', { number: defect.number })
      : t('checks.delete.message');
    if (!(await confirmDeletion(t('checks.delete.title'), message))) return;
    onBeforeDelete();
    await deleteCheck(id);
  }

  return (
    <Row>
      <IconButton
        icon="edit"
        label={t('checks.reword.action')}
        onPress={() => setIsRewording(true)}
      />
      <IconButton
        icon="delete-outline"
        label={t('checks.delete.action')}
        color="fail"
        onPress={handleDelete}
      />
      {isRewording && (
        <PromptDialog
          title={t('checks.reword.action')}
          message={defect ? t('checks.reword.defectMessage', { number: defect.number }) : undefined}
          fieldLabel={t('checks.add.label')}
          initialText={check.text[language]}
          maxLength={MAX_CHECK_TEXT_LENGTH}
          confirmLabel={t('common.save')}
          onConfirm={handleReword}
          onDismiss={() => setIsRewording(false)}
        />
      )}
    </Row>
  );
}
