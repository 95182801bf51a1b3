import { StatusBar } from 'expo-status-bar';
import { useEffect, useSyncExternalStore, type ReactElement, type ReactNode } from 'react';
import { Dimensions, useColorScheme, useWindowDimensions } from 'react-native';
import { sizes } from '@/constants/layout';
import { EffectiveWidthContext } from '@/hooks/useIsStackedLayout';
import { useServices } from '@/hooks/useServices';
import { ColorSchemeContext } from '@/hooks/useTheme';
import { useSettingsStore } from '@/store/settingsStore';

/** React Native reports a new font scale as a change of dimensions. */
function subscribeToDimensions(onChange: () => void): () => void {
  const subscription = Dimensions.addEventListener('change', onChange);
  return () => subscription.remove();
}

export function ThemeProvider({ children }: { children: ReactNode }): ReactElement {
  const { getFontScale, setColorScheme } = useServices();
  const theme = useSettingsStore((settings) => settings.theme);
  const systemScheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const colorScheme = theme === 'system' ? systemScheme : theme;
  const contentWidth = Math.min(useWindowDimensions().width, sizes.contentMaxWidth);
  const fontScale = useSyncExternalStore(subscribeToDimensions, getFontScale);

  useEffect(() => setColorScheme(theme), [setColorScheme, theme]);

  return (
    <ColorSchemeContext value={colorScheme}>
      <StatusBar style={colorScheme === 'dark' ? 'light' : 'dark'} />
      <EffectiveWidthContext value={contentWidth / fontScale}>{children}</EffectiveWidthContext>
    </ColorSchemeContext>
  );
}
