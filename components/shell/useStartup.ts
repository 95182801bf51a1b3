import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useFonts } from 'expo-font';
import { fontFamilies } from '@/constants/typography';
import { useServices } from '@/hooks/useServices';
import { openAppStorage, type AppStorage } from '@/lib/storage/appStorage';
import { loadSettings } from '@/store/settingsStore';

const FONT_SOURCES = {
  [fontFamilies.regular]: Inter_400Regular,
  [fontFamilies.semiBold]: Inter_600SemiBold,
  [fontFamilies.bold]: Inter_700Bold,
  ...MaterialIcons.font,
};

/** True once the fonts have loaded or failed. After a failure, the system font is used. */
export function useAreFontsSettled(): boolean {
  const [areLoaded, error] = useFonts(FONT_SOURCES);
  return areLoaded || error !== null;
}

/** Loads the settings first, so that a database error is shown in the user's language. */
export function useOpenStorage(): UseQueryResult<AppStorage> {
  const services = useServices();
  return useQuery({
    queryKey: ['storage'],
    async queryFn() {
      await loadSettings();
      return openAppStorage(services);
    },
    staleTime: 'static',
    structuralSharing: false,
  });
}
