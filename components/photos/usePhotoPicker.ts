import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import { useToast } from '@/hooks/useToast';
import type { PickerResult, SourceImage } from '@/lib/device/photoSource';
import { logFailure } from '@/lib/logging';
import type { PhotoOwner } from '@/lib/photos/owner';
import { beginLaunch, endLaunch, type PendingLaunch } from '@/lib/photos/pendingLaunches';

/**
 * A picker covers the screen within this time. The double-tap guard then expires by itself,
 * because a picker's promise may never settle.
 */
const LAUNCH_GUARD_MS = 3000;

type PickerType = 'camera' | 'library';

interface PhotoPickerOptions {
  owner: PhotoOwner;
  remainingCount: number;
  onPicked(launch: PendingLaunch, images: SourceImage[]): Promise<unknown>;
}

interface PhotoPicker {
  /** The picker whose permission was denied at the last launch. */
  deniedPicker: PickerType | null;
  openPicker(type: PickerType): void;
}

export function usePhotoPicker({
  owner,
  remainingCount,
  onPicked,
}: PhotoPickerOptions): PhotoPicker {
  const { t } = useTranslation();
  const { photoSource } = useServices();
  const storage = useStorage();
  const showToast = useToast();
  const [deniedPicker, setDeniedPicker] = useState<PickerType | null>(null);
  const guardExpiresAt = useRef(0);

  function requestImages(type: PickerType): Promise<PickerResult> {
    const request =
      type === 'camera' ? photoSource.takePhoto() : photoSource.pickPhotos(remainingCount);
    return request.catch((error: unknown) => {
      logFailure('requestImages', error);
      showToast({ type: 'error', message: t(`photos.pickerFailed.${type}`) });
      return { status: 'cancelled' };
    });
  }

  async function runPicker(type: PickerType): Promise<void> {
    const launch = await beginLaunch(storage, owner);
    const result = await requestImages(type);
    guardExpiresAt.current = 0;
    setDeniedPicker(result.status === 'denied' ? type : null);

    if (result.status === 'restartRequired')
      showToast({ type: 'error', message: t('photos.restartRequired') });
    if (result.status === 'picked') await onPicked(launch, result.images);
    else await endLaunch(storage, launch);
  }

  function openPicker(type: PickerType): void {
    if (Date.now() < guardExpiresAt.current) return;
    guardExpiresAt.current = Date.now() + LAUNCH_GUARD_MS;
    void runPicker(type);
  }

  return { deniedPicker, openPicker };
}
