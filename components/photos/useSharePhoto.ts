import { useLocalizer } from '@/hooks/useLocalizer';
import { useShareFile } from '@/hooks/useShareFile';
import { useStorage } from '@/hooks/useStorage';
import { exportPhoto } from '@/lib/followUp/photoExport';
import type { Photo } from '@/lib/photos/photoRepository';
import { showToast } from '@/store/toastStore';

export function useSharePhoto(): (photo: Photo) => Promise<void> {
  const storage = useStorage();
  const { t } = useLocalizer();
  const shareFile = useShareFile();

  return async (photo) => {
    const path = await exportPhoto(storage, photo, t);
    if (path) shareFile(path, 'image/jpeg');
    else showToast({ type: 'error', message: t('backup.photoLost') });
  };
}
