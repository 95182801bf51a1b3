import { useEffect, useEffectEvent } from 'react';
import {
  useDiscardUnsavedImages,
  useImportStatus,
  useRetryBatch,
  type ImportStatus,
} from '@/hooks/usePhotoImport';
import { getPhotoLimit, type PhotoOwner } from '@/lib/photos/owner';
import { hasUnsavedBatches, takeUnsavedBatches } from '@/store/unsavedPhotosStore';
import { useOpenSettings } from './useOpenSettings';
import { usePhotoPicker, type PhotoPicker, type PickerType } from './usePhotoPicker';

export interface PhotoInputOptions {
  owner: PhotoOwner;
  /** Opens once, when the screen is first shown. */
  initialPicker?: PickerType | null;
  /** Must save pending edits: the OS may kill the app while a picker or Settings is open. */
  onBeforeLeavingApp?(): void;
  onNothingPicked?(): void;
}

export interface PhotoInput extends PhotoPicker, ImportStatus {
  limit: number;
  /** True while a picked photo is importing or waits for "Save again". */
  hasPendingPhotos: boolean;
  openSettings(): Promise<void>;
  retryUnsavedPhotos(): Promise<void>;
  /** Resolves to true once every picked photo is stored, or to false if one waits. */
  waitForImports(): Promise<boolean>;
  /** Await it before deleting the owner's draft, which a running import would create again. */
  discardPendingPhotos(): Promise<void>;
}

/** Adds photos from the camera or the library to `owner`. */
export function usePhotoInput({
  owner,
  initialPicker,
  onBeforeLeavingApp,
  onNothingPicked,
}: PhotoInputOptions): PhotoInput {
  const status = useImportStatus(owner);
  const picker = usePhotoPicker(owner, status.unsavedCount);
  const openSettings = useOpenSettings(owner);
  const retryBatch = useRetryBatch();
  const discardPendingPhotos = useDiscardUnsavedImages(owner);

  async function openPicker(type: PickerType): Promise<boolean> {
    onBeforeLeavingApp?.();
    const isPicked = await picker.openPicker(type);
    if (!isPicked) onNothingPicked?.();
    return isPicked;
  }

  const openInitialPicker = useEffectEvent(() => {
    if (initialPicker) void openPicker(initialPicker);
  });
  useEffect(() => openInitialPicker(), []);

  return {
    ...status,
    deniedPicker: picker.deniedPicker,
    limit: getPhotoLimit(owner),
    hasPendingPhotos: status.progress !== null || status.unsavedCount > 0,
    openPicker,
    openSettings() {
      onBeforeLeavingApp?.();
      return openSettings();
    },
    async retryUnsavedPhotos() {
      await Promise.all(takeUnsavedBatches(owner).map(retryBatch));
    },
    waitForImports: async () => !(await hasUnsavedBatches(owner)),
    discardPendingPhotos,
  };
}
