import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useImportBatch } from '@/hooks/usePhotoImport';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import type { PickerResult } from '@/lib/device/photoSource';
import { logFailure } from '@/lib/logging';
import { getRemainingPhotoCount, type PhotoOwner } from '@/lib/photos/owner';
import { beginPickerSession, endPickerSession } from '@/lib/photos/pickerSessions';
import { dismissToastFrom, showToast } from '@/store/toastStore';
import { ensureOwnerImports } from '@/store/unsavedPhotosStore';

/**
 * A picker covers the screen within this time. The guard against a second launch then expires by
 * itself, because a picker's promise may never settle.
 */
const LAUNCH_GUARD_MS = 3000;
const TOAST_SOURCE = 'photoPicker';

export type PickerType = 'camera' | 'library';

export interface PhotoPicker {
  /** The picker whose permission was denied at the last launch. */
  deniedPicker: PickerType | null;
  /** Resolves to true once picked photos have begun to import. The promise may never settle. */
  openPicker(type: PickerType): Promise<boolean>;
}

/** `unsavedCount` counts towards the limit, because a retry deletes an image that exceeds it. */
export function usePhotoPicker(owner: PhotoOwner, unsavedCount: number): PhotoPicker {
  const { t } = useTranslation();
  const { photoSource } = useServices();
  const storage = useStorage();
  const importBatch = useImportBatch();
  const [deniedPicker, setDeniedPicker] = useState<PickerType | null>(null);
  const guardExpiresAt = useRef(0);

  const showError = (message: string): void =>
    showToast({ type: 'error', message, source: TOAST_SOURCE });

  async function requestImages(type: PickerType): Promise<PickerResult> {
    if (type === 'camera') return photoSource.takePhoto();
    const remainingCount = await storage.runRead((db) => getRemainingPhotoCount(db, owner));
    return photoSource.pickPhotos(remainingCount - unsavedCount);
  }

  async function openPicker(type: PickerType): Promise<boolean> {
    if (Date.now() < guardExpiresAt.current) return false;
    guardExpiresAt.current = Date.now() + LAUNCH_GUARD_MS;
    setDeniedPicker(null);
    dismissToastFrom(TOAST_SOURCE);

    // Taken now, because the screen is usable again while a closed picker still loads its photos.
    const { signal } = ensureOwnerImports(owner).abortController;
    const session = await beginPickerSession(storage, owner);
    const result = await requestImages(type).catch((error: unknown): PickerResult => {
      logFailure('requestImages', error);
      showError(t(`photos.pickerFailed.${type}`));
      return { status: 'cancelled' };
    });
    guardExpiresAt.current = 0;

    if (result.status === 'picked') {
      void importBatch(
        { session: { ...session, pickedAt: Date.now() }, images: result.images },
        { isFromLibrary: type === 'library', signal },
      );
      return true;
    }
    if (result.status === 'denied') setDeniedPicker(type);
    if (result.status === 'restartRequired') showError(t('photos.restartRequired'));
    await endPickerSession(storage, session);
    return false;
  }

  return { deniedPicker, openPicker };
}
