import { useQueryClient } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import {
  discardImageBatch,
  importImageBatch,
  type BatchImportOptions,
  type ImageBatch,
} from '@/lib/photos/imageBatch';
import type { ImportResult } from '@/lib/photos/importPhotos';
import { getOwnerId, type PhotoOwner } from '@/lib/photos/owner';
import { showToast } from '@/store/toastStore';
import {
  addUnsavedBatch,
  cancelImports,
  ensureOwnerImports,
  setImportProgress,
  takeUnsavedBatches,
  useUnsavedPhotosStore,
  type ImportProgress,
} from '@/store/unsavedPhotosStore';
import { dismissImportToast, useImportResultToast } from './useImportResultToast';
import { useServices } from './useServices';
import { useStorage } from './useStorage';

export interface ImportStatus {
  /** Null unless an import is running. */
  progress: ImportProgress | null;
  /** The number of images that wait for "Save again". */
  unsavedCount: number;
  isDiskFull: boolean;
}

type ImportBatch = (
  batch: ImageBatch,
  options?: Pick<BatchImportOptions, 'isFromLibrary' | 'signal'>,
) => Promise<ImportResult>;

export function useImportStatus(owner: PhotoOwner): ImportStatus {
  const imports = useUnsavedPhotosStore((state) => state.importsByOwnerId[getOwnerId(owner)]);
  const batches = imports?.unsavedBatches ?? [];
  return {
    progress: imports?.progress ?? null,
    unsavedCount: batches.flatMap(({ images }) => images).length,
    isDiskFull: batches.some(({ isDiskFull }) => isDiskFull),
  };
}

/** Returns a function that cancels the imports of `owner` and deletes its unsaved images. */
export function useDiscardUnsavedImages(owner: PhotoOwner): () => Promise<void> {
  const storage = useStorage();
  return async () => {
    await cancelImports(owner);
    dismissImportToast();
    for (const batch of takeUnsavedBatches(owner)) await discardImageBatch(storage, batch);
  };
}

/** The import outlives the screen. It shows its failures and keeps its unsaved images for a retry. */
export function useImportBatch(): ImportBatch {
  const { decodeImage } = useServices();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const showImportResult = useImportResultToast();

  return (batch, options) => {
    const { session, images } = batch;
    const { mutex, abortController } = ensureOwnerImports(session.owner);

    function onProgress(imageIndex: number): void {
      setImportProgress(session.owner, { imageIndex, imageCount: images.length });
      // Shows the previous photo while this one is imported.
      if (imageIndex > 0) void queryClient.invalidateQueries();
    }

    return mutex.runExclusive(async () => {
      if (images.length > 0) onProgress(0);
      const result = await importImageBatch(storage, batch, {
        decodeImage,
        onProgress,
        signal: abortController.signal,
        ...options,
      });
      await queryClient.invalidateQueries();

      const { unsaved, isDiskFull } = result;
      if (unsaved.length > 0) addUnsavedBatch({ session, images: unsaved, isDiskFull });
      setImportProgress(session.owner, null);
      showImportResult(session.owner, result);
      return result;
    });
  };
}

/** Returns a function that imports a batch after a failure or a restart, and confirms a success. */
export function useRetryBatch(): (batch: ImageBatch) => Promise<void> {
  const { t } = useTranslation();
  const importBatch = useImportBatch();

  return async (batch) => {
    const count = (await importBatch(batch)).saved.length;
    if (count > 0 && count === batch.images.length)
      showToast({ type: 'success', message: t('photos.saved', { count }) });
  };
}
