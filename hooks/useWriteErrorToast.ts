import { logFailure } from '@/lib/logging';
import { isDiskFullError } from '@/lib/storage/errors';
import { useLocalizer } from './useLocalizer';
import { useToast } from './useToast';

export function useWriteErrorToast(): (error: unknown) => void {
  const { t } = useLocalizer();
  const showToast = useToast();

  return (error) => {
    logFailure('write', error);
    showToast({
      type: 'error',
      message: t(isDiskFullError(error) ? 'errors.storageFull' : 'errors.notSaved'),
    });
  };
}
