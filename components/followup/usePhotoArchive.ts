import { useFocusEffect } from 'expo-router';
import type { TFunction } from 'i18next';
import { useCallback, useRef, useState } from 'react';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useShareFile } from '@/hooks/useShareFile';
import { useStorage } from '@/hooks/useStorage';
import { useToast } from '@/hooks/useToast';
import { exportPhotoArchive, UnreadablePhotoError } from '@/lib/followUp/photoExport';
import { logFailure } from '@/lib/logging';

interface PhotoArchive {
  /** Null unless an export is running. */
  progressPercent: number | null;
  shareArchive(): Promise<void>;
  cancelExport(): void;
}

function formatExportError(error: unknown, t: TFunction): string {
  return error instanceof UnreadablePhotoError
    ? t('followUp.archive.unreadablePhoto', { number: error.defectNumber })
    : t('followUp.archive.failed');
}

export function usePhotoArchive(inspectionId: string): PhotoArchive {
  const { t } = useLocalizer();
  const storage = useStorage();
  const shareFile = useShareFile();
  const showToast = useToast();
  const [progressPercent, setProgressPercent] = useState<number | null>(null);
  const abortController = useRef<AbortController | null>(null);

  const cancelExport = useCallback(() => abortController.current?.abort(), []);
  // The share sheet must not open over another screen.
  useFocusEffect(useCallback(() => cancelExport, [cancelExport]));

  async function shareArchive(): Promise<void> {
    abortController.current = new AbortController();
    const { signal } = abortController.current;
    setProgressPercent(0);
    try {
      const options = { t, signal, onProgress: setProgressPercent };
      const path = await exportPhotoArchive(storage, inspectionId, options);
      if (!signal.aborted) shareFile(path, 'application/zip');
    } catch (error) {
      if (!signal.aborted) {
        logFailure('exportPhotoArchive', error);
        showToast({ type: 'error', message: formatExportError(error, t) });
      }
    }
    setProgressPercent(null);
  }

  return { progressPercent, shareArchive, cancelExport };
}
