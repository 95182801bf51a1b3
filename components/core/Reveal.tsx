import {
  createContext,
  use,
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
  type Ref,
} from 'react';
import type { View } from 'react-native';
import { getAcceptedPressCount } from '@/lib/pressGuard';
import { Column, type LayoutProps } from './Layout';

/** Null outside scrolling content, such as in a footer. */
export const RevealContext = createContext<((view: View) => void) | null>(null);

/** Returns a ref for a view that scrolls into view if it mounts after a press on its screen. */
export function useRevealRef(): Ref<View> {
  const viewRef = useRef<View>(null);
  const revealView = use(RevealContext);
  const handleMount = useEffectEvent(() => {
    if (viewRef.current) revealView?.(viewRef.current);
  });
  useEffect(() => handleMount(), []);
  return viewRef;
}

/** A column that scrolls into view when a press makes it appear. A new `key` reveals it again. */
export function Reveal(props: LayoutProps): ReactElement {
  return <Column ref={useRevealRef()} {...props} />;
}

/** Keeps the initial content of a list row, which mounts during scrolling, from being revealed. */
export function RevealBoundary({ children }: { children: ReactNode }): ReactElement {
  const revealView = use(RevealContext);
  const [initialPressCount] = useState(getAcceptedPressCount);

  function revealViewAfterPress(view: View): void {
    if (getAcceptedPressCount() > initialPressCount) revealView?.(view);
  }

  return <RevealContext value={revealViewAfterPress}>{children}</RevealContext>;
}
