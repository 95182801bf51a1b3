import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAppStateChange } from '@/hooks/useAppStateChange';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import { useToast } from '@/hooks/useToast';
import { logFailure } from '@/lib/logging';
import type { PhotoOwner } from '@/lib/photos/owner';
import { beginLaunch, endLaunch, type PendingLaunch } from '@/lib/photos/pendingLaunches';

/** iOS kills the app when a permission changes, so the next start reopens the screen of `owner`. */
export function useOpenSettings(owner: PhotoOwner): () => Promise<void> {
  const { t } = useTranslation();
  const { openSettings } = useServices();
  const storage = useStorage();
  const showToast = useToast();
  const [launch, setLaunch] = useState<PendingLaunch | null>(null);

  useAppStateChange((state) => {
    if (state === 'active') setLaunch(null);
  });

  // The launch ends when the app returns from Settings or the screen closes.
  useEffect(() => {
    if (launch) return () => void endLaunch(storage, launch);
  }, [storage, launch]);

  return async () => {
    setLaunch(await beginLaunch(storage, owner));
    await openSettings().catch((error: unknown) => {
      logFailure('openSettings', error);
      showToast({ type: 'error', message: t('photos.settingsFailed') });
    });
  };
}
