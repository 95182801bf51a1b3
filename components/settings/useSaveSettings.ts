import { useWriteErrorToast } from '@/hooks/useWriteErrorToast';
import type { Settings } from '@/store/settingsSchema';
import { saveSettings } from '@/store/settingsStore';
import { dismissToastFrom } from '@/store/toastStore';

const TOAST_SOURCE = 'settings';

export function useSaveSettings(): (changes: Partial<Settings>) => void {
  const showWriteError = useWriteErrorToast(TOAST_SOURCE);
  return (changes) => {
    saveSettings(changes).then(() => dismissToastFrom(TOAST_SOURCE), showWriteError);
  };
}
