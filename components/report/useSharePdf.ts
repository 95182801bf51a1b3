import { useQueryClient } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { useServices } from '@/hooks/useServices';
import { useShareFile } from '@/hooks/useShareFile';
import type { FilePath } from '@/lib/device/fileStore';
import { isFileLost } from '@/lib/report/lostFile';
import { showToast } from '@/store/toastStore';

export function useSharePdf(): (path: FilePath) => void {
  const { t } = useTranslation();
  const { files } = useServices();
  const queryClient = useQueryClient();
  const shareFile = useShareFile();

  async function shareUnlessLost(path: FilePath): Promise<void> {
    // If the size cannot be read, sharing reports its own failure.
    const isLost = await isFileLost(files, path).catch(() => false);
    if (!isLost) return shareFile(path, 'application/pdf');
    showToast({ type: 'error', message: t('report.lostFile') });
    await queryClient.invalidateQueries();
  }

  return (path) => void shareUnlessLost(path);
}
