import { useQueryClient } from '@tanstack/react-query';
import { useLocalizer } from '@/hooks/useLocalizer';
import { useShareFile } from '@/hooks/useShareFile';
import { useStorage } from '@/hooks/useStorage';
import type { ZipExport, ZipExportOptions } from '@/lib/backup/createBackup';
import type { AppStorage } from '@/lib/storage/appStorage';
import { useZipJob, type ZipJobControls } from './useZipJob';

export type CreateZip = (storage: AppStorage, options: ZipExportOptions) => Promise<ZipExport>;

/** Creates a ZIP and opens the share sheet with it. */
export function useZipExport(createZip: CreateZip): ZipJobControls<ZipExport> {
  const localizer = useLocalizer();
  const storage = useStorage();
  const queryClient = useQueryClient();
  const shareFile = useShareFile();

  return useZipJob(async (options) => {
    const result = await createZip(storage, { ...options, localizer });
    await queryClient.invalidateQueries();
    // The share sheet must not open over another screen.
    if (result.path && !options.signal.aborted) shareFile(result.path, 'application/zip');
    return result;
  });
}
