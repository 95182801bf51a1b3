import { fontFamilies } from '@/constants/typography';
import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { loadAsync } from 'expo-font';

/** A phone has these fonts built into the app: see app.config.ts. */
export function loadBrowserFonts(): Promise<void> {
  return loadAsync({
    [fontFamilies.regular]: Inter_400Regular,
    [fontFamilies.semiBold]: Inter_600SemiBold,
    [fontFamilies.bold]: Inter_700Bold,
    [fontFamilies.icons]: MaterialIcons.font[MaterialIcons.getFontFamily()],
  });
}
