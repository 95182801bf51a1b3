import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';
import { useStorage } from '@/hooks/useStorage';
import { openBackup, sumByteSizes, type BackupArchive } from '@/lib/backup/backupArchive';
import { mayLackSpace } from '@/lib/backup/backupError';
import { listAddedRecords, planRestore, type RestorePlan } from '@/lib/backup/planRestore';
import { restoreBackup, type RestoreResult } from '@/lib/backup/restoreBackup';
import type { FilePath } from '@/lib/device/fileStore';
import { applyRestoredSettings } from '@/store/settingsStore';
import { useZipJob, type ZipJobControls } from './useZipJob';

export interface RestorePreview {
  archive: BackupArchive;
  plan: RestorePlan;
  neededByteCount: number;
  isSpaceLow: boolean;
}

export function useRestorePreview(path: FilePath): UseQueryResult<RestorePreview> {
  const storage = useStorage();
  return useQuery({
    queryKey: ['restorePreview', path],
    async queryFn({ signal }) {
      const archive = await openBackup(storage.files, path);
      const plan = await planRestore(storage, archive.manifest, signal);
      const neededByteCount = sumByteSizes(listAddedRecords(plan.inspections));
      const isSpaceLow = await mayLackSpace(storage.files, neededByteCount);
      return { archive, plan, neededByteCount, isSpaceLow };
    },
    // The restore's own invalidation must not read the file again.
    staleTime: 'static',
  });
}

export function useRestore(archive: BackupArchive): ZipJobControls<RestoreResult> {
  const storage = useStorage();
  const queryClient = useQueryClient();
  return useZipJob(async (options) => {
    const result = await restoreBackup(storage, archive, options);
    await applyRestoredSettings(storage);
    await queryClient.invalidateQueries();
    return result;
  });
}
