import { useQueryClient } from '@tanstack/react-query';
import { router, usePathname } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useRetryBatch } from '@/hooks/usePhotoImport';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import { logFailure } from '@/lib/logging';
import type { ImageBatch } from '@/lib/photos/imageBatch';
import { recoverImageBatches } from '@/lib/photos/recovery';
import { getChecklistHref, getPhotoOwnerHref, ROUTES } from '@/lib/routes';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import { resumeSignedCopies } from '@/store/printJobStore';

/** Completes what the previous run left unfinished, without delaying the first screen. */
export function useStartupRecovery(): void {
  const { photoSource, printer } = useServices();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const pathname = usePathname();
  const retryBatch = useRetryBatch();

  const resumeBatches = useEffectEvent((batches: ImageBatch[]) => {
    for (const batch of batches) void retryBatch(batch);

    const latestOwner = batches[0]?.session.owner;
    // Any other path means that a link or the user has already chosen a screen.
    if (latestOwner && pathname === ROUTES.home) {
      router.push(getChecklistHref(latestOwner.inspectionId));
      router.push(getPhotoOwnerHref(latestOwner));
    }
  });

  useEffect(() => {
    // The clean-up comes first, because it empties the cache that printing writes to.
    deleteOrphanFiles(storage)
      .catch((error: unknown) => logFailure('deleteOrphanFiles', error))
      .then(async () => {
        if (await resumeSignedCopies(storage, printer)) await queryClient.invalidateQueries();
      })
      .catch((error: unknown) => logFailure('resumeSignedCopies', error));
  }, [storage, printer, queryClient]);

  useEffect(() => {
    recoverImageBatches(storage, photoSource)
      .then((batches) => resumeBatches(batches))
      .catch((error: unknown) => logFailure('recoverImageBatches', error));
  }, [storage, photoSource]);
}
