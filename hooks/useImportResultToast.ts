import { useTranslation } from 'react-i18next';
import { MAX_PHOTOS_PER_OWNER } from '@/constants/limits';
import type { ImportResult } from '@/lib/photos/importPhotos';
import type { PendingLaunch } from '@/lib/photos/pendingLaunches';
import { addUnsavedBatch } from '@/store/unsavedPhotosStore';
import { useToast } from './useToast';

const FAILURE_OUTCOMES = ['unsaved', 'unreadable', 'overLimit'] as const;

/** Returns a function that shows an import's failures and keeps its unsaved images for a retry. */
export function useImportResultToast(): (launch: PendingLaunch, result: ImportResult) => void {
  const { t } = useTranslation();
  const showToast = useToast();

  return (launch, result) => {
    if (result.unsaved.length > 0) addUnsavedBatch({ launch, images: result.unsaved });

    const messages = FAILURE_OUTCOMES.filter((outcome) => result[outcome].length > 0).map(
      (outcome) =>
        t(`photos.failures.${outcome}`, {
          count: result[outcome].length,
          limit: MAX_PHOTOS_PER_OWNER,
        }),
    );
    if (messages.length > 0) showToast({ type: 'error', message: messages.join(' ') });
  };
}
