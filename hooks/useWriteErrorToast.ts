import { logFailure } from '@/lib/logging';
import { isDiskFullError } from '@/lib/storage/errors';
import { showToast } from '@/store/toastStore';
import { useLocalizer } from './useLocalizer';

/** Pass `source` to `dismissToastFrom` once a later attempt has succeeded. */
export function useWriteErrorToast(source?: string): (error: unknown) => void {
  const { t } = useLocalizer();

  return (error) => {
    logFailure('write', error);
    showToast({
      type: 'error',
      message: t(isDiskFullError(error) ? 'errors.storageFull' : 'errors.notSaved'),
      source,
    });
  };
}
