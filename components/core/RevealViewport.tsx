import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { KeyboardController } from 'react-native-keyboard-controller';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useDebouncedCallback } from 'use-debounce';
import { spacing } from '@/constants/layout';
import { getAcceptedPressCount } from '@/lib/pressGuard';
import { RevealContext } from './Reveal';

/** Lets a virtualized list resize its content, and collects the views of one press into one scroll. */
const REVEAL_DELAY_MS = 50;

interface VerticalRange {
  top: number;
  bottom: number;
}

/** The shortest scroll that shows all `targets`, or their top if they do not fit. */
function getScrollDistance(targets: VerticalRange[], viewport: VerticalRange): number {
  const top = Math.min(...targets.map((target) => target.top)) - spacing.lg;
  const bottom = Math.max(...targets.map((target) => target.bottom)) + spacing.lg;
  return Math.min(top - viewport.top, Math.max(bottom - viewport.bottom, 0));
}

interface RevealViewportProps {
  /** One scroll view or list. */
  children: ReactNode;
  onScrollBy(distance: number, isAnimated: boolean): void;
}

/** The area between a screen's header and footer, into which `Reveal` and messages are scrolled. */
export function RevealViewport({ children, onScrollBy }: RevealViewportProps): ReactElement {
  const insets = useSafeAreaInsets();
  const isMotionReduced = useReducedMotion();
  const viewportRef = useRef<View>(null);
  const pendingViews = useRef<View[]>([]);
  const pressCountAtFocus = useRef(Infinity);

  useFocusEffect(
    useCallback(() => {
      pressCountAtFocus.current = getAcceptedPressCount();
      return () => {
        pressCountAtFocus.current = Infinity;
      };
    }, []),
  );

  const scrollToPendingViews = useDebouncedCallback(() => {
    const views = pendingViews.current.splice(0).filter((view) => view.isConnected);
    if (!viewportRef.current || views.length === 0) return;
    const { top, bottom } = viewportRef.current.getBoundingClientRect();
    const targets = views.map((view) => view.getBoundingClientRect());
    const keyboardOverlap = KeyboardController.isVisible()
      ? KeyboardController.state().height - insets.bottom
      : 0;
    const distance = getScrollDistance(targets, { top, bottom: bottom - keyboardOverlap });
    if (distance !== 0) onScrollBy(distance, !isMotionReduced);
  }, REVEAL_DELAY_MS);

  function revealView(view: View): void {
    if (getAcceptedPressCount() <= pressCountAtFocus.current) return;
    pendingViews.current.push(view);
    scrollToPendingViews();
  }

  return (
    <View ref={viewportRef} style={styles.viewport}>
      <RevealContext value={revealView}>{children}</RevealContext>
    </View>
  );
}

const styles = StyleSheet.create({
  viewport: { flex: 1 },
});
