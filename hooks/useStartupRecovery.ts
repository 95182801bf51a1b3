import { router, usePathname } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { logFailure } from '@/lib/logging';
import type { ImageBatch } from '@/lib/photos/imageBatch';
import { recoverImageBatches } from '@/lib/photos/recovery';
import { getChecklistHref, getPhotoOwnerHref } from '@/lib/routes';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import { useRetryBatch } from './usePhotoImport';
import { useServices } from './useServices';
import { useStorage } from './useStorage';

/** Completes what the previous run left unfinished, without delaying the first screen. */
export function useStartupRecovery(): void {
  const { photoSource } = useServices();
  const storage = useStorage();
  const pathname = usePathname();
  const retryBatch = useRetryBatch();

  const resumeBatches = useEffectEvent((batches: ImageBatch[]) => {
    for (const batch of batches) void retryBatch(batch);

    const latestOwner = batches[0]?.session.owner;
    // Any other path means that a link or the user has already chosen a screen.
    if (latestOwner && pathname === '/') {
      router.push(getChecklistHref(latestOwner.inspectionId));
      router.push(getPhotoOwnerHref(latestOwner));
    }
  });

  useEffect(() => {
    deleteOrphanFiles(storage).catch((error: unknown) => logFailure('deleteOrphanFiles', error));
    recoverImageBatches(storage, photoSource)
      .then((batches) => resumeBatches(batches))
      .catch((error: unknown) => logFailure('recoverImageBatches', error));
  }, [storage, photoSource]);
}
