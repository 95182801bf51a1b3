import { router } from 'expo-router';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';
import { useServices } from '@/hooks/useServices';
import type { FileStore } from '@/lib/device/fileStore';
import type { PickedDocument } from '@/lib/device/services';
import { logFailure } from '@/lib/logging';
import { ROUTES } from '@/lib/routes';
import { tryDeletePaths } from '@/lib/storage/cleanup';
import { dismissToastFrom, showToast } from '@/store/toastStore';

const TOAST_SOURCE = 'pickBackup';

/** The path is no route parameter, because a link could then name a file to read and delete. */
const usePickedBackupStore = create<{ pickedFile: PickedDocument | null }>(() => ({
  pickedFile: null,
}));

function replacePickedFile(files: FileStore, pickedFile: PickedDocument | null): void {
  const previousFile = usePickedBackupStore.getState().pickedFile;
  usePickedBackupStore.setState({ pickedFile });
  if (previousFile) void tryDeletePaths(files, [previousFile.path]);
}

/** Opens the document picker, and then the Restore screen unless the user cancels. */
export function usePickBackup(): () => Promise<void> {
  const { t } = useTranslation();
  const { files, pickDocument } = useServices();

  return async () => {
    dismissToastFrom(TOAST_SOURCE);
    try {
      const pickedFile = await pickDocument();
      if (!pickedFile) return;
      replacePickedFile(files, pickedFile);
      router.navigate(ROUTES.restore);
    } catch (error) {
      logFailure('pickDocument', error);
      showToast({ type: 'error', message: t('backup.restore.pickFailed'), source: TOAST_SOURCE });
    }
  };
}

/** Returns the picked file, whose copy is deleted when the calling screen unmounts. */
export function usePickedBackup(): PickedDocument | null {
  const { files } = useServices();
  useEffect(() => () => replacePickedFile(files, null), [files]);
  return usePickedBackupStore(({ pickedFile }) => pickedFile);
}
