import { useLocalizer } from '@/hooks/useLocalizer';
import { useShareFile } from '@/hooks/useShareFile';
import { useStorage } from '@/hooks/useStorage';
import { exportPhoto } from '@/lib/followUp/photoExport';
import type { Photo } from '@/lib/photos/photoRepository';

export function useSharePhoto(): (photo: Photo) => Promise<void> {
  const storage = useStorage();
  const { t } = useLocalizer();
  const shareFile = useShareFile();
  return async (photo) => shareFile(await exportPhoto(storage, photo, t), 'image/jpeg');
}
