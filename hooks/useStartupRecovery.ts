import { useQueryClient } from '@tanstack/react-query';
import { router, usePathname } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { logFailure } from '@/lib/logging';
import { recoverPendingLaunches, type RecoveredLaunch } from '@/lib/photos/recovery';
import { getChecklistHref, getPhotoOwnerHref } from '@/lib/routes';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import { useImportResultToast } from './useImportResultToast';
import { useServices } from './useServices';
import { useStorage } from './useStorage';
import { useToast } from './useToast';

/** Completes what the previous run left unfinished, without delaying the first screen. */
export function useStartupRecovery(): void {
  const { t } = useTranslation();
  const services = useServices();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const pathname = usePathname();
  const showToast = useToast();
  const showImportResult = useImportResultToast();

  const showRecoveredLaunches = useEffectEvent((recoveredLaunches: RecoveredLaunch[]) => {
    const latestOwner = recoveredLaunches[0]?.launch.owner;
    if (!latestOwner) return;

    void queryClient.invalidateQueries();
    const savedCount = recoveredLaunches.flatMap(({ result }) => result.saved).length;
    if (savedCount > 0)
      showToast({ type: 'success', message: t('photos.saved', { count: savedCount }) });
    recoveredLaunches.forEach(({ launch, result }) => showImportResult(launch, result));

    // Any other path means that a link or the user has already chosen a screen.
    if (pathname === '/') {
      router.push(getChecklistHref(latestOwner.inspectionId));
      router.push(getPhotoOwnerHref(latestOwner));
    }
  });

  useEffect(() => {
    deleteOrphanFiles(storage).catch((error: unknown) => logFailure('deleteOrphanFiles', error));
    recoverPendingLaunches(storage, services)
      .then((recoveredLaunches) => showRecoveredLaunches(recoveredLaunches))
      .catch((error: unknown) => logFailure('recoverPendingLaunches', error));
  }, [storage, services]);
}
