import { useIsFocused, usePathname } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import Animated, { FadeInUp } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { motion, sizes, spacing } from '@/constants/layout';
import { playHaptic } from '@/lib/haptics';
import { useDialogStore } from '@/store/dialogStore';
import {
  dismissToast,
  dismissToastOfPreviousScreen,
  useToastStore,
  type Toast,
} from '@/store/toastStore';
import { ToastView } from './ToastView';

const SUCCESS_DURATION_MS = 2500;
const ACTION_DURATION_MS = 10_000;

/**
 * Only a brief toast floats over the content. One that stays is docked in a space of its own, where
 * it covers no control. An open dialog shows either kind itself.
 */
function useToastAt(placement: 'floating' | 'docked'): Toast | null {
  const { toast } = useToastStore();
  const hasDialog = useDialogStore(({ dialogs }) => dialogs.length > 0);
  const isBrief = toast?.type === 'success' && !toast.action;
  return !hasDialog && placement === (isBrief ? 'floating' : 'docked') ? toast : null;
}

/** Announces and expires every toast, and shows the floating ones. */
export function ToastHost(): ReactElement | null {
  const { toast } = useToastStore();
  const floatingToast = useToastAt('floating');
  const pathname = usePathname();
  const { top } = useSafeAreaInsets();

  useEffect(() => dismissToastOfPreviousScreen(), [pathname]);

  useEffect(() => {
    if (!toast) return;
    playHaptic(toast.type);
    AccessibilityInfo.announceForAccessibility(toast.message);
    if (toast.type === 'error') return;
    const timer = setTimeout(dismissToast, toast.action ? ACTION_DURATION_MS : SUCCESS_DURATION_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  return (
    floatingToast && (
      <Animated.View
        entering={FadeInUp.duration(motion.fadeInMs)}
        style={[styles.floating, { top }]}
      >
        <ToastView toast={floatingToast} />
      </Animated.View>
    )
  );
}

export function DockedToast({ bottomInset }: { bottomInset: number }): ReactElement | null {
  const toast = useToastAt('docked');
  const isFocused = useIsFocused();
  if (!toast || !isFocused) return null;
  return (
    <View style={{ paddingBottom: bottomInset }}>
      <ToastView toast={toast} />
    </View>
  );
}

const styles = StyleSheet.create({
  floating: {
    position: 'absolute',
    left: 0,
    right: 0,
    // Below the header, so that it never covers the back button.
    marginTop: sizes.touchTarget + spacing.lg,
    pointerEvents: 'box-none',
  },
});
