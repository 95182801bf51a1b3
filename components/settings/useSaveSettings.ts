import { useWriteErrorToast } from '@/hooks/useWriteErrorToast';
import type { Settings } from '@/store/settingsSchema';
import { saveSettings } from '@/store/settingsStore';

export function useSaveSettings(): (changes: Partial<Settings>) => void {
  const showWriteError = useWriteErrorToast();
  return (changes) => {
    saveSettings(changes).catch(showWriteError);
  };
}
