import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useServices } from '@/hooks/useServices';
import { openAppStorage, type AppStorage } from '@/lib/storage/appStorage';
import { applyRestoredSettings, loadSettings } from '@/store/settingsStore';

/** Loads the settings first, so that a database error is shown in the user's language. */
export function useOpenStorage(): UseQueryResult<AppStorage> {
  const services = useServices();
  return useQuery({
    queryKey: ['storage'],
    async queryFn() {
      await loadSettings();
      const storage = await openAppStorage(services);
      await applyRestoredSettings(storage);
      return storage;
    },
    staleTime: 'static',
    structuralSharing: false,
  });
}
