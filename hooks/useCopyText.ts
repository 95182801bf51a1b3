import { useTranslation } from 'react-i18next';
import { logFailure } from '@/lib/logging';
import { showToast } from '@/store/toastStore';
import { useServices } from './useServices';

export function useCopyText(): (text: string) => Promise<void> {
  const { t } = useTranslation();
  const { copyText } = useServices();

  return async (text) => {
    try {
      await copyText(text);
      showToast({ type: 'success', message: t('common.copied') });
    } catch (error) {
      logFailure('copyText', error);
      showToast({ type: 'error', message: t('errors.copyFailed') });
    }
  };
}
