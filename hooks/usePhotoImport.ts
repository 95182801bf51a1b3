import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { SourceImage } from '@/lib/device/photoSource';
import type { ImportResult } from '@/lib/photos/importPhotos';
import { discardLaunchImages, importLaunchImages } from '@/lib/photos/launchImages';
import type { PhotoOwner } from '@/lib/photos/owner';
import type { PendingLaunch } from '@/lib/photos/pendingLaunches';
import {
  belongsToOwner,
  importMutex,
  takeUnsavedBatches,
  useUnsavedPhotosStore,
} from '@/store/unsavedPhotosStore';
import { useImportResultToast } from './useImportResultToast';
import { useServices } from './useServices';
import { useStorage } from './useStorage';
import { useToast } from './useToast';

export interface ImportProgress {
  imageIndex: number;
  imageCount: number;
}

export interface PhotoImport {
  /** Null unless an import is running. */
  progress: ImportProgress | null;
  importImages(launch: PendingLaunch, images: SourceImage[]): Promise<ImportResult>;
  retryUnsavedImages(): Promise<void>;
}

export function useUnsavedPhotoCount(owner: PhotoOwner): number {
  const batches = useUnsavedPhotosStore((state) => state.batches);
  return batches.filter((batch) => belongsToOwner(batch, owner)).flatMap(({ images }) => images)
    .length;
}

export function useDiscardUnsavedImages(owner: PhotoOwner): () => Promise<void> {
  const storage = useStorage();
  return async () => {
    for (const { launch, images } of takeUnsavedBatches(owner)) {
      await discardLaunchImages(storage, launch, images);
    }
  };
}

export function usePhotoImport(owner: PhotoOwner): PhotoImport {
  const { t } = useTranslation();
  const { decodeImage } = useServices();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const showToast = useToast();
  const showImportResult = useImportResultToast();
  const [progress, setProgress] = useState<ImportProgress | null>(null);

  function importImages(launch: PendingLaunch, images: SourceImage[]): Promise<ImportResult> {
    const onProgress = (imageIndex: number): void =>
      setProgress({ imageIndex, imageCount: images.length });
    return importMutex.runExclusive(async () => {
      const result = await importLaunchImages(storage, launch, { images, decodeImage, onProgress });
      await queryClient.invalidateQueries();
      setProgress(null);
      showImportResult(launch, result);
      return result;
    });
  }

  async function retryUnsavedImages(): Promise<void> {
    for (const { launch, images } of takeUnsavedBatches(owner)) {
      const { saved } = await importImages(launch, images);
      if (saved.length === images.length) {
        showToast({ type: 'success', message: t('photos.saved', { count: saved.length }) });
      }
    }
  }

  return { progress, importImages, retryUnsavedImages };
}
