import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAppStateChange } from '@/hooks/useAppStateChange';
import { useServices } from '@/hooks/useServices';
import { useStorage } from '@/hooks/useStorage';
import { logFailure } from '@/lib/logging';
import type { PhotoOwner } from '@/lib/photos/owner';
import {
  beginPickerSession,
  endPickerSession,
  type PickerSession,
} from '@/lib/photos/pickerSessions';
import { dismissToastFrom, showToast } from '@/store/toastStore';

const TOAST_SOURCE = 'openSettings';

/** iOS kills the app when a permission changes, so the next start reopens the screen of `owner`. */
export function useOpenSettings(owner: PhotoOwner): () => Promise<void> {
  const { t } = useTranslation();
  const { openSettings } = useServices();
  const storage = useStorage();
  const [session, setSession] = useState<PickerSession | null>(null);

  useAppStateChange((state) => {
    if (state === 'active') setSession(null);
  });

  // The session ends when the app returns from Settings or the screen closes.
  useEffect(() => {
    if (session) return () => void endPickerSession(storage, session);
  }, [storage, session]);

  return async () => {
    dismissToastFrom(TOAST_SOURCE);
    setSession(await beginPickerSession(storage, owner));
    await openSettings().catch((error: unknown) => {
      logFailure('openSettings', error);
      showToast({ type: 'error', message: t('photos.settingsFailed'), source: TOAST_SOURCE });
    });
  };
}
