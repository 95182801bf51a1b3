import { useTranslation } from 'react-i18next';
import type { ImportResult } from '@/lib/photos/importPhotos';
import { getPhotoLimit, type PhotoOwner } from '@/lib/photos/owner';
import { dismissToastFrom, showToast } from '@/store/toastStore';

const TOAST_SOURCE = 'photoImport';
const FAILURE_OUTCOMES = ['unsaved', 'unreadable', 'overLimit'] as const;

export function dismissImportToast(): void {
  dismissToastFrom(TOAST_SOURCE);
}

/** Returns a function that shows the failures of an import, if it had any. */
export function useImportResultToast(): (owner: PhotoOwner, result: ImportResult) => void {
  const { t } = useTranslation();

  return (owner, result) => {
    const messages = FAILURE_OUTCOMES.filter((outcome) => result[outcome].length > 0).map(
      (outcome) => {
        const failure = outcome === 'unsaved' && result.isDiskFull ? 'diskFull' : outcome;
        return t(`photos.failures.${failure}`, {
          count: result[outcome].length,
          limit: getPhotoLimit(owner),
        });
      },
    );
    if (messages.length === 0) dismissImportToast();
    else showToast({ type: 'error', message: messages.join(' '), source: TOAST_SOURCE });
  };
}
