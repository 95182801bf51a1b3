import { useWriteErrorToast } from '@/hooks/useWriteErrorToast';
import { saveSettings, type Settings } from '@/store/settingsStore';

export function useSaveSettings(): (changes: Partial<Settings>) => void {
  const showWriteError = useWriteErrorToast();
  return (changes) => {
    saveSettings(changes).catch(showWriteError);
  };
}
