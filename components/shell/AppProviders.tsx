import { QueryClientProvider } from '@tanstack/react-query';
import { useState, type ReactElement, type ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { ConfirmProvider } from '@/components/core';
import { ServicesContext } from '@/hooks/useServices';
import type { Services } from '@/lib/device/services';
import { LocalizationProvider } from './LocalizationProvider';
import { createQueryClient } from './queryClient';
import { StartupGate } from './StartupGate';
import { ThemeProvider } from './ThemeProvider';

interface AppProvidersProps {
  services: Services;
  children: ReactNode;
}

export function AppProviders({ services, children }: AppProvidersProps): ReactElement {
  const [queryClient] = useState(createQueryClient);
  return (
    <ServicesContext value={services}>
      <QueryClientProvider client={queryClient}>
        <GestureHandlerRootView>
          <SafeAreaProvider initialMetrics={initialWindowMetrics}>
            <KeyboardProvider>
              <ThemeProvider>
                <LocalizationProvider>
                  <StartupGate>
                    <ConfirmProvider>{children}</ConfirmProvider>
                  </StartupGate>
                </LocalizationProvider>
              </ThemeProvider>
            </KeyboardProvider>
          </SafeAreaProvider>
        </GestureHandlerRootView>
      </QueryClientProvider>
    </ServicesContext>
  );
}
