import { Stack } from 'expo-router';
import type { ReactElement } from 'react';
import { useReducedMotion } from 'react-native-reanimated';
import { DialogHost, ToastHost } from '@/components/core';
import { ScreenErrorBoundary, useStartupRecovery } from '@/components/shell';
import { useColors } from '@/hooks/useTheme';

export default function RootLayout(): ReactElement {
  const colors = useColors();
  const isMotionReduced = useReducedMotion();
  useStartupRecovery();

  return (
    <>
      <Stack
        screenLayout={({ children }) => <ScreenErrorBoundary>{children}</ScreenErrorBoundary>}
        screenOptions={{
          headerShown: false,
          // From iOS 26 the back swipe starts anywhere by default, and takes a pan or a signature's stroke.
          fullScreenGestureEnabled: false,
          animation: isMotionReduced ? 'none' : 'slide_from_right',
          contentStyle: { backgroundColor: colors.canvas },
        }}
      />
      <ToastHost />
      <DialogHost />
    </>
  );
}
