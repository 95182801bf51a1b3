import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { useConfirm } from './useConfirm';

/**
 * Asks before a back button or gesture removes a screen with unsaved edits. `discardEdits` resolves
 * to false to stay. `retrySave` runs first, and resolves to true to leave without the question.
 * Call the returned function to disable the guard before leaving after a save.
 */
export function useDiscardGuard(
  isDirty: boolean,
  discardEdits?: () => Promise<boolean>,
  retrySave?: () => Promise<boolean>,
): () => void {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const requestConfirmation = useConfirm();
  const isDisabled = useRef(false);
  const isLeavePending = useRef(false);

  async function resolveUnsavedEdits(): Promise<boolean> {
    if (await retrySave?.()) return true;
    const isConfirmed = await requestConfirmation({
      title: t('common.discard.title'),
      message: t('common.discard.message'),
      confirmLabel: t('common.discard.confirm'),
      cancelLabel: t('common.discard.cancel'),
      isDestructive: true,
    });
    return isConfirmed && (discardEdits ? discardEdits() : true);
  }

  usePreventRemove(isDirty, async ({ data }) => {
    // Back is exempt from the double-tap guard, and must not queue the question twice.
    if (isLeavePending.current) return;
    isLeavePending.current = true;
    const canLeave = isDisabled.current || (await resolveUnsavedEdits());
    isLeavePending.current = false;
    if (canLeave) navigation.dispatch(data.action);
  });

  return () => {
    isDisabled.current = true;
  };
}
