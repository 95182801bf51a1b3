import { useTranslation } from 'react-i18next';
import type { FilePath } from '@/lib/device/fileStore';
import { logFailure } from '@/lib/logging';
import { getBaseName } from '@/lib/storage/paths';
import { dismissToastFrom, showToast } from '@/store/toastStore';
import { useServices } from './useServices';

const TOAST_SOURCE = 'share';

/** Opens the share sheet. Nothing waits for it, because on iOS its promise may never settle. */
export function useShareFile(): (path: FilePath, mimeType: string) => void {
  const { t } = useTranslation();
  const { files, share } = useServices();

  return (path, mimeType) => {
    dismissToastFrom(TOAST_SOURCE);
    const fileName = getBaseName(path);
    files
      .getUri(path)
      .then((uri) => share(uri, { fileName, mimeType }))
      .catch((error: unknown) => {
        logFailure('share', error);
        showToast({ type: 'error', message: t('errors.shareFailed'), source: TOAST_SOURCE });
      });
  };
}
